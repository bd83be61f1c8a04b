import type { CellWindow } from "../../components/picturePaths";
import type { Area, Cell, Spot } from "../tools/tool";

import { wholeGrid } from "../../components/picturePaths";
import { clamp } from "../tools/tool";

/** In points, from the canvas's top left corner. */
export type Point = { x: number; y: number };

/** The grid, and the canvas that shows it. */
export type CanvasSize = { size: number; side: number; pixelRatio: number };

const FEWEST_CELLS_SHOWN = 4;
/** A pinch that ends this close to the whole grid was meant to end there. */
const NEARLY_WHOLE = 0.93;

export function distance(a: Point, b: Point): number {
  "worklet";
  return Math.hypot(a.x - b.x, a.y - b.y);
}

export function nearestOnCanvas({ x, y }: Point, side: number): Point {
  "worklet";
  return { x: clamp(x, 0, side - 0.01), y: clamp(y, 0, side - 0.01) };
}

export function spotUnder(point: Point, window: CellWindow, side: number): Spot {
  "worklet";
  const cellsPerPoint = window.span / side;
  return {
    x: window.x + point.x * cellsPerPoint - 0.5,
    y: window.y + point.y * cellsPerPoint - 0.5,
  };
}

/** Whether any of the cell is in the window. */
export function isInWindow({ x, y }: Cell, window: CellWindow): boolean {
  "worklet";
  return (
    x + 1 > window.x && y + 1 > window.y && x < window.x + window.span && y < window.y + window.span
  );
}

function keptOnGrid({ x, y, span }: CellWindow, size: number): CellWindow {
  "worklet";
  return { x: clamp(x, 0, size - span), y: clamp(y, 0, size - span), span };
}

/** The window after two fingers have moved. What lay between them stays between them. */
export function pinched(
  window: CellWindow,
  before: Point[],
  after: Point[],
  { size, side }: CanvasSize,
): CellWindow {
  "worklet";
  const spread = (pair: Point[]): number => Math.max(1, distance(pair[0]!, pair[1]!));
  const span = clamp((window.span * spread(before)) / spread(after), FEWEST_CELLS_SHOWN, size);
  const follow = (axis: "x" | "y"): number => {
    const middle = (pair: Point[]): number => (pair[0]![axis] + pair[1]![axis]) / 2 / side;
    return window[axis] + middle(before) * window.span - middle(after) * span;
  };
  return keptOnGrid({ x: follow("x"), y: follow("y"), span }, size);
}

/** The nearest window whose cell edges all fall on device pixels. */
export function settled(window: CellWindow, { size, side, pixelRatio }: CanvasSize): CellWindow {
  "worklet";
  if (window.span > size * NEARLY_WHOLE) return wholeGrid(size);
  const cellPixels = Math.round((side * pixelRatio) / window.span);
  const span = (side * pixelRatio) / cellPixels;
  const snap = (edge: number): number =>
    Math.round((edge + (window.span - span) / 2) * cellPixels) / cellPixels;
  return keptOnGrid({ x: snap(window.x), y: snap(window.y), span }, size);
}

/** The window, slid just far enough to show the area, or half a window of a large one. */
export function showing(window: CellWindow, area: Area, canvas: CanvasSize): CellWindow {
  "worklet";
  const slid = (edge: number, start: number, length: number): number => {
    const shown = Math.min(length, window.span / 2);
    return clamp(edge, start + shown - window.span, start + length - shown);
  };
  const x = slid(window.x, area.x, area.width);
  const y = slid(window.y, area.y, area.height);
  return x === window.x && y === window.y ? window : settled({ x, y, span: window.span }, canvas);
}
