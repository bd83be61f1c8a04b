import { z } from "zod";

import { MAX_PALETTE_COLOURS } from "./limits";

export const GRID_SIZES = [9, 15, 25] as const;
export type GridSize = (typeof GRID_SIZES)[number];

/** The value of a cell that has no colour. */
export const BLANK = -1;

export type Drawing = {
  size: GridSize;
  /** Colours as `#RRGGBB`. */
  palette: string[];
  /** Row by row: an index into the palette, or `BLANK`. */
  cells: number[];
};

export const gridSizeSchema = z.literal(GRID_SIZES, "The size must be 9, 15 or 25.");
export const COLOUR = /^#[0-9A-Fa-f]{6}$/;
export const colourSchema = z.string().regex(COLOUR, "A colour must be #RRGGBB.");

/** Any well-formed drawing. A draft may be blank; see `sendableDrawingSchema`. */
export const drawingSchema: z.ZodType<Drawing, Drawing> = z
  .object({
    size: gridSizeSchema,
    palette: z
      .array(colourSchema)
      .max(MAX_PALETTE_COLOURS, `A drawing has at most ${MAX_PALETTE_COLOURS} colours.`),
    // One pass below checks the cells: a schema per cell is many times slower.
    cells: z.custom<number[]>(Array.isArray, "The cells must be a list."),
  })
  .refine(({ size, cells }) => cells.length === size * size, {
    error: "The number of cells must be the size squared.",
    abort: true,
  })
  .refine(
    ({ palette, cells }) =>
      cells.every((cell) => Number.isInteger(cell) && cell >= BLANK && cell < palette.length),
    { error: "Each cell must be an index into the palette, or -1.", abort: true },
  );

export const sendableDrawingSchema: z.ZodType<Drawing, Drawing> = drawingSchema.refine(
  (drawing) => !isBlank(drawing),
  "A blank drawing cannot be sent.",
);

export function blankDrawing(size: GridSize): Drawing {
  return { size, palette: [], cells: Array.from({ length: size * size }, () => BLANK) };
}

export function isBlank(drawing: Drawing): boolean {
  return drawing.cells.every((cell) => cell === BLANK);
}

/** The same picture with only the colours in use: upper case, each once, in order of first use. */
export function compactDrawing({ size, palette, cells }: Drawing): Drawing {
  const used: string[] = [];
  const newIndexes: number[] = [];
  const indexOf = (colour: string): number =>
    used.includes(colour) ? used.indexOf(colour) : used.push(colour) - 1;
  const compactCells = cells.map((cell) =>
    cell === BLANK ? BLANK : (newIndexes[cell] ??= indexOf(palette[cell]!.toUpperCase())),
  );
  return { size, palette: used, cells: compactCells };
}

/** Whether two drawings look the same, whatever the order of their palettes. */
export function samePicture(a: Drawing, b: Drawing): boolean {
  return (
    a.size === b.size &&
    a.cells.every(
      (cell, index) => a.palette[cell]?.toUpperCase() === b.palette[b.cells[index]!]?.toUpperCase(),
    )
  );
}
