import type { Drawing } from "../../../core/drawing";
import type { Area, Cell } from "../tools/tool";

import { BLANK, compactDrawing } from "../../../core/drawing";
import { colourAt, floodFrom, paint } from "../tools/edits";
import { clamp, isInArea, isOnGrid } from "../tools/tool";

/** A part of the drawing, or words, that floats above the rest until it is put down. */
export type Piece = {
  /** The drawing without it. */
  under: Drawing;
  /** Where it lies. That may be partly off the grid. */
  area: Area;
  /** From the area's top left cell. A colour of null is a blank cell that it carries. */
  cells: (Cell & { colour: string | null })[];
  /** As they were typed. Null for a part. */
  words: string | null;
};

/** The drawing with the piece where it lies. */
export function drawPiece({ under, area, cells: carried }: Piece): Drawing {
  const { size } = under;
  const palette = [...under.palette];
  const cells = [...under.cells];
  for (const { x, y, colour } of carried) {
    const cell = { x: area.x + x, y: area.y + y };
    if (isOnGrid(cell, size))
      cells[cell.y * size + cell.x] = colour ? palette.push(colour) - 1 : BLANK;
  }
  return compactDrawing({ size, palette, cells });
}

/** Some of its area always stays on the grid, to take it back by. */
export function shiftPiece(piece: Piece, by: Cell): Piece {
  const { area, under } = piece;
  const x = clamp(area.x + by.x, 1 - area.width, under.size - 1);
  const y = clamp(area.y + by.y, 1 - area.height, under.size - 1);
  return { ...piece, area: { ...area, x, y } };
}

function grown({ x, y, width, height }: Area, by: number): Area {
  return { x: x - by, y: y - by, width: width + 2 * by, height: height + 2 * by };
}

function cellsIn(area: Area, size: number): Cell[] {
  const all = Array.from({ length: size * size }, (_, index) => ({
    x: index % size,
    y: Math.floor(index / size),
  }));
  return all.filter((cell) => isInArea(cell, area));
}

/** The cells just outside the area. If it fills the grid, its own outer ones. */
function ringAround(area: Area, size: number): Cell[] {
  const ring = cellsIn(grown(area, 1), size).filter((cell) => !isInArea(cell, area));
  return ring.length > 0 ? ring : ringAround(grown(area, -1), size);
}

/** The commonest colour round the area. Null is blank, which wins a tie. */
function colourAround(drawing: Drawing, area: Area): string | null {
  const { size } = drawing;
  const colours = ringAround(area, size).map((cell) => colourAt(drawing, cell));
  const count = (colour: string | null): number => colours.filter((c) => c === colour).length;
  const commonest = colours.reduce((best, one) => (count(one) > count(best) ? one : best), null);
  if (commonest === null || area.width < size || area.height < size) return commonest;
  // A ball that fills a small grid has most of the edge. What it stands on shows in the corners.
  const [corner = null, ...others] = new Set(
    [0, size - 1].flatMap((y) => [0, size - 1].map((x) => colourAt(drawing, { x, y }))),
  );
  const showsInCorners = others.length === 0 && (!corner || count(corner) > colours.length / 3);
  return showsInCorners ? corner : commonest;
}

/** The colour that the whole drawing stands on. Null is blank. */
export function backgroundOf(drawing: Drawing): string | null {
  return colourAround(drawing, { x: 0, y: 0, width: drawing.size, height: drawing.size });
}

/** Lifts what is in the area. The colour round it stays, and fills the gap. Null if that is all. */
export function liftPiece(drawing: Drawing, area: Area): Piece | null {
  const { size } = drawing;
  const indexOf = ({ x, y }: Cell): number => y * size + x;
  const surrounding = colourAround(drawing, area);
  // Blank that reaches in from outside is surroundings too. Blank that is shut in, like an eye, is not.
  const openBlanks = ringAround(area, size).filter((cell) => !colourAt(drawing, cell));
  const open = new Set(floodFrom(drawing, openBlanks.map(indexOf)));
  const lifted = cellsIn(area, size).filter(
    (cell) => colourAt(drawing, cell) !== surrounding && !open.has(indexOf(cell)),
  );
  if (lifted.length === 0) return null;
  const cells = lifted.map((cell) => ({
    x: cell.x - area.x,
    y: cell.y - area.y,
    colour: colourAt(drawing, cell),
  }));
  return { under: paint(drawing, lifted.map(indexOf), surrounding), area, cells, words: null };
}
