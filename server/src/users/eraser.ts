import type { FastifyBaseLogger } from "fastify";

import type { Store, Writer } from "../db/store";
import type { Realtime } from "../realtime/realtime";

import { peopleBlockedWith, peopleWhoList } from "../contacts/lists";
import { SIDES } from "../drawings/visible";

export type Eraser = {
  /** Resolves once the account is gone from view. A long history is erased after that. */
  erase: (userId: string) => Promise<void>;
  /** Picks up the erasures that a stop or a failure cut short. */
  resume: () => Promise<void>;
};

/** `viewers` are the people who had not deleted the drawings of this step themselves. */
type Step = { viewers: string[]; isLast: boolean };

/** Few enough that the writes behind a step hardly wait. */
const ROWS_PER_STEP = 100;

/** Leaves a row that names nobody, and whose drawings nobody sees. */
async function closeAccount({ db }: Writer, id: string): Promise<void> {
  await db.deleteFrom("sessions").where("user_id", "=", id).execute();
  await db
    .deleteFrom("contacts")
    .where((row) => row.or({ requester_id: id, addressee_id: id }))
    .execute();
  await db
    .updateTable("users")
    .set({ issuer: "deleted", subject: id, username: null, deleted_at: Date.now() })
    .where("id", "=", id)
    .execute();
}

async function eraseSome({ db, lockUsers }: Writer, userId: string): Promise<Step> {
  await lockUsers(userId);
  const viewers: string[] = [];
  let isLast = true;

  for (const { owner, other, hidden } of Object.values(SIDES)) {
    const some = db.selectFrom("pixelsends").select("id").where(other, "=", userId);
    const erased = await db
      .deleteFrom("pixelsends")
      .where("id", "in", some.limit(ROWS_PER_STEP))
      .returning([`${owner} as viewer`, `${hidden} as hidden`])
      .execute();
    for (const row of erased) if (!row.hidden) viewers.push(row.viewer);
    isLast &&= erased.length < ROWS_PER_STEP;
  }

  const records = db.selectFrom("send_records").select("client_id").where("sender_id", "=", userId);
  const { numDeletedRows } = await db
    .deleteFrom("send_records")
    .where("sender_id", "=", userId)
    .where("client_id", "in", records.limit(ROWS_PER_STEP))
    .executeTakeFirstOrThrow();
  isLast &&= numDeletedRows < ROWS_PER_STEP;

  // Every table but `usernames` cascades from the user's row.
  if (isLast) await db.deleteFrom("users").where("id", "=", userId).execute();
  return { viewers, isLast };
}

export function createEraser(store: Store, realtime: Realtime, log: FastifyBaseLogger): Eraser {
  const underWay = new Set<string>();

  async function finish(userId: string, tell?: (viewers: string[]) => void): Promise<void> {
    if (underWay.has(userId)) return;
    underWay.add(userId);
    try {
      let step: Step;
      do {
        step = await store.write((writer) => eraseSome(writer, userId));
        tell?.(step.viewers);
      } while (!step.isLast);
    } catch (err) {
      log.warn({ err }, "erasure interrupted");
    }
    underWay.delete(userId);
  }

  async function erase(userId: string): Promise<void> {
    const { contacts, blocked, step } = await store.write(async (writer) => {
      await writer.lockUsers(userId);
      const contacts = await peopleWhoList(writer.db, userId);
      const blocked = await peopleBlockedWith(writer.db, userId);
      await closeAccount(writer, userId);
      return { contacts, blocked, step: await eraseSome(writer, userId) };
    });

    // Each person hears once. Across a block the drawings were out of view already.
    const settled = new Set(blocked);
    function tell(people: string[]): void {
      const inbox = [...new Set(people)].filter((id) => !settled.has(id));
      for (const id of inbox) settled.add(id);
      realtime.announce({ inbox });
    }

    realtime.disconnect([userId]);
    realtime.announce({ contacts });
    tell(step.viewers);
    if (step.isLast) return;
    // Finding out which contacts have drawings would take reading them all.
    tell(contacts);
    void finish(userId, tell);
  }

  async function resume(): Promise<void> {
    const closed = store.db.selectFrom("users").select("id").where("deleted_at", "is not", null);
    for (const { id } of await closed.execute()) void finish(id);
  }

  return { erase, resume };
}
