import type { SelectQueryBuilder } from "kysely";

import type { ContactLists } from "../../../core/api/contacts";
import type { Queries, Tables } from "../db/tables";

export type Link = Tables["contacts"];
type Standing = Pick<Link, "requester_id" | "status">;
export type ListName = keyof ContactLists;

/** Where each of its two people sees a link. A decline and a block never show to the other. */
const LIST_OF: Record<Link["status"], { requester: ListName; addressee: ListName | null }> = {
  pending: { requester: "outgoing", addressee: "incoming" },
  declined: { requester: "outgoing", addressee: null },
  accepted: { requester: "accepted", addressee: "accepted" },
  blocked: { requester: "blocked", addressee: null },
};

export function listOf(link: Standing | undefined, viewerId: string): ListName | null {
  if (!link) return null;
  return LIST_OF[link.status][link.requester_id === viewerId ? "requester" : "addressee"];
}

export function linkBetween(
  db: Queries,
  a: string,
  b: string,
): SelectQueryBuilder<Tables, "contacts", object> {
  return db
    .selectFrom("contacts")
    .where((row) =>
      row.or([
        row.and([row("requester_id", "=", a), row("addressee_id", "=", b)]),
        row.and([row("requester_id", "=", b), row("addressee_id", "=", a)]),
      ]),
    );
}

function linksOf(db: Queries, userId: string) {
  const from = (mine: "requester_id" | "addressee_id", theirs: typeof mine) =>
    db
      .selectFrom("contacts")
      .innerJoin("users", "users.id", theirs)
      .select(["contacts.id", "requester_id", "status", "users.id as otherId", "username"])
      .where(mine, "=", userId);
  return from("requester_id", "addressee_id")
    .unionAll(from("addressee_id", "requester_id"))
    .execute();
}

/** Each list is sorted by username. */
export async function listContacts(db: Queries, userId: string): Promise<ContactLists> {
  const lists: ContactLists = { accepted: [], incoming: [], outgoing: [], blocked: [] };
  const links = await linksOf(db, userId);
  for (const link of links.sort((a, b) => (a.username! < b.username! ? -1 : 1))) {
    const list = listOf(link, userId);
    const contact = { id: link.id, user: { id: link.otherId, username: link.username! } };
    if (list === "accepted")
      lists.accepted.push({ requestedByMe: link.requester_id === userId, ...contact });
    else if (list) lists[list].push(contact);
  }
  return lists;
}

/** Everyone who has this user in one of their lists. */
export async function peopleWhoList(db: Queries, userId: string): Promise<string[]> {
  const links = await linksOf(db, userId);
  return links.filter((link) => listOf(link, link.otherId)).map((link) => link.otherId);
}

/** Those whom the user has blocked, and those who have blocked the user. */
export async function peopleBlockedWith(db: Queries, userId: string): Promise<string[]> {
  const links = await linksOf(db, userId);
  return links.filter(({ status }) => status === "blocked").map((link) => link.otherId);
}
