import { randomUUID } from "node:crypto";

import type { ContactAction } from "../../../core/api/contacts";
import type { ErrorCode } from "../../../core/errors";
import type { Writer } from "../db/store";
import type { Queries } from "../db/tables";
import type { Changes } from "../realtime/realtime";
import type { Link, ListName } from "./lists";

import { readUptime } from "../db/uptime";
import { shelveSome, whoKeepsDrawings } from "../drawings/shelving";
import { Refusal } from "../http/refusal";
import { currentUser } from "../users/accounts";
import { declineEndedRequest, keepIfRequest, takeEndedRequest } from "./endedRequests";
import { linkBetween, listOf } from "./lists";

/** A `refusal` is answered although the write holds: a blocker must look like a deleted account. */
export type Outcome = Changes & { refusal?: ErrorCode };

/** The lists from which each action can be taken. */
const TAKEN_FROM: Record<ContactAction, ListName[]> = {
  accept: ["incoming"],
  decline: ["incoming"],
  cancel: ["outgoing"],
  remove: ["accepted"],
  block: ["accepted", "incoming"],
  unblock: ["blocked"],
};

/** Replaces the link between two locked people, and says whose view that changes. */
export async function replaceLink(
  db: Queries,
  before: Link | undefined,
  after: Link | undefined,
): Promise<Changes> {
  const { id, requester_id, addressee_id } = (after ?? before)!;
  if (!before) await db.insertInto("contacts").values(after!).execute();
  else if (after) await db.updateTable("contacts").set(after).where("id", "=", id).execute();
  else await db.deleteFrom("contacts").where("id", "=", id).execute();

  if (before && (!after || after.status === "blocked")) await keepIfRequest(db, before);
  // Becoming contacts settles what was asked the other way round.
  if (after?.status === "accepted") await takeEndedRequest(db, addressee_id, requester_id);

  const contacts = [requester_id, addressee_id].filter(
    (viewer) => listOf(before, viewer) !== listOf(after, viewer),
  );
  if ((before?.status === "blocked") === (after?.status === "blocked")) return { contacts };
  const pair = { blocker_id: requester_id, blocked_id: addressee_id };
  await shelveSome(db, pair);
  return { contacts, inbox: await whoKeepsDrawings(db, pair) };
}

export async function withStatus(db: Queries, link: Link, status: Link["status"]): Promise<Link> {
  return { ...link, status, responded_at: await readUptime(db) };
}

async function blockOf(
  db: Queries,
  link: Link | undefined,
  blockerId: string,
  otherId: string,
): Promise<Link> {
  const now = await readUptime(db);
  return {
    id: link?.id ?? randomUUID(),
    requester_id: blockerId,
    addressee_id: otherId,
    status: "blocked",
    blocked_back: 0,
    created_at: link?.created_at ?? now,
    responded_at: now,
  };
}

/** What is left of a link that one of the user's lists shows, after their action. */
async function linkAfter(
  db: Queries,
  link: Link,
  action: ContactAction,
  [userId, otherId]: [string, string],
): Promise<Link | undefined> {
  if (action === "accept") return withStatus(db, link, "accepted");
  if (action === "decline") return withStatus(db, link, "declined");
  if (action === "block") return blockOf(db, link, userId, otherId);
  return link.blocked_back ? blockOf(db, link, otherId, userId) : undefined;
}

/** The other person of the user's link with this id, or of a request to them that has ended. */
async function otherPersonOf(db: Queries, userId: string, id: string): Promise<string> {
  const people = ["requester_id", "addressee_id"] as const;
  const { requester_id, addressee_id } = await db
    .selectFrom("contacts")
    .select(people)
    .where("id", "=", id)
    .where((row) => row.or({ requester_id: userId, addressee_id: userId }))
    .unionAll(
      db
        .selectFrom("ended_requests")
        .select(people)
        .where((row) => row.and({ id, addressee_id: userId })),
    )
    .executeTakeFirstOrThrow(() => new Refusal("not_found"));
  return requester_id === userId ? addressee_id : requester_id;
}

export async function actOnContact(
  { db, lockUsers }: Writer,
  userId: string,
  id: string,
  action: ContactAction,
): Promise<Outcome> {
  const otherId = await otherPersonOf(db, userId, id);
  await lockUsers(userId, otherId);
  const link = await linkBetween(db, userId, otherId).selectAll().executeTakeFirst();
  if (link?.id === id && TAKEN_FROM[action].some((list) => list === listOf(link, userId)))
    return replaceLink(db, link, await linkAfter(db, link, action, [userId, otherId]));

  // The other person may have acted first, which must not undo a refusal of them.
  const isBlocked = link?.status === "blocked" && link.addressee_id === userId;
  if (action === "block" && isBlocked) await replaceLink(db, link, { ...link, blocked_back: 1 });
  const isDeclined = action === "decline" && (await declineEndedRequest(db, id, userId));
  return isDeclined && !isBlocked ? {} : { refusal: "not_found" };
}

/** Blocks a person, whatever is or was between the two. */
export async function blockUser(
  { db, lockUsers }: Writer,
  userId: string,
  otherId: string,
): Promise<Outcome> {
  if (otherId === userId)
    throw new Refusal("self_request", { message: "You cannot block yourself." });
  await lockUsers(userId, otherId);
  await currentUser(db, userId);
  const other = await db
    .selectFrom("users")
    .select("username")
    .where("id", "=", otherId)
    .executeTakeFirst();
  if (!other?.username) throw new Refusal("user_not_found");

  const link = await linkBetween(db, userId, otherId).selectAll().executeTakeFirst();
  if (link?.status !== "blocked")
    return replaceLink(db, link, await blockOf(db, link, userId, otherId));
  if (link.requester_id === userId) return {};
  await replaceLink(db, link, { ...link, blocked_back: 1 });
  return { refusal: "user_not_found" };
}
