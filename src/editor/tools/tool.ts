export const SHAPES = ["line", "rectangle", "ellipse", "filledRectangle", "filledEllipse"] as const;
export type Shape = (typeof SHAPES)[number];

/** The tools that can be chosen. `TOOL_TABLE` says what each does. */
export const TOOLS = ["pencil", "eraser", "fill", "eyedropper", "move", ...SHAPES] as const;
export type Tool = (typeof TOOLS)[number];

export const MIRRORS = ["off", "leftRight", "topBottom", "both"] as const;
export type Mirror = (typeof MIRRORS)[number];

/** A place on the grid. While a finger is off the canvas it lies outside the grid. */
export type Cell = { x: number; y: number };

/** A place to a fraction of a cell. Whole numbers are the middles of cells. */
export type Spot = { x: number; y: number };

/** A rectangle of whole cells, from its top left one. */
export type Area = Cell & { width: number; height: number };

export function cellAt({ x, y }: Spot): Cell {
  "worklet";
  return { x: Math.floor(x + 0.5), y: Math.floor(y + 0.5) };
}

export function areaBetween(a: Cell, b: Cell): Area {
  "worklet";
  return {
    x: Math.min(a.x, b.x),
    y: Math.min(a.y, b.y),
    width: Math.abs(a.x - b.x) + 1,
    height: Math.abs(a.y - b.y) + 1,
  };
}

export function isInArea({ x, y }: Cell, area: Area): boolean {
  return x >= area.x && y >= area.y && x < area.x + area.width && y < area.y + area.height;
}

export function isShape(tool: string): tool is Shape {
  return SHAPES.includes(tool as Shape);
}

export function sameCell(a: Cell, b: Cell): boolean {
  "worklet";
  return a.x === b.x && a.y === b.y;
}

export function isOnGrid({ x, y }: Cell, size: number): boolean {
  "worklet";
  return x >= 0 && y >= 0 && x < size && y < size;
}

export function clamp(value: number, least: number, most: number): number {
  "worklet";
  return Math.min(most, Math.max(least, value));
}

export function nearestOnGrid({ x, y }: Cell, size: number): Cell {
  "worklet";
  return { x: clamp(x, 0, size - 1), y: clamp(y, 0, size - 1) };
}

export const DIRECTIONS = ["left", "up", "down", "right"] as const;
export type Direction = (typeof DIRECTIONS)[number];

export const STEPS: Record<Direction, Cell> = {
  left: { x: -1, y: 0 },
  up: { x: 0, y: -1 },
  down: { x: 0, y: 1 },
  right: { x: 1, y: 0 },
};
