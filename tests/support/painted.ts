import type { Drawing } from "../../core/drawing";

/** Column and row. Whole numbers are the middles of cells; fractions and outside places work too. */
export type Spot = readonly [x: number, y: number];

/** The colour of each painted cell, by "x,y". */
export type Painted = Record<string, string>;

export function painted(colour: string, spots: readonly Spot[]): Painted {
  return Object.fromEntries(spots.map((spot) => [spot.join(","), colour]));
}

export function paintedIn({ size, palette, cells }: Drawing): Painted {
  return Object.fromEntries(
    cells.flatMap((cell, index) => {
      const colour = palette[cell]?.toUpperCase();
      return colour ? [[`${index % size},${Math.floor(index / size)}`, colour]] : [];
    }),
  );
}

/** The cells of a level, upright or diagonal line, with both ends. */
export function span([fromX, fromY]: Spot, [toX, toY]: Spot): Spot[] {
  const length = Math.max(Math.abs(toX - fromX), Math.abs(toY - fromY)) + 1;
  return Array.from({ length }, (_, step) => [
    fromX + step * Math.sign(toX - fromX),
    fromY + step * Math.sign(toY - fromY),
  ]);
}
