import type { Drawing } from "../../../core/drawing";

import { BLANK, compactDrawing, gridSizeSchema } from "../../../core/drawing";
import { PRESETS } from "../../styles/presets";

/** The letters that bundled drawings are written in. A "." is a blank cell. */
const INKS = {
  K: PRESETS.black,
  g: PRESETS.grey,
  s: PRESETS.silver,
  W: PRESETS.white,
  N: PRESETS.brown,
  e: PRESETS.peach,
  R: PRESETS.red,
  O: PRESETS.orange,
  Y: PRESETS.yellow,
  L: PRESETS.lime,
  G: PRESETS.green,
  C: PRESETS.sky,
  B: PRESETS.blue,
  V: PRESETS.violet,
  P: PRESETS.pink,
  M: PRESETS.berry,
  t: "#C98A4B", // tan
  n: "#23295C", // night
  c: "#D5F1F7", // pale sky
  y: "#FFF3C9", // cream
  o: "#C9561B", // rust
};
const LETTERS = Object.keys(INKS);

function cellOf(letter: string): number {
  if (letter === ".") return BLANK;
  if (!LETTERS.includes(letter)) throw new Error(`No colour has the letter "${letter}".`);
  return LETTERS.indexOf(letter);
}

/** A template tag that reads a square of letters, one row to a line. */
export function drawn([picture = ""]: TemplateStringsArray): Drawing {
  const rows = picture.trim().split(/\s+/);
  if (rows.some((row) => row.length !== rows.length))
    throw new Error(`This is not square:${picture}`);
  return compactDrawing({
    size: gridSizeSchema.parse(rows.length),
    palette: Object.values(INKS),
    cells: Array.from(rows.join(""), cellOf),
  });
}
