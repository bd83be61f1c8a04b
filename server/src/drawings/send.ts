import { millisecondsInHour } from "date-fns/constants";
import { sql } from "kysely";
import { randomUUID } from "node:crypto";

import type { SendReceipt, SendRequest } from "../../../core/api/drawings";
import type { Writer } from "../db/store";
import type { Tables } from "../db/tables";

import { MAX_SENDS_PER_HOUR } from "../../../core/limits";
import { packDrawing } from "../../../core/packedDrawing";
import { linkBetween } from "../contacts/lists";
import { precompile } from "../db/precompile";
import { SHOWN } from "../db/tables";
import { Refusal } from "../http/refusal";
import { lastPositionOf, takePosition } from "./positions";

type Send = Pick<Tables["pixelsends"], "id" | "sender_id" | "recipient_id" | "sent_at"> & {
  client_id: string;
};
type Contents = Pick<Tables["drawings"], "position" | "drawing" | "source_design_id">;

/** A send dated further ahead than servers differ was made under a wrong clock, and is not counted. */
const CLOCK_SKEW_MS = 300_000;

/** Everything that decides a send, in one round trip. */
const findFacts = precompile((db, { sender_id, recipient_id, client_id, sent_at }: Send) => {
  const records = db.selectFrom("send_records").where("sender_id", "=", sender_id);
  const earlier = records.where("client_id", "=", client_id);

  return db.selectNoFrom([
    earlier.select("pixelsend_id").as("earlierId"),
    earlier.select("sent_at").as("earlierSentAt"),
    linkBetween(db, sender_id, recipient_id).select("status").as("status"),
    records
      .select("sent_at")
      .where("sent_at", "<=", sql<number>`cast(${sent_at} as bigint) + ${sql.lit(CLOCK_SKEW_MS)}`)
      .orderBy("sent_at", "desc")
      .limit(sql.lit(1))
      .offset(sql.lit(MAX_SENDS_PER_HOUR - 1))
      .as("oldestCountedAt"),
    lastPositionOf(db, { a: sender_id, b: recipient_id }).as("lastPosition"),
  ]);
});

const insertPixelsend = precompile((db, row: Send & Contents) =>
  db.insertInto("drawings").values({
    id: row.id,
    sender_id: row.sender_id,
    recipient_id: row.recipient_id,
    client_id: row.client_id,
    sent_at: row.sent_at,
    position: row.position,
    drawing: row.drawing,
    source_design_id: row.source_design_id,
    sender_hidden: SHOWN,
    recipient_hidden: SHOWN,
  }),
);

const insertRecord = precompile((db, { id, sender_id, client_id, sent_at }: Send) =>
  db.insertInto("send_records").values({ sender_id, client_id, pixelsend_id: id, sent_at }),
);

/** A version 7 UUID. It starts with the time, so new ids share a page of their index. */
export function timeOrderedId(time: number): string {
  const hex = time.toString(16).padStart(12, "0");
  return `${hex.slice(0, 8)}-${hex.slice(8)}-7${randomUUID().slice(15)}`;
}

function receipt(id: string, sentAt: number): SendReceipt {
  return { id, sentAt: new Date(sentAt).toISOString() };
}

/** Stores a valid drawing, after checking in this order: repeat, contact, hourly limit. */
export async function storeSend(
  { db, lockUsers }: Writer,
  senderId: string,
  { clientId, recipientId, drawing, sourceDesignId }: SendRequest,
): Promise<{ receipt: SendReceipt; isRepeat: boolean }> {
  await lockUsers(senderId, recipientId);
  const now = Date.now();
  const id = timeOrderedId(now);
  const send = {
    id,
    sender_id: senderId,
    recipient_id: recipientId,
    client_id: clientId ?? id,
    sent_at: now,
  };
  const facts = (await findFacts(db, send))[0]!;

  if (facts.earlierId)
    return { receipt: receipt(facts.earlierId, facts.earlierSentAt!), isRepeat: true };
  if (facts.status !== "accepted") throw new Refusal("not_contacts");
  const waitMs = (facts.oldestCountedAt ?? 0) + millisecondsInHour - now;
  if (waitMs > 0)
    throw new Refusal("rate_limited", { retryAfterSeconds: Math.ceil(waitMs / 1000) });

  await insertPixelsend(db, {
    position: await takePosition(db, { a: senderId, b: recipientId }, facts.lastPosition!),
    drawing: JSON.stringify(packDrawing(drawing)),
    source_design_id: sourceDesignId ?? null,
    ...send,
  });
  await insertRecord(db, send);
  return { receipt: receipt(id, now), isRepeat: false };
}
