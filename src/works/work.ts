import { z } from "zod";

import type { Member } from "../../core/api/accounts";
import type { Drawing, GridSize } from "../../core/drawing";

import { memberSchema } from "../../core/api/accounts";
import { blankDrawing } from "../../core/drawing";
import { packedDrawingSchema } from "../../core/packedDrawing";

const ORIGINS = ["blank", "inspiration", "remix"] as const;

/** A drawing, where it came from and whom it is for. It keeps its id through edits and saves. */
export type Work = {
  id: string;
  drawing: Drawing;
  origin: (typeof ORIGINS)[number];
  sourceDesignId: string | null;
  addressee: Member | null;
};

export const storedWorkSchema = z.object({
  id: z.string(),
  drawing: packedDrawingSchema,
  origin: z.enum(ORIGINS),
  sourceDesignId: z.string().nullable(),
  addressee: memberSchema.nullable().default(null),
});

/** It gets its id with its first cell. */
export function blankWork(size: GridSize, addressee: Member | null = null): Work {
  return { id: "", drawing: blankDrawing(size), origin: "blank", sourceDesignId: null, addressee };
}
