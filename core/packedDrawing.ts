import { z } from "zod";

import type { Drawing } from "./drawing";

import { BLANK, COLOUR, gridSizeSchema } from "./drawing";
import { MAX_PALETTE_COLOURS } from "./limits";

/** A drawing with one character per cell: under half the size of its JSON, for storage. */
export type PackedDrawing = Omit<Drawing, "cells"> & { cells: string };

/** "0" is a blank cell, "1" the first colour, and so on up to "P". */
const BLANK_CODE = 48;

/** The cells that a palette of each length allows. */
const CELLS = Array.from(
  { length: MAX_PALETTE_COLOURS + 1 },
  (_, colours) => new RegExp(`^[0-${String.fromCharCode(BLANK_CODE + colours)}]*$`),
);

export function packDrawing({ size, palette, cells }: Drawing): PackedDrawing {
  const codes = cells.map((cell) => cell - BLANK + BLANK_CODE);
  return { size, palette, cells: String.fromCharCode(...codes) };
}

export function unpackDrawing({ size, palette, cells }: PackedDrawing): Drawing {
  const indexes: number[] = [];
  for (let at = 0; at < cells.length; at++) indexes.push(cells.charCodeAt(at) - BLANK_CODE + BLANK);
  return { size, palette, cells: indexes };
}

/** Checks a stored drawing without unpacking it. */
export const stillPackedSchema: z.ZodType<PackedDrawing, PackedDrawing> = z
  .object({
    size: gridSizeSchema,
    // A schema for each colour would be most of the time that reading drafts takes.
    palette: z.custom<string[]>(
      (list) =>
        Array.isArray(list) && list.every((it) => typeof it === "string" && COLOUR.test(it)),
    ),
    cells: z.string(),
  })
  .refine(
    ({ size, palette, cells }) =>
      cells.length === size * size && !!CELLS[palette.length]?.test(cells),
  );

/** Reads a stored `PackedDrawing` back into a checked `Drawing`. */
export const packedDrawingSchema: z.ZodType<Drawing, PackedDrawing> =
  stillPackedSchema.transform(unpackDrawing);
