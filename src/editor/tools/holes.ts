import type { Cell } from "./tool";

import { isOnGrid } from "./tool";

/**
 * The cells round `cell` that a clean line must paint after all, since the finger is colouring in.
 * `crossed` tells for each index whether the finger has been there; `picture` is what lay there.
 */
export function holesAround(
  cell: Cell,
  crossed: boolean[],
  picture: number[],
  size: number,
): Cell[] {
  "worklet";
  const isCrossed = (x: number, y: number): boolean =>
    x >= 0 && x < size && crossed[y * size + x] === true;
  const holes: Cell[] = [];
  for (let y = cell.y - 1; y <= cell.y + 1; y++) {
    for (let x = cell.x - 1; x <= cell.x + 1; x++) {
      if (!isCrossed(x, y)) continue;
      const isShut = (dx: number, dy: number): boolean =>
        isCrossed(x + dx, y + dy) ||
        !isOnGrid({ x: x + dx, y: y + dy }, size) ||
        picture[(y + dy) * size + x + dx] !== picture[y * size + x];
      // Shut in by the stroke, an outline or the edge, it would be left as a speck.
      if (!(isShut(-1, 0) && isShut(1, 0) && isShut(0, -1) && isShut(0, 1))) continue;
      const patch: Cell[] = [];
      for (let index = 0; index < 9; index++) {
        const near = { x: x + (index % 3) - 1, y: y + Math.floor(index / 3) - 1 };
        if (isCrossed(near.x, near.y)) patch.push(near);
      }
      // No line is three cells wide, so such a patch is painted to its rim.
      for (const hole of patch.length === 9 ? patch : [{ x, y }]) holes.push(hole);
    }
  }
  return holes;
}
