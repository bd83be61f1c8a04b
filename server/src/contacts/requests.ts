import type { Contact } from "../../../core/api/contacts";
import type { Writer } from "../db/store";
import type { Queries } from "../db/tables";
import type { Changes } from "../realtime/realtime";

import { MAX_PENDING_REQUESTS } from "../../../core/limits";
import { findUsernameProblem, normaliseUsername } from "../../../core/username";
import { Refusal } from "../http/refusal";
import { currentUser } from "../users/accounts";
import { replaceLink, withStatus } from "./actions";
import { nextRequest } from "./endedRequests";
import { linkBetween, listOf } from "./lists";

async function userIdOf(db: Queries, username: string): Promise<string> {
  const user = findUsernameProblem(username)
    ? undefined
    : await db.selectFrom("users").select("id").where("username", "=", username).executeTakeFirst();
  if (!user) throw new Refusal("user_not_found");
  return user.id;
}

async function countOutgoing(db: Queries, userId: string): Promise<number> {
  const { count } = await db
    .selectFrom("contacts")
    .select((row) => row.fn.countAll<number>().as("count"))
    .where("requester_id", "=", userId)
    .where("status", "in", ["pending", "declined"])
    .executeTakeFirstOrThrow();
  return count;
}

/** Asks someone to be a contact, or connects the two at once when they had asked too. */
export async function requestContact(
  { db, lockUsers }: Writer,
  userId: string,
  typed: string,
): Promise<{ contact: Contact; changes: Changes }> {
  const username = normaliseUsername(typed);
  const user = { id: await userIdOf(db, username), username };
  if (user.id === userId) throw new Refusal("self_request");
  await lockUsers(userId, user.id);
  // Either account may have been deleted while we waited for the lock.
  await Promise.all([currentUser(db, userId), userIdOf(db, username)]);

  const link = await linkBetween(db, userId, user.id).selectAll().executeTakeFirst();
  const list = listOf(link, userId);
  if (list === "accepted") throw new Refusal("already_contacts");
  if (list === "outgoing") throw new Refusal("already_requested");
  if (list === "blocked") throw new Refusal("blocked_by_you");
  if (link?.status === "blocked") throw new Refusal("user_not_found");

  if (link) {
    const changes = await replaceLink(db, link, await withStatus(db, link, "accepted"));
    return { contact: { id: link.id, user }, changes };
  }

  if ((await countOutgoing(db, userId)) >= MAX_PENDING_REQUESTS)
    throw new Refusal("too_many_pending");
  const request = await nextRequest(db, userId, user.id);
  return { contact: { id: request.id, user }, changes: await replaceLink(db, undefined, request) };
}
