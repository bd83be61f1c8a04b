import type { Drawing } from "../../../core/drawing";
import type { Area, Cell } from "../tools/tool";
import type { Lettering } from "./lettering";

import { contrast } from "../colour/contrast";
import { PRESETS } from "../colour/presets";
import { borderOf, cellsIn, widened } from "../tools/area";
import { cheapest } from "../tools/choose";
import { colourAt } from "../tools/edits";
import { openGround, sceneOf } from "../tools/ground";
import { isOnGrid } from "../tools/tool";

/** Tells whether an area lies on open ground of one colour, with a cell of it all round. */
export function freeTest(drawing: Drawing): (area: Area) => boolean {
  const { size, cells } = drawing;
  const { ground } = sceneOf(drawing);
  const open = new Set([...new Set(ground)].flatMap((paint) => openGround(drawing, paint)));
  return (area) => {
    const { x, y, width, height } = widened(area, 1);
    const first = cells[area.y * size + area.x];
    for (let row = Math.max(0, y); row < Math.min(size, y + height); row++)
      for (let at = row * size + Math.max(0, x); at < row * size + Math.min(size, x + width); at++)
        if (!open.has(at) || cells[at] !== first) return false;
    return true;
  };
}

export function centred(length: number, size: number): number {
  return Math.floor((size - length) / 2);
}

/** Where the words are clear of the picture, as central as may be. Null if there is no such place. */
export function freePlace({ width, height }: Lettering, drawing: Drawing): Cell | null {
  const { size } = drawing;
  const isFree = freeTest(drawing);
  const free = cellsIn({ x: 0, y: 0, width: size - width + 1, height: size - height + 1 })
    .map((at) => ({ ...at, width, height }))
    .filter(isFree);
  if (free.length === 0) return null;
  const offCentre = ({ x, y }: Cell): number =>
    size * Math.abs(x - centred(width, size)) + Math.abs(y - centred(height, size));
  const isTaken = (cell: Cell, area: Area): boolean =>
    !isOnGrid(cell, size) || colourAt(drawing, cell) !== colourAt(drawing, area);
  // A second cell of air is worth a step aside.
  const crowding = (area: Area): number =>
    [1, 2].filter((by) => borderOf(widened(area, by)).some((cell) => isTaken(cell, area))).length;
  return cheapest(free, (area) => offCentre(area) + 3 * crowding(area));
}

/** Centred, on the rows of the picture where black or white letters are easiest to read. */
export function calmestPlace({ width, height, cells }: Lettering, drawing: Drawing): Cell {
  const { size, palette } = drawing;
  const x = centred(width, size);
  const faintness = [PRESETS.black, PRESETS.white].map(
    (ink) => new Map([null, ...palette].map((paint) => [paint, 1 / contrast(ink, paint)])),
  );
  const places = cellsIn({ x, y: 0, width: 1, height: size - height + 1 });
  return cheapest(places, (at) => {
    const behind = cellsIn(widened({ ...at, width, height }, 1)).map((c) => colourAt(drawing, c));
    const sums = faintness.map((of) => behind.reduce((sum, paint) => sum + of.get(paint)!, 0));
    return Math.min(...sums) + Math.abs(at.y - centred(height, size)) / cells.length;
  });
}
