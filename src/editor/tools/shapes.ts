import type { Cell, Shape } from "./tool";

import { areaBetween } from "./tool";

/** The cells from `a` to `b`, in runs of even length. They are the same from either end. */
export function lineCells(a: Cell, b: Cell): Cell[] {
  "worklet";
  const isForward = a.y < b.y || (a.y === b.y && a.x <= b.x);
  const from = isForward ? a : b;
  const sideways = Math.sign(isForward ? b.x - a.x : a.x - b.x);
  const { width, height } = areaBetween(a, b);
  const length = Math.max(width, height);
  const cells: Cell[] = [];
  // Corner to corner of the area, not middle to middle, which would halve the first and last run.
  for (let step = 0.5; step < length; step++) {
    cells.push({
      x: from.x + sideways * Math.floor((step * width) / length),
      y: from.y + Math.floor((step * height) / length),
    });
  }
  return isForward ? cells : cells.reverse();
}

function isInEllipse(column: number, row: number, width: number, height: number): boolean {
  "worklet";
  // Distances from the middle, in half cells, which keeps the sums whole and the shape symmetric.
  const dx = Math.abs(2 * column + 1 - width);
  const dy = Math.abs(2 * row + 1 - height);
  // The middle row and column always count, so that a thin ellipse still spans its area.
  if (dx <= 1 || dy <= 1) return true;
  if (dx === width - 1 && dy === height - 1) return false;
  return (dx * height) ** 2 + (dy * width) ** 2 <= (width * height) ** 2;
}

/** The cells of a shape dragged from one corner to the other. */
export function shapeCells(shape: Shape, a: Cell, b: Cell): Cell[] {
  "worklet";
  if (shape === "line") return lineCells(a, b);
  const { x, y, width, height } = areaBetween(a, b);
  const isRound = shape === "ellipse" || shape === "filledEllipse";
  const isFilled = shape === "filledRectangle" || shape === "filledEllipse";
  const covers = (column: number, row: number): boolean =>
    column >= 0 &&
    row >= 0 &&
    column < width &&
    row < height &&
    (!isRound || isInEllipse(column, row, width, height));
  const cells: Cell[] = [];
  for (let row = 0; row < height; row++) {
    for (let column = 0; column < width; column++) {
      if (!covers(column, row)) continue;
      const isShown =
        isFilled ||
        !covers(column - 1, row) ||
        !covers(column + 1, row) ||
        !covers(column, row - 1) ||
        !covers(column, row + 1);
      if (isShown) cells.push({ x: x + column, y: y + row });
    }
  }
  return cells;
}
