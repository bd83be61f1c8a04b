import { randomUUID } from "node:crypto";

import type { Member } from "../../core/api/accounts";
import type { GridSize } from "../../core/drawing";
import type { Store } from "../../server/src/db/store";
import type { Tables } from "../../server/src/db/tables";
import type { Person } from "./people";

import { packDrawing } from "../../core/packedDrawing";
import { createSession } from "../../server/src/auth/sessions";
import { timeOrderedId } from "../../server/src/drawings/send";
import { sampleDrawing, uniqueName } from "./people";

type Seedable = { url: string; store: Store };

export type SeededDrawing = {
  from: Member;
  to: Member;
  /** No two drawings of one person may share a millisecond. */
  sentAt: number;
  likedAt?: number;
  favouriteOf?: Member;
  size?: GridSize;
};

const ROWS_PER_INSERT = 500;
const HOUR_MS = 3_600_000;

async function insertAll<Table extends keyof Tables>(
  store: Store,
  table: Table,
  rows: Omit<Tables[Table], "last_position" | "deleted_at" | "is_shelved">[],
): Promise<void> {
  await store.write(async ({ db }) => {
    for (let at = 0; at < rows.length; at += ROWS_PER_INSERT) {
      await db
        .insertInto(table)
        .values(rows.slice(at, at + ROWS_PER_INSERT) as never)
        .execute();
    }
  });
}

/** Signed-in members, written straight into the database. */
export async function seedMembers({ url, store }: Seedable, count: number): Promise<Person[]> {
  const stem = uniqueName("p");
  const members = Array.from({ length: count }, (_, at) => ({
    id: randomUUID(),
    username: `${stem}_${at}`,
  }));
  await insertAll(
    store,
    "usernames",
    members.map(({ username }) => ({ name: username })),
  );
  await insertAll(
    store,
    "users",
    members.map((member) => ({
      ...member,
      issuer: "seed",
      subject: member.id,
      locale: "en",
      created_at: Date.now(),
    })),
  );
  return store.write(async ({ db }) => {
    const people = [];
    for (const member of members)
      people.push({ ...member, url, token: await createSession(db, member.id) });
    return people;
  });
}

export function seedContacts({ store }: Seedable, pairs: [Member, Member][]): Promise<void> {
  return insertAll(
    store,
    "contacts",
    pairs.map(([a, b]) => ({
      id: randomUUID(),
      requester_id: a.id,
      addressee_id: b.id,
      status: "accepted",
      blocked_back: 0,
      created_at: Date.now(),
      responded_at: Date.now(),
    })),
  );
}

/** Stores drawings as sends would have, and returns their ids. */
export async function seedDrawings(
  { store }: Seedable,
  drawings: SeededDrawing[],
): Promise<string[]> {
  const rows = drawings.map(({ from, to, sentAt, likedAt, size = 25 }, at): Tables["drawings"] => ({
    id: timeOrderedId(sentAt),
    sender_id: from.id,
    recipient_id: to.id,
    position: sentAt,
    sent_at: sentAt,
    liked_at: likedAt ?? null,
    like_position: likedAt ?? null,
    client_id: randomUUID(),
    sender_hidden: 0,
    recipient_hidden: 0,
    source_design_id: null,
    drawing: JSON.stringify(packDrawing(sampleDrawing(size, at))),
  }));
  await insertAll(store, "drawings", rows);
  await insertAll(
    store,
    "send_records",
    rows.map(({ id, sender_id, sent_at, client_id }) => ({
      sender_id,
      sent_at,
      client_id: client_id!,
      pixelsend_id: id,
    })),
  );
  await insertAll(
    store,
    "favourites",
    rows.flatMap(({ id, position }, at) => {
      const user_id = drawings[at]!.favouriteOf?.id;
      return user_id ? [{ pixelsend_id: id, user_id, position, created_at: position }] : [];
    }),
  );
  const lastPositions = new Map<string, number>();
  for (const { sender_id, recipient_id, position, like_position } of rows)
    for (const id of [sender_id, recipient_id])
      lastPositions.set(id, Math.max(lastPositions.get(id) ?? 0, like_position ?? position));
  await store.write(async ({ db }) => {
    for (const [id, last_position] of lastPositions)
      await db
        .updateTable("users")
        .set({ last_position })
        .where((row) => row.and([row("id", "=", id), row("last_position", "<", last_position)]))
        .execute();
  });
  return rows.map(({ id }) => id);
}

/**
 * Gives one member many contacts and 25×25 items, ten minutes apart and half of them received.
 * Some are liked and some are favourites. Returns the contacts.
 */
export async function seedHistory(
  site: Seedable,
  owner: Member,
  { contacts, items }: { contacts: number; items: number },
): Promise<Person[]> {
  const friends = await seedMembers(site, contacts);
  await seedContacts(
    site,
    friends.map((friend) => [owner, friend]),
  );
  const newest = Date.now() - HOUR_MS;
  await seedDrawings(
    site,
    Array.from({ length: items }, (_, at) => {
      const friend = friends[Math.floor(at / 2) % contacts]!;
      const sentAt = newest - (items - at) * 600_000;
      return {
        ...(at % 2 ? { from: friend, to: owner } : { from: owner, to: friend }),
        sentAt,
        likedAt: at % 3 ? undefined : sentAt + 60_000,
        favouriteOf: at % 7 ? undefined : owner,
      };
    }),
  );
  return friends;
}

/** Moves every send so far into the past, as the hourly limit sees it. */
export async function ageSends({ store }: Seedable, byMs: number = HOUR_MS): Promise<void> {
  await store.write(({ db }) =>
    db
      .updateTable("send_records")
      .set((row) => ({ sent_at: row("sent_at", "-", byMs) }))
      .execute(),
  );
}

/** Uses up a member's sends for this hour, or `count` of them. */
export function spendSends({ store }: Seedable, sender: Member, count: number = 60): Promise<void> {
  return insertAll(
    store,
    "send_records",
    Array.from({ length: count }, () => ({
      sender_id: sender.id,
      client_id: randomUUID(),
      pixelsend_id: randomUUID(),
      sent_at: Date.now(),
    })),
  );
}

/** Moves the last use of every session so far into the past that the next one is noted. */
export async function ageSessions({ store }: Seedable): Promise<void> {
  await store.write(({ db }) =>
    db
      .updateTable("sessions")
      .set((row) => ({ used_at: row("used_at", "-", 2 * HOUR_MS) }))
      .execute(),
  );
}

/** Once it is ahead of the server's own count, the uptime moves only through this. */
export async function passUptime({ store }: Seedable, ms: number): Promise<void> {
  await store.write(({ db }) =>
    db
      .updateTable("uptime")
      .set((row) => ({ now: row("now", "+", ms) }))
      .execute(),
  );
}
