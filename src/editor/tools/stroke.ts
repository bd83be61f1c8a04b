import type { Drawing } from "../../../core/drawing";
import type { TailCell } from "./cleanLine";
import type { Area, Cell, Mirror, Spot } from "./tool";
import type { StrokeTool } from "./toolTable";

import { continueLine } from "./cleanLine";
import { paint, shiftDrawing } from "./edits";
import { holesAround } from "./holes";
import { crossedCells } from "./path";
import { areaBetween, cellAt, isOnGrid, nearestOnGrid, sameCell } from "./tool";
import { changesCells, isFreehand, TOOL_TABLE } from "./toolTable";

/** What a stroke needs to know before it starts. */
export type Brush = { tool: StrokeTool; mirror: Mirror; size: number };

/** One use of a tool, from press to release, by a finger, the cursor or the keyboard. */
export type Stroke = Brush & {
  start: Cell;
  end: Cell;
  /** Exactly where it began, and where it is. */
  from: Spot;
  at: Spot;
  /** Indexes of the cells that it covers, mirrored, each once. A fill covers just its spot. */
  marked: number[];
  /** How many of those, from the first, can no longer be taken back. */
  settled: number;
  /** The pencil's last cells, and for each index whether it has been there. */
  tail: TailCell[];
  crossed: boolean[];
};

type CanSee = (cell: Cell) => boolean;

/** `marked`, followed by those of the cells and their mirror images that it lacks. */
function withCells(marked: number[], cells: Cell[], { mirror, size }: Brush): number[] {
  "worklet";
  const all = marked.slice();
  const add = (x: number, y: number): void => {
    if (!all.includes(y * size + x)) all.push(y * size + x);
  };
  for (const cell of cells) {
    if (!isOnGrid(cell, size)) continue;
    const { x, y } = cell;
    add(x, y);
    if (mirror === "leftRight" || mirror === "both") add(size - 1 - x, y);
    if (mirror === "topBottom" || mirror === "both") add(x, size - 1 - y);
    if (mirror === "both") add(size - 1 - x, size - 1 - y);
  }
  return all;
}

function extendLine(stroke: Stroke, at: Spot, canSee: CanSee, picture: number[]): Stroke {
  "worklet";
  const { size } = stroke;
  const { tail, settled } = continueLine(stroke.tail, stroke.at, at, canSee);
  let { crossed } = stroke;
  for (const cell of crossedCells(stroke.at, at)) {
    if (!canSee(cell) || !isOnGrid(cell, size) || crossed[cell.y * size + cell.x]) continue;
    if (crossed === stroke.crossed) crossed = crossed.slice();
    crossed[cell.y * size + cell.x] = true;
    for (const hole of holesAround(cell, crossed, picture, size)) settled.push(hole);
  }
  const final = withCells(stroke.marked.slice(0, stroke.settled), settled, stroke);
  const marked = withCells(final, tail, stroke);
  return { ...stroke, at, end: cellAt(at), marked, settled: final.length, tail, crossed };
}

/** The cells of a stroke that leaves no trail. */
function spannedCells({ tool, start, size }: Stroke, end: Cell, canSee: CanSee): Cell[] {
  "worklet";
  const rules = TOOL_TABLE[tool];
  if (rules.trace === "span") return rules.between(start, nearestOnGrid(end, size));
  return canSee(end) ? [end] : [];
}

/**
 * The stroke after it has reached `at`. A trail is left only on cells that can be seen. `picture`
 * holds the cells under it, which tell the pencil when it is colouring in.
 */
export function extendStroke(
  stroke: Stroke,
  at: Spot,
  canSee: CanSee,
  picture: number[] = [],
): Stroke {
  "worklet";
  const { tool, start, from } = stroke;
  const { trace } = TOOL_TABLE[tool];
  // A move counts from the finger's own spot, so that a slight drift shifts nothing sideways.
  if (trace === "shift")
    return {
      ...stroke,
      at,
      end: cellAt({ x: start.x + at.x - from.x, y: start.y + at.y - from.y }),
    };
  const end = cellAt(at);
  if (!isFreehand(tool)) {
    if (sameCell(end, stroke.end)) return stroke;
    return { ...stroke, at, end, marked: withCells([], spannedCells(stroke, end, canSee), stroke) };
  }
  // Between two places off the canvas the finger went round it, not across.
  if (!canSee(stroke.end) && !canSee(end)) return { ...stroke, at, end };
  if (trace === "line") return extendLine(stroke, at, canSee, picture);
  const marked = withCells(stroke.marked, crossedCells(stroke.at, at).filter(canSee), stroke);
  return { ...stroke, at, end, marked, settled: marked.length };
}

export function beginStroke(brush: Brush, at: Spot): Stroke {
  "worklet";
  const { tool, size } = brush;
  const start = cellAt(at);
  const { trace } = TOOL_TABLE[tool];
  const crossed = trace === "line" ? Array.from({ length: size * size }, () => false) : [];
  const marked = changesCells(tool) || trace === "spot" ? withCells([], [start], brush) : [];
  const tail = trace === "line" ? [{ ...start, pass: 0, corner: null }] : [];
  return { ...brush, start, end: start, from: at, at, marked, settled: 0, tail, crossed };
}

/** How far a move has gone. */
export function strokeShift({ start, end }: Stroke): Cell {
  return { x: end.x - start.x, y: end.y - start.y };
}

export function markedArea({ start, end, size }: Stroke): Area {
  return areaBetween(start, nearestOnGrid(end, size));
}

/** The cells that a finished stroke paints or erases. */
export function changedCells({ tool, marked }: Stroke, drawing: Drawing): number[] {
  "worklet";
  if (!changesCells(tool)) return [];
  const { spread } = TOOL_TABLE[tool];
  return spread ? spread(drawing, marked) : marked;
}

export function applyStroke(drawing: Drawing, stroke: Stroke, colour: string): Drawing {
  const { effect } = TOOL_TABLE[stroke.tool];
  if (effect === "move") return shiftDrawing(drawing, strokeShift(stroke));
  return paint(drawing, changedCells(stroke, drawing), effect === "erase" ? null : colour);
}
