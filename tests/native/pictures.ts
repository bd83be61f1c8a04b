import fc from "fast-check";

import type { Drawing } from "../../core/drawing";

import { BLANK, GRID_SIZES } from "../../core/drawing";
import { MARGIN_SHARE, marginColour } from "../../src/components/widgetMargin";
import { artColours } from "../../src/styles/colours";

const SIDE = 243;
const MARGIN = Math.round(SIDE * MARGIN_SHARE);

/** Mostly two colours, so that the vote on the margin's colour is close, and goes either way. */
export const BACKGROUND_DRAWINGS: Drawing[] = fc.sample(
  fc.constantFrom(...GRID_SIZES).chain((size) =>
    fc
      .array(fc.oneof({ arbitrary: fc.nat(1), weight: 40 }, fc.constantFrom(BLANK, 2)), {
        minLength: size * size,
        maxLength: size * size,
      })
      .map((cells) => ({ size, palette: ["#23295C", "#5BD6E8", "#FFD23F"], cells })),
  ),
  { seed: 1, numRuns: 40 },
);

/** The bitmap that a widget must make of a drawing: what the app's preview shows. */
export function expectedArgb(drawing: Drawing): Buffer {
  const { size, palette, cells } = drawing;
  const cellSide = (SIDE - 2 * MARGIN) / size;
  const pixels = (colour: string, count: number): string => `FF${colour.slice(1)}`.repeat(count);
  const beside = pixels(marginColour(drawing), MARGIN);
  const above = beside.repeat(SIDE);
  const rows = Array.from({ length: size }, (_, row) => {
    const line = cells
      .slice(row * size, (row + 1) * size)
      .map((cell) => pixels(palette[cell] ?? artColours.ground, cellSide));
    return [beside, ...line, beside].join("").repeat(cellSide);
  });
  return Buffer.from([above, ...rows, above].join(""), "hex");
}
