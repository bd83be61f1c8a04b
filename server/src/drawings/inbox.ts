import { sql } from "kysely";

import type { Box, InboxItem, InboxPage, ItemStatus, BoxIndex } from "../../../core/api/drawings";
import type { Queries, Tables } from "../db/tables";
import type { Pixelsends } from "./visible";

import { INDEX_PAGE_SIZE } from "../../../core/limits";
import { unpackDrawing } from "../../../core/packedDrawing";
import { precompile } from "../db/precompile";
import { Refusal } from "../http/refusal";
import { visibleTo } from "./visible";

type Range = { userId: string; before: number; until: number; limit: number };
type Query = { box: Box; cursor?: string };
type Row = Tables["drawings"];
type StatusRow = Pick<Row, "id" | "position" | "liked_at"> & { favouritedAt: number | null };
type ItemRow = StatusRow &
  Pick<Row, "sender_id" | "client_id" | "sent_at" | "drawing"> & {
    otherId: string;
    username: string | null;
  };

/** What can change about an item, and where it stands. */
function selectStatus(pixelsends: Pixelsends, userId: string) {
  return pixelsends.select((row) => [
    "id",
    "pixelsends.position",
    "liked_at",
    row
      .selectFrom("favourites as mine")
      .select("mine.created_at")
      .whereRef("mine.pixelsend_id", "=", "pixelsends.id")
      .where("mine.user_id", "=", userId)
      .as("favouritedAt"),
  ]);
}

export function selectItems(pixelsends: Pixelsends, userId: string): Pixelsends<ItemRow> {
  const otherId = sql<string>`case when sender_id = ${userId} then recipient_id else sender_id end`;
  return selectStatus(pixelsends, userId).select((row) => [
    "sender_id",
    "client_id",
    "sent_at",
    "drawing",
    otherId.as("otherId"),
    row.selectFrom("users").select("username").where("users.id", "=", otherId).as("username"),
  ]);
}

function toStatus(row: StatusRow): ItemStatus {
  return {
    id: row.id,
    position: row.position,
    likedAt: row.liked_at === null ? null : new Date(row.liked_at).toISOString(),
    favourite: row.favouritedAt !== null,
  };
}

export function toItem(row: ItemRow): InboxItem {
  const isReceived = row.sender_id === row.otherId;
  return {
    box: isReceived ? "received" : "sent",
    otherUser: { id: row.otherId, username: row.username! },
    drawing: unpackDrawing(JSON.parse(row.drawing)),
    sentAt: new Date(row.sent_at).toISOString(),
    clientId: isReceived ? null : row.client_id,
    // Last, since V8 is slow to add to an object that began as a spread.
    ...toStatus(row),
  };
}

function rangeOf(db: Queries, box: Box, { userId, before, until, limit }: Range): Pixelsends {
  const rows =
    box === "favourites"
      ? visibleTo(db, userId, "received", "sent")
          .innerJoin("favourites", "favourites.pixelsend_id", "pixelsends.id")
          .where("favourites.user_id", "=", userId)
          .where("is_shelved", "=", sql.lit(0))
      : visibleTo(db, userId, box);
  const position = sql.ref<number>(`${box === "favourites" ? box : "pixelsends"}.position`);
  return (rows as Pixelsends)
    .where(position, "<", before)
    .where(position, ">=", until)
    .orderBy(position, "desc")
    .limit(limit);
}

const queriesOf = (box: Box) => ({
  items: precompile((db, range: Range) => selectItems(rangeOf(db, box, range), range.userId)),
  statuses: precompile((db, range: Range) => selectStatus(rangeOf(db, box, range), range.userId)),
});

const QUERIES = {
  received: queriesOf("received"),
  sent: queriesOf("sent"),
  favourites: queriesOf("favourites"),
};

function positionOf(cursor: string | undefined): number {
  if (!cursor) return Number.MAX_SAFE_INTEGER;
  if (/^\d{1,15}$/.test(cursor)) return Number(cursor);
  throw new Refusal("invalid_request", { message: "cursor: Pass a page's nextCursor unchanged." });
}

const cursorAfter = (rows: { position: number }[], limit: number): string | null =>
  rows.length > limit ? String(rows[limit - 1]!.position) : null;

export async function readPage(
  db: Queries,
  userId: string,
  { box, cursor, limit }: Query & { limit: number },
): Promise<InboxPage> {
  const range = { userId, before: positionOf(cursor), until: 0, limit: limit + 1 };
  const rows = await QUERIES[box].items(db, range);
  return { items: rows.slice(0, limit).map(toItem), nextCursor: cursorAfter(rows, limit) };
}

export async function readBoxIndex(
  db: Queries,
  userId: string,
  { box, cursor, until }: Query & { until: number },
): Promise<BoxIndex> {
  const range = { userId, before: positionOf(cursor), until, limit: INDEX_PAGE_SIZE + 1 };
  const rows = await QUERIES[box].statuses(db, range);
  return {
    items: rows.slice(0, INDEX_PAGE_SIZE).map(toStatus),
    nextCursor: cursorAfter(rows, INDEX_PAGE_SIZE),
  };
}

const findItem = precompile((db, { userId, id }: { userId: string; id: string }) =>
  selectItems(visibleTo(db, userId, "received", "sent"), userId).where("id", "=", id),
);

/** Somebody else's item, a hidden one and an unknown id are refused alike. */
export async function readItem(db: Queries, userId: string, id: string): Promise<InboxItem> {
  const [row] = await findItem(db, { userId, id });
  if (!row) throw new Refusal("not_found");
  return toItem(row);
}
