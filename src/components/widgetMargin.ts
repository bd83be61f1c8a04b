import type { Drawing } from "../../core/drawing";

import { BLANK } from "../../core/drawing";
import { artColours } from "../styles/colours";

/**
 * The margin on each side of a widget's drawing, as a share of the square that holds both. It is
 * one cell of the finest grid. WidgetFile.swift and WidgetFile.kt mirror this file.
 */
export const MARGIN_SHARE = 1 / 27;

/**
 * White, unless the drawing has a painted background: white letters on navy would run into a
 * white margin. A background shows in the corners, so each corner and its two neighbours on the
 * edge have a vote. One blank among them means that there is none.
 */
export function marginColour({ size, palette, cells }: Drawing): string {
  const last = size - 1;
  const ends = [0, 1, last - 1, last];
  const votes = ends.flatMap((y) =>
    (y === 0 || y === last ? ends : [0, last]).map((x) => cells[y * size + x]!),
  );
  const winner = votes.find(
    (vote) => votes.filter((other) => other === vote).length > votes.length / 2,
  );
  return winner === undefined || votes.includes(BLANK) ? artColours.ground : palette[winner]!;
}
