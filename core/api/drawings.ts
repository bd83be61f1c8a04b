import { z } from "zod";

import { drawingSchema, sendableDrawingSchema } from "../drawing";
import { DEFAULT_PAGE_SIZE, MAX_PAGE_SIZE } from "../limits";
import { memberSchema } from "./accounts";

const timeSchema = z.iso.datetime({ offset: true });

export const sendRequestSchema = z.object({
  clientId: z.uuid().toLowerCase().optional(),
  recipientId: z.uuid().toLowerCase(),
  drawing: sendableDrawingSchema,
  sourceDesignId: z
    .string()
    .regex(/^[\w.-]{1,64}$/)
    .nullish(),
});
export type SendRequest = z.infer<typeof sendRequestSchema>;

export const sendReceiptSchema = z.object({ id: z.uuid(), sentAt: timeSchema });
export type SendReceipt = z.infer<typeof sendReceiptSchema>;

/** The order of storing, which no clock can upset. Higher is newer. */
const positionSchema = z.int().min(0);
const positionQuerySchema = z.coerce.number().int().min(0);

/** Where an item stands, and all that can change about it. */
const itemStatusSchema = z.object({
  id: z.uuid(),
  position: positionSchema,
  likedAt: timeSchema.nullable(),
  favourite: z.boolean(),
});
export type ItemStatus = z.infer<typeof itemStatusSchema>;

/** A Pixelsend as one of its two people sees it. */
export const inboxItemSchema = itemStatusSchema.extend({
  box: z.enum(["received", "sent"]),
  otherUser: memberSchema,
  drawing: drawingSchema,
  sentAt: timeSchema,
  /** What it was sent with. Only its sender sees it. */
  clientId: z.uuid().nullable(),
});
export type InboxItem = z.infer<typeof inboxItemSchema>;

export const BOXES = ["received", "sent", "favourites"] as const;
export type Box = (typeof BOXES)[number];

export const inboxQuerySchema = z.object({
  box: z.enum(BOXES),
  cursor: z.string().max(200).optional(),
  limit: z.coerce.number().int().min(1).max(MAX_PAGE_SIZE).default(DEFAULT_PAGE_SIZE),
});

export const inboxPageSchema = z.object({
  items: z.array(inboxItemSchema),
  nextCursor: z.string().nullable(),
});
export type InboxPage = z.infer<typeof inboxPageSchema>;

export const boxIndexQuerySchema = inboxQuerySchema
  .omit({ limit: true })
  .extend({ until: positionQuerySchema.default(0) });

/** A box without its drawings. */
export const boxIndexSchema = inboxPageSchema.extend({ items: z.array(itemStatusSchema) });
export type BoxIndex = z.infer<typeof boxIndexSchema>;

export const newsQuerySchema = z.object({ after: positionQuerySchema.optional() });

export const newsSchema = z.object({
  /** Oldest first. A received item has arrived, and a sent one has been liked. */
  news: z.array(z.object({ position: positionSchema, item: inboxItemSchema })),
  /** The `after` of the next call. */
  position: positionSchema,
});
export type News = z.infer<typeof newsSchema>;

export const activityQuerySchema = z.object({ timeZone: z.string().max(64).default("UTC") });

export const activitySchema = z.object({
  sent: z.int(),
  received: z.int(),
  likesReceived: z.int(),
  /** Monday to Sunday, with the number of drawings sent on each local date. */
  days: z.array(z.object({ date: z.iso.date(), sent: z.int() })).length(7),
});
export type Activity = z.infer<typeof activitySchema>;
