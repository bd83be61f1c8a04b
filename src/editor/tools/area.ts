import type { Area, Cell } from "./tool";

import { isInArea } from "./tool";

export function widened({ x, y, width, height }: Area, by: number): Area {
  return { x: x - by, y: y - by, width: width + 2 * by, height: height + 2 * by };
}

export function cellsIn({ x, y, width, height }: Area): Cell[] {
  return Array.from({ length: width * height }, (_, at) => ({
    x: x + (at % width),
    y: y + Math.floor(at / width),
  }));
}

/** The area's outermost cells. */
export function borderOf(area: Area): Cell[] {
  const inside = widened(area, -1);
  return cellsIn(area).filter((cell) => !isInArea(cell, inside));
}

/** The smallest area that holds the cells. There must be at least one. */
export function areaAround(cells: Cell[]): Area {
  const [xs, ys] = [cells.map(({ x }) => x), cells.map(({ y }) => y)];
  const [x, y] = [Math.min(...xs), Math.min(...ys)];
  return { x, y, width: Math.max(...xs) - x + 1, height: Math.max(...ys) - y + 1 };
}
