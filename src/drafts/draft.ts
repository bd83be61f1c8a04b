import { z } from "zod";

import type { Drawing } from "../../core/drawing";

import { packDrawing, packedDrawingSchema } from "../../core/packedDrawing";
import { storedFormat } from "../device/storedFormat";

const ORIGINS = ["blank", "inspiration", "remix"] as const;

/** A drawing, and where it came from. Its id stays the same while it is edited and saved. */
export type Work = {
  id: string;
  drawing: Drawing;
  origin: (typeof ORIGINS)[number];
  sourceDesignId: string | null;
};

export type Draft = Work & { updatedAt: string };

export const storedWorkSchema = z.object({
  id: z.string(),
  drawing: packedDrawingSchema,
  origin: z.enum(ORIGINS),
  sourceDesignId: z.string().nullable(),
});

/** Each draft has its own key, so that damage to one spares the others. */
export const DRAFT_KEY_PREFIX = "draft/";

const format = storedFormat(1, storedWorkSchema.extend({ updatedAt: z.iso.datetime() }));

export function encodeDraft(draft: Draft): string {
  return format.encode({ ...draft, drawing: packDrawing(draft.drawing) });
}

export function decodeDraft(text: string): Draft | null {
  return format.decode(text);
}
