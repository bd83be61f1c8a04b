import type { Cell, Spot } from "./tool";

import { nearestPass } from "./path";
import { lineCells } from "./shapes";
import { cellAt, sameCell } from "./tool";

/** A corner whose middle the finger passed this near, in cells, was meant. */
const MEANT = 0.25;
/** Between two straight legs, this is near enough. */
const LOOSELY_MEANT = 0.5;
/** A finger that came no nearer than this, and went back, only grazed the cell. */
const GRAZED = 0.4;
const TAIL_CELLS = 3;

/** One of the last cells of a pencil line, which the next may still take back. */
export type TailCell = Cell & {
  /** The nearest that the finger came to its middle. */
  pass: number;
  /** The corner that was cut to get here, if a straight leg led up to that. */
  corner: Cell | null;
};

/** `settled` are the cells that have just become final. */
export type LineEnd = { tail: TailCell[]; settled: Cell[] };

function isStraight(a: Cell, b: Cell, c: Cell): boolean {
  "worklet";
  return b.x - a.x === c.x - b.x && b.y - a.y === c.y - b.y && (a.x === b.x || a.y === b.y);
}

function addCell({ tail, settled }: LineEnd, cell: Cell, pass: number): void {
  "worklet";
  const last = tail[tail.length - 1];
  if (last && sameCell(last, cell)) {
    tail[tail.length - 1] = { ...last, pass: Math.min(last.pass, pass) };
    return;
  }
  if (last?.corner && isStraight(last.corner, last, cell)) settled.push(last.corner);

  const before = tail[tail.length - 2];
  let corner: Cell | null = null;
  if (last && before && Math.abs(before.x - cell.x) < 2 && Math.abs(before.y - cell.y) < 2) {
    const isBack = sameCell(before, cell);
    if (last.pass > (isBack ? GRAZED : MEANT)) {
      const earlier = tail[tail.length - 3];
      const isLegsEnd = earlier && isStraight(earlier, before, last);
      if (isLegsEnd && last.pass < LOOSELY_MEANT) corner = { x: last.x, y: last.y };
      tail.pop();
      if (isBack) return;
    }
  }
  tail.push({ x: cell.x, y: cell.y, pass, corner });
  if (tail.length > TAIL_CELLS) settled.push(tail.shift()!);
}

/** Carries a line on, one cell thick: a cell that its neighbours can do without is taken back. */
export function continueLine(
  tail: TailCell[],
  from: Spot,
  to: Spot,
  canSee: (cell: Cell) => boolean,
): LineEnd {
  "worklet";
  const end: LineEnd = { tail: tail.slice(), settled: [] };
  for (const cell of lineCells(cellAt(from), cellAt(to))) {
    if (canSee(cell)) addCell(end, cell, nearestPass(from, to, cell));
    else for (const last of end.tail.splice(0)) end.settled.push(last);
  }
  return end;
}
