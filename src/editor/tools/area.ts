import type { Area, Cell } from "./tool";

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
  const { x, width, height } = area;
  return cellsIn({ ...area, width: Math.min(1, width) }).flatMap(({ y }, row) =>
    row === 0 || row === height - 1 || width < 3
      ? cellsIn({ x, y, width, height: 1 })
      : [
          { x, y },
          { x: x + width - 1, y },
        ],
  );
}

/** The smallest area that holds the cells. There must be at least one. */
export function areaAround(cells: Cell[]): Area {
  const [xs, ys] = [cells.map(({ x }) => x), cells.map(({ y }) => y)];
  const [x, y] = [Math.min(...xs), Math.min(...ys)];
  return { x, y, width: Math.max(...xs) - x + 1, height: Math.max(...ys) - y + 1 };
}
