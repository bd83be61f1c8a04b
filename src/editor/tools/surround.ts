import type { Drawing } from "../../../core/drawing";

import { BLANK } from "../../../core/drawing";
import { paint } from "./edits";
import { neighboursOf, openGround, sceneOf } from "./ground";

/** Fills the blanks. With none, it replaces the ground at the top, such as a sky. */
export function withBackground(drawing: Drawing, colour: string): Drawing {
  const { size, palette, cells } = drawing;
  const { ground } = sceneOf(drawing);
  const old = cells.includes(BLANK) ? BLANK : palette.indexOf(ground[0]!);
  const isBackground = (index: number): boolean =>
    cells[index] === old && (old === BLANK || ground[Math.floor(index / size)] === ground[0]);
  return paint(drawing, [...cells.keys()].filter(isBackground), colour);
}

/** Rings whatever stands on the ground at the top. Holes inside it are left alone. */
export function withOutline(drawing: Drawing, colour: string): Drawing {
  const { size, cells } = drawing;
  const ring = openGround(drawing, sceneOf(drawing).ground[0] ?? null).filter((index) =>
    neighboursOf(index, size).some((other) => cells[other] !== cells[index]),
  );
  return paint(drawing, ring, colour);
}
