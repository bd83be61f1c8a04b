import type { Drawing } from "../../../core/drawing";

import { BLANK } from "../../../core/drawing";
import { backgroundOf } from "../piece/piece";
import { floodFrom, paint } from "./edits";

export function withBackground(drawing: Drawing, colour: string): Drawing {
  const blanks = drawing.cells.flatMap((cell, index) => (cell === BLANK ? [index] : []));
  return paint(drawing, blanks, colour);
}

/** Rings whatever stands on the blank, or on a background. Holes inside it are left alone. */
export function withOutline(drawing: Drawing, colour: string): Drawing {
  const { size, cells } = drawing;
  const isInside = (place: number): boolean => place > 0 && place < size - 1;
  const background = backgroundOf(drawing);
  const ground = background === null ? BLANK : drawing.palette.indexOf(background);
  const rim = [...cells.keys()].filter(
    (at) => cells[at] === ground && !(isInside(at % size) && isInside(Math.floor(at / size))),
  );
  const isDrawn = (index: number): boolean => (cells[index] ?? ground) !== ground;
  const ring = floodFrom(drawing, rim).filter(
    (index) =>
      isDrawn(index - size) ||
      isDrawn(index + size) ||
      (index % size > 0 && isDrawn(index - 1)) ||
      (index % size < size - 1 && isDrawn(index + 1)),
  );
  return paint(drawing, ring, colour);
}
