import { millisecondsInDay } from "date-fns/constants";
import { randomUUID } from "node:crypto";

import type { Queries, Tables } from "../db/tables";
import type { Link } from "./lists";

import { readUptime, UPTIME } from "../db/uptime";
import { REQUEST_MEMORY_DAYS } from "../limits";

const MEMORY_MS = REQUEST_MEMORY_DAYS * millisecondsInDay;

/** Keeps a request that ends unaccepted, so that asking again neither lifts a decline nor is news. */
export async function keepIfRequest(db: Queries, link: Link): Promise<void> {
  const { blocked_back: _, ...request } = link;
  if (link.status === "pending" || link.status === "declined")
    await db
      .insertInto("ended_requests")
      .values({ ...request, ended_at: UPTIME })
      .execute();
}

/** Returns whether there was such a request, still unanswered. */
export async function declineEndedRequest(
  db: Queries,
  id: string,
  addresseeId: string,
): Promise<boolean> {
  const { numUpdatedRows } = await db
    .updateTable("ended_requests")
    .set({ status: "declined", responded_at: UPTIME, ended_at: UPTIME })
    .where((row) => row.and({ id, addressee_id: addresseeId, status: "pending" }))
    .executeTakeFirstOrThrow();
  return numUpdatedRows > 0;
}

export function takeEndedRequest(
  db: Queries,
  requesterId: string,
  addresseeId: string,
): Promise<Tables["ended_requests"] | undefined> {
  return db
    .deleteFrom("ended_requests")
    .where("requester_id", "=", requesterId)
    .where("addressee_id", "=", addresseeId)
    .returningAll()
    .executeTakeFirst();
}

/** A request to store. It has the id of a recent one, and stays declined after a recent decline. */
export async function nextRequest(
  db: Queries,
  requesterId: string,
  addresseeId: string,
): Promise<Link> {
  const ended = await takeEndedRequest(db, requesterId, addresseeId);
  const now = await readUptime(db);
  const since = now - MEMORY_MS;
  // The id must not depend on the decline, or its sender could tell.
  const { id, created_at } =
    ended && ended.created_at > since ? ended : { id: randomUUID(), created_at: now };
  const declinedAt = ended?.responded_at && ended.responded_at > since ? ended.responded_at : null;
  return {
    id,
    requester_id: requesterId,
    addressee_id: addresseeId,
    status: declinedAt ? "declined" : "pending",
    blocked_back: 0,
    created_at,
    responded_at: declinedAt,
  };
}

export async function forgetOldRequests(db: Queries): Promise<void> {
  const since = (await readUptime(db)) - MEMORY_MS;
  await db.deleteFrom("ended_requests").where("ended_at", "<=", since).execute();
}
