import { z } from "zod";

import type { Drawing } from "../../core/drawing";

import { packedDrawingSchema } from "../../core/packedDrawing";

const ORIGINS = ["blank", "inspiration", "remix"] as const;

/** A drawing, and where it came from. Its id stays the same while it is edited and saved. */
export type Work = {
  id: string;
  drawing: Drawing;
  origin: (typeof ORIGINS)[number];
  sourceDesignId: string | null;
};

export const storedWorkSchema = z.object({
  id: z.string(),
  drawing: packedDrawingSchema,
  origin: z.enum(ORIGINS),
  sourceDesignId: z.string().nullable(),
});
