import type { Drawing, GridSize } from "../../../core/drawing";
import type { Cell } from "./tool";

import { BLANK, compactDrawing } from "../../../core/drawing";
import { borderOf, widened } from "./area";
import { cheapest, commonest } from "./choose";
import { floodFrom } from "./flood";
import { clamp } from "./tool";

/** A cell's colour. Null is blank. */
export type Paint = string | null;

/** A picture of any width and height, with what each of its rows stands on. */
export type Scene = { rows: Paint[][]; ground: Paint[] };

/** Fewer rows than this along the bottom are a line, not grass or water. */
const LEAST_FLOOR = 2;

/** The indexes of the cells that lie `depth` cells in from the edge. */
function ringAt(size: number, depth: number): number[] {
  const square = widened({ x: 0, y: 0, width: size, height: size }, -depth);
  return borderOf(square).map(({ x, y }) => y * size + x);
}

export function neighboursOf(index: number, size: number): number[] {
  const x = index % size;
  const all = [index - size, index + size, x > 0 ? index - 1 : -1, x < size - 1 ? index + 1 : -1];
  return all.filter((other) => other >= 0 && other < size * size);
}

/** Whether much is blank behind a thick or uneven border. The inside of a shape does not count. */
function isBlankBehind(drawing: Drawing, edge: number[]): boolean {
  const { size, cells } = drawing;
  const isBlank = (index: number): boolean => cells[index] === BLANK;
  if (!cells.includes(BLANK)) return false;
  const touched = floodFrom(drawing, edge).flatMap((index) => neighboursOf(index, size));
  return floodFrom(drawing, [...new Set(touched.filter(isBlank))]).length >= cells.length / 5;
}

const endsOf = (row: Paint[]): Paint | undefined => (row[0] === row.at(-1) ? row[0] : undefined);

/** Blank, down to any grass or water that runs from side to side along the bottom. */
function underBlankSky(rows: Paint[][]): Paint[] {
  const isFloor = (y: number): boolean => {
    const row = rows[y]!;
    if (!endsOf(row) || row.includes(null)) return false;
    // What stands in the water may fill most of a row. Another colour has to earn its place.
    const share = row.filter((paint) => paint === row[0]).length / row.length;
    return row[0] === rows[y + 1]?.[0] || share > 2 / 3;
  };
  let sky = rows.length;
  while (isFloor(sky - 1)) sky--;
  return rows.map((row, y) => (y >= sky && rows.length - sky >= LEAST_FLOOR ? row[0]! : null));
}

/** The edge's commonest, unless a ball fills the grid and shows its ground only in the corners. */
function mainColour(rows: Paint[][], edge: Paint[]): Paint {
  const corner = endsOf(rows[0]!);
  const isInCorners =
    corner !== undefined &&
    corner === endsOf(rows.at(-1)!) &&
    edge.filter((paint) => paint === corner).length > edge.length / 3;
  return isInCorners ? corner : commonest(edge);
}

/** The edge's main colour as far as it reaches. Other rows go by their ends, or by a neighbour. */
function bySides(rows: Paint[][], main: Paint): Paint[] {
  const touches = rows.map(
    (row, y) =>
      row[0] === main ||
      row.at(-1) === main ||
      ((y === 0 || y === rows.length - 1) && row.includes(main)),
  );
  const [first, last] = [touches.indexOf(true), touches.lastIndexOf(true)];
  const known = rows.map((row, y) => (y >= first && y <= last ? main : endsOf(row)));
  const knownRows = [...known.keys()].filter((y) => known[y] !== undefined);
  return rows.map((_, y) => known[cheapest(knownRows, (other) => Math.abs(other - y))] ?? null);
}

/** The drawing and its ground. Every tool that tells a picture from its background asks here. */
export function sceneOf(drawing: Drawing): Scene {
  const { size, palette, cells } = drawing;
  const paints = cells.map((cell) => palette[cell] ?? null);
  const rows = Array.from({ length: size }, (_, y) => paints.slice(y * size, (y + 1) * size));
  const isFramed =
    paints[0] !== null &&
    ringAt(size, 0).every((index) => paints[index] === paints[0]) &&
    ringAt(size, 1).every((index) => paints[index] !== paints[0]);
  const inset = isFramed ? 1 : 0;
  const inside = rows.slice(inset, size - inset).map((row) => row.slice(inset, size - inset));
  const edge = ringAt(size, inset);
  const onEdge = edge.map((index) => paints[index] ?? null);

  let ground: Paint[];
  if (onEdge.filter((paint) => !paint).length >= edge.length / 10) ground = underBlankSky(inside);
  else if (isBlankBehind(drawing, edge)) ground = inside.map(() => null);
  else ground = bySides(inside, mainColour(inside, onEdge));
  return { rows, ground: rows.map((_, y) => groundAt(ground, y - inset)) };
}

/** Above and below the picture, the ground goes on as it is in the nearest row. */
function groundAt(ground: Paint[], y: number): Paint {
  return ground[clamp(y, 0, ground.length - 1)] ?? null;
}

/** The cells of a ground's colour that lie round the picture, and not shut inside a shape. */
export function openGround(drawing: Drawing, paint: Paint): number[] {
  const { size, palette, cells } = drawing;
  // A frame can keep the ground from the edge.
  for (let depth = 0; depth < size / 2; depth++) {
    const ring = ringAt(size, depth);
    const seeds = ring.filter((index) => (palette[cells[index]!] ?? null) === paint);
    if (seeds.length >= ring.length / 10) return floodFrom(drawing, seeds);
  }
  return [];
}

/** A drawing with the scene's top left cell at `at`, and its ground everywhere else. */
export function layOnGround({ rows, ground }: Scene, size: GridSize, at: Cell): Drawing {
  const palette: string[] = [];
  const cells = Array.from({ length: size * size }, (_, index) => {
    const y = Math.floor(index / size) - at.y;
    const own = rows[y]?.[(index % size) - at.x];
    const paint = own === undefined ? groundAt(ground, y) : own;
    return paint ? palette.push(paint) - 1 : BLANK;
  });
  return compactDrawing({ size, palette, cells });
}
