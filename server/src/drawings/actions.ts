import type { InboxItem } from "../../../core/api/drawings";
import type { Writer } from "../db/store";
import type { Queries } from "../db/tables";

import { linkBetween } from "../contacts/lists";
import { HIDDEN } from "../db/tables";
import { Refusal } from "../http/refusal";
import { readItem } from "./inbox";
import { lastPositionOf, takePosition } from "./positions";
import { SIDES } from "./visible";

/** The item as it stands once its two people are locked. */
async function lockItem({ db, lockUsers }: Writer, userId: string, id: string): Promise<InboxItem> {
  await lockUsers(userId, (await readItem(db, userId, id)).otherUser.id);
  return readItem(db, userId, id);
}

async function dropFavourite(db: Queries, userId: string, id: string): Promise<void> {
  await db
    .deleteFrom("favourites")
    .where("pixelsend_id", "=", id)
    .where("user_id", "=", userId)
    .execute();
}

/** Returns null for a second like. The sender is told only while they still have the drawing. */
export async function like(
  writer: Writer,
  userId: string,
  id: string,
): Promise<{ senderToTell: string | null } | null> {
  const { db } = writer;
  const { box, likedAt, otherUser } = await lockItem(writer, userId, id);
  if (box !== "received") throw new Refusal("not_found");
  if (likedAt) return null;
  const link = await linkBetween(db, userId, otherUser.id).select("status").executeTakeFirst();
  if (link?.status !== "accepted") throw new Refusal("not_contacts");

  const pair = { a: userId, b: otherUser.id };
  const last = await lastPositionOf(db, pair).executeTakeFirstOrThrow();
  const { sender_hidden } = await db
    .updateTable("pixelsends")
    .set({ liked_at: Date.now(), like_position: await takePosition(db, pair, last.position) })
    .where("id", "=", id)
    .returning("sender_hidden")
    .executeTakeFirstOrThrow();
  return { senderToTell: sender_hidden ? null : otherUser.id };
}

/** Hides the item on the user's side, and purges it once both sides have. */
export async function hide(writer: Writer, userId: string, id: string): Promise<void> {
  const { db } = writer;
  const { box } = await lockItem(writer, userId, id);
  await dropFavourite(db, userId, id);
  await db.updateTable("pixelsends").set(SIDES[box].hidden, HIDDEN).where("id", "=", id).execute();
  await db
    .deleteFrom("pixelsends")
    .where((row) => row.and({ id, sender_hidden: HIDDEN, recipient_hidden: HIDDEN }))
    .execute();
}

/** Returns whether anything changed. */
export async function setFavourite(
  writer: Writer,
  userId: string,
  id: string,
  wanted: boolean,
): Promise<boolean> {
  const { db } = writer;
  if ((await lockItem(writer, userId, id)).favourite === wanted) return false;
  if (wanted) {
    const position = db.selectFrom("pixelsends").select("position").where("id", "=", id);
    await db
      .insertInto("favourites")
      .values({ pixelsend_id: id, user_id: userId, position, created_at: Date.now() })
      .execute();
  } else {
    await dropFavourite(db, userId, id);
  }
  return true;
}
