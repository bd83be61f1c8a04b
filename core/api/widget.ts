import { z } from "zod";

import { drawingSchema } from "../drawing";

export const widgetSnapshotSchema = z.object({
  pixelsendId: z.uuid(),
  senderUsername: z.string(),
  drawing: drawingSchema,
  sentAt: z.iso.datetime(),
  /** The order of storing, which tells a newer drawing from one that a deletion brought forward. */
  position: z.int().min(0).optional(),
});
export type WidgetSnapshot = z.infer<typeof widgetSnapshotSchema>;

export const widgetTokenSchema = z.object({ token: z.string() });
