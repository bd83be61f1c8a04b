import type { Cell, Spot } from "./tool";

import { cellAt } from "./tool";

/** Every cell that the straight path enters, in order. Through a corner it steps diagonally. */
export function crossedCells(from: Spot, to: Spot): Cell[] {
  "worklet";
  const end = cellAt(to);
  let cell = cellAt(from);
  const cells = [cell];
  // How much of the path is done when it leaves the cell that way.
  const exit = (axis: "x" | "y"): number =>
    cell[axis] === end[axis]
      ? Infinity
      : (cell[axis] + Math.sign(end[axis] - cell[axis]) / 2 - from[axis]) / (to[axis] - from[axis]);
  while (cell.x !== end.x || cell.y !== end.y) {
    const lead = exit("x") - exit("y");
    cell = {
      x: cell.x + (lead > 1e-3 ? 0 : Math.sign(end.x - cell.x)),
      y: cell.y + (lead < -1e-3 ? 0 : Math.sign(end.y - cell.y)),
    };
    cells.push(cell);
  }
  return cells;
}

/** How near the straight path comes to the middle of a cell, in cells. */
export function nearestPass(from: Spot, to: Spot, cell: Cell): number {
  "worklet";
  const dx = to.x - from.x;
  const dy = to.y - from.y;
  const reach = ((cell.x - from.x) * dx + (cell.y - from.y) * dy) / (dx * dx + dy * dy || 1);
  const along = Math.min(1, Math.max(0, reach));
  return Math.hypot(from.x + along * dx - cell.x, from.y + along * dy - cell.y);
}
