import { z } from "zod";

import { widgetSnapshotSchema } from "./api/widget";

export const WIDGET_FILE_VERSION = 1;

/** What the iOS widget needs to follow the inbox while the app is closed. */
const feedSchema = z.object({
  url: z.string(),
  token: z.string(),
  /** The body of its notification. Without one, it posts none. */
  notificationText: z.string().optional(),
  /** The highest position of a received drawing so far. Only a drawing above it is news. */
  knownUpTo: z.int().optional(),
  /** The drawings that the widget has notified of, so that the app does not. */
  notified: z.array(z.object({ pixelsendId: z.string(), position: z.int() })).optional(),
  /** The last send or arrival, and when this phone learnt of it. A reply is likely soon after. */
  lastExchange: z.object({ position: z.int(), at: z.int() }).optional(),
});
export type WidgetFeed = z.infer<typeof feedSchema>;

/** All that a home-screen widget knows. The Swift and Kotlin readers mirror this shape. */
export const widgetFileSchema = z.object({
  version: z.literal(WIDGET_FILE_VERSION),
  /** New on every write, so that a widget's late reply can tell that the app wrote since. */
  revision: z.string(),
  snapshot: widgetSnapshotSchema.nullable(),
  emptyText: z.string(),
  /** The screen-reader label, with `{username}` for the sender. */
  labelTemplate: z.string(),
  /** A tap opens this link with the `pixelsendId` added to its end. */
  linkPrefix: z.string(),
  /** Null when signed out. */
  feed: feedSchema.nullable(),
});
export type WidgetFile = z.infer<typeof widgetFileSchema>;
