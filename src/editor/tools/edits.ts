import type { Drawing, GridSize } from "../../../core/drawing";
import type { Area, Cell } from "./tool";

import { BLANK, compactDrawing } from "../../../core/drawing";
import { layOnGround, sceneOf } from "./ground";
import { isOnGrid } from "./tool";

/** Null for a blank cell, and off the grid. */
export function colourAt(drawing: Drawing, cell: Cell): string | null {
  if (!isOnGrid(cell, drawing.size)) return null;
  return drawing.palette[drawing.cells[cell.y * drawing.size + cell.x]!] ?? null;
}

/** A colour of null erases. */
export function paint(drawing: Drawing, indexes: Iterable<number>, colour: string | null): Drawing {
  const palette = colour === null ? drawing.palette : [...drawing.palette, colour];
  const cells = [...drawing.cells];
  for (const index of indexes) cells[index] = colour === null ? BLANK : palette.length - 1;
  return compactDrawing({ size: drawing.size, palette, cells });
}

/** What leaves the grid is lost, and the ground fills the gap. */
export function shiftDrawing(drawing: Drawing, by: Cell): Drawing {
  return layOnGround(sceneOf(drawing), drawing.size, by);
}

/** The drawing in the middle of a larger grid. */
export function growDrawing(drawing: Drawing, size: GridSize): Drawing {
  const margin = (size - drawing.size) / 2;
  return layOnGround(sceneOf(drawing), size, { x: margin, y: margin });
}

export const TURNS = ["flipLeftRight", "flipTopBottom", "rotate"] as const;
export type Turn = (typeof TURNS)[number];

/** Where a turn takes a cell of a box. A rotation is a quarter turn clockwise. */
export function turnCell(
  { x, y }: Cell,
  { width, height }: Pick<Area, "width" | "height">,
  turn: Turn,
): Cell {
  if (turn === "flipLeftRight") return { x: width - 1 - x, y };
  if (turn === "flipTopBottom") return { x, y: height - 1 - y };
  return { x: height - 1 - y, y: x };
}

export function turnDrawing(drawing: Drawing, turn: Turn): Drawing {
  const { size } = drawing;
  const cells = [...drawing.cells];
  for (const [index, cell] of drawing.cells.entries()) {
    const from = { x: index % size, y: Math.floor(index / size) };
    const to = turnCell(from, { width: size, height: size }, turn);
    cells[to.y * size + to.x] = cell;
  }
  return compactDrawing({ ...drawing, cells });
}

export function replaceColour(drawing: Drawing, from: string, to: string): Drawing {
  const palette = drawing.palette.map((colour) => (colour === from ? to : colour));
  return compactDrawing({ ...drawing, palette });
}
