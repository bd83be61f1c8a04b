import { randomUUID } from "node:crypto";

import type { ContactAction } from "../../../core/api/contacts";
import type { Writer } from "../db/store";
import type { Queries } from "../db/tables";
import type { Changes } from "../realtime/realtime";
import type { Link, ListName } from "./lists";

import { readUptime } from "../db/uptime";
import { whoKeepsDrawingsBetween } from "../drawings/visible";
import { Refusal } from "../http/refusal";
import { currentUser } from "../users/accounts";
import { keepIfRequest, takeEndedRequest } from "./endedRequests";
import { linkBetween, listOf } from "./lists";

/** The lists from which each action can be taken, and the status that follows; null ends the link. */
const TRANSITIONS: Record<ContactAction, { from: ListName[]; to: Link["status"] | null }> = {
  accept: { from: ["incoming"], to: "accepted" },
  decline: { from: ["incoming"], to: "declined" },
  cancel: { from: ["outgoing"], to: null },
  remove: { from: ["accepted"], to: null },
  block: { from: ["accepted", "incoming"], to: "blocked" },
  unblock: { from: ["blocked"], to: null },
};

/** Replaces the link between two locked people, and says whose view that changes. */
export async function replaceLink(
  db: Queries,
  before: Link | undefined,
  after: Link | undefined,
): Promise<Changes> {
  const { id, requester_id, addressee_id } = (before ?? after)!;
  if (!before) await db.insertInto("contacts").values(after!).execute();
  else if (after) await db.updateTable("contacts").set(after).where("id", "=", id).execute();
  else await db.deleteFrom("contacts").where("id", "=", id).execute();

  if (before && (!after || after.status === "blocked")) await keepIfRequest(db, before);
  // Becoming contacts settles what was asked the other way round.
  if (after?.status === "accepted") await takeEndedRequest(db, addressee_id, requester_id);

  const changesInboxes = before?.status === "blocked" || after?.status === "blocked";
  return {
    contacts: [requester_id, addressee_id].filter(
      (viewer) => listOf(before, viewer) !== listOf(after, viewer),
    ),
    inbox: changesInboxes ? await whoKeepsDrawingsBetween(db, requester_id, addressee_id) : [],
  };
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
    created_at: link?.created_at ?? now,
    responded_at: now,
  };
}

export async function actOnContact(
  { db, lockUsers }: Writer,
  userId: string,
  id: string,
  action: ContactAction,
): Promise<Changes> {
  const { from, to } = TRANSITIONS[action];
  async function findLink(): Promise<Link> {
    const link = await db
      .selectFrom("contacts")
      .selectAll()
      .where("id", "=", id)
      .executeTakeFirst();
    const isMine = link?.requester_id === userId || link?.addressee_id === userId;
    if (!isMine || !from.some((list) => list === listOf(link, userId)))
      throw new Refusal("not_found");
    return link;
  }

  const { requester_id, addressee_id } = await findLink();
  const otherId = requester_id === userId ? addressee_id : requester_id;
  await lockUsers(userId, otherId);
  const link = await findLink();
  if (to === "blocked") return replaceLink(db, link, await blockOf(db, link, userId, otherId));
  return replaceLink(db, link, to ? await withStatus(db, link, to) : undefined);
}

/** Blocks a person, whatever is or was between the two. */
export async function blockUser(
  { db, lockUsers }: Writer,
  userId: string,
  otherId: string,
): Promise<Changes> {
  if (otherId === userId)
    throw new Refusal("self_request", { message: "You cannot block yourself." });
  await lockUsers(userId, otherId);
  await currentUser(db, userId);
  const other = await db
    .selectFrom("users")
    .select("username")
    .where("id", "=", otherId)
    .executeTakeFirst();
  const link = await linkBetween(db, userId, otherId).selectAll().executeTakeFirst();
  if (listOf(link, userId) === "blocked") return {};
  if (!other?.username || link?.status === "blocked") throw new Refusal("user_not_found");
  return replaceLink(db, link, await blockOf(db, link, userId, otherId));
}
