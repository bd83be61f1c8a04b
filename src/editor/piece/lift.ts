import type { Drawing } from "../../../core/drawing";
import type { Paint } from "../tools/ground";
import type { Area, Cell } from "../tools/tool";
import type { Piece } from "./piece";

import { borderOf, cellsIn, widened } from "../tools/area";
import { commonest } from "../tools/choose";
import { colourAt } from "../tools/edits";
import { sceneOf } from "../tools/ground";
import { drawPiece } from "./piece";

/** The colour of the shape that the area lies inside, as an eye does in a face. */
function shapeAround(drawing: Drawing, ground: Paint[], area: Area): Paint {
  const paintAt = (cell: Cell): Paint => colourAt(drawing, cell);
  const isGround = (cell: Cell): boolean => paintAt(cell) === (ground[cell.y] ?? null);
  const [inside, border] = [cellsIn(area), borderOf(area)];
  // A box with nothing but ground in it may still hold a blank eye.
  if (border.some(isGround) && !inside.every(isGround)) return null;
  const ring = borderOf(widened(area, 1)).map((cell) => (isGround(cell) ? null : paintAt(cell)));
  const colour = commonest(ring);
  if (ring.filter((paint) => paint === colour).length <= ring.length / 2) return null;
  // Thin lines with ground on both sides, as on a board, are no shape.
  const beyond = borderOf(widened(area, 2));
  const isBetweenLines =
    inside.some(isGround) &&
    !border.map(paintAt).includes(colour) &&
    beyond.filter(isGround).length > beyond.length / 2;
  return isBetweenLines ? null : colour;
}

/** Lifts what is in the area, and leaves what it stood on. Null if that is all there is. */
export function liftPiece(drawing: Drawing, area: Area): Piece | null {
  const liftFrom = (left: (y: number) => Paint): Piece | null => {
    const lifted = cellsIn(area).filter((cell) => colourAt(drawing, cell) !== left(cell.y));
    const carrying = (colourOf: (cell: Cell) => Paint): Piece["cells"] =>
      lifted.map((cell) => ({ x: cell.x - area.x, y: cell.y - area.y, colour: colourOf(cell) }));
    if (lifted.length === 0) return null;
    const under = drawPiece({
      under: drawing,
      area,
      cells: carrying(({ y }) => left(y)),
      words: null,
    });
    return { under, area, cells: carrying((cell) => colourAt(drawing, cell)), words: null };
  };
  const { ground } = sceneOf(drawing);
  const shape = shapeAround(drawing, ground, area);
  if (shape) return liftFrom(() => shape);
  // Grass under a blank sky can be lifted too, when nothing else is marked.
  return liftFrom((y) => ground[y] ?? null) ?? (ground[0] ? null : liftFrom(() => null));
}
