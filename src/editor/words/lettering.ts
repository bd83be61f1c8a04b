import type { Cell } from "../tools/tool";
import type { Font } from "./font";

import { FONTS, gapBetween, LETTER_HEIGHT } from "./font";

/** Between lines. */
const GAP = 1;

export type Lettering = {
  lines: string[];
  width: number;
  height: number;
  cells: Cell[];
  /** The first word that is wider than the grid, if any. */
  tooWide: string | null;
};

export function mostLines(size: number): number {
  return Math.floor((size + GAP) / (LETTER_HEIGHT + GAP));
}

/** From the left of one character to that of the next, or to its own right if it is the last. */
function advance(text: string, at: number, font: Font): number {
  const gap = at < text.length - 1 ? gapBetween(text.slice(at, at + 2), font) : 0;
  return font[text[at]!]![0]!.length + gap;
}

function widthOf(text: string, font: Font): number {
  return [...text].reduce((sum, _, at) => sum + advance(text, at, font), 0);
}

/** A word that is too wide may break round a heart, after a stop, and in BIRTH|DAY or ZATER|DAG. */
function atSeams(word: string): string[] {
  return word
    .replace(/♥/g, "\n♥\n")
    .replace(/[.,!?](?=[A-Z])/g, "$&\n")
    .replace(/DA[YG](?![A-Z])/g, "\n$&")
    .split("\n");
}

/** A line may end at a space or a hyphen. */
function unbroken(text: string, size: number, font: Font): string[] {
  const words = text.match(/ ?([^ -]+-*|-+)/g) ?? [];
  return words.flatMap((word) => (widthOf(word.trim(), font) > size ? atSeams(word) : word));
}

function wrap(text: string, size: number, font: Font): string[] {
  const lines: string[] = [];
  for (const word of unbroken(text, size, font)) {
    const longer = lines.length > 0 ? lines.at(-1) + word : null;
    if (longer !== null && widthOf(longer, font) <= size) lines[lines.length - 1] = longer;
    else if (word.trim()) lines.push(word.trim());
  }
  return lines.map((line) => line.trim());
}

function letterIn(font: Font, text: string, size: number): Lettering {
  const lines = wrap(text, size, font);
  const width = Math.max(0, ...lines.map((line) => widthOf(line, font)));
  const cells: Cell[] = [];
  for (const [row, line] of lines.entries()) {
    const top = row * (LETTER_HEIGHT + GAP);
    let left = Math.floor((width - widthOf(line, font)) / 2);
    for (const [at, character] of [...line].entries()) {
      for (const [y, marks] of font[character]!.entries())
        for (const [x, mark] of [...marks].entries())
          if (mark === "#") cells.push({ x: left + x, y: top + y });
      left += advance(line, at, font);
    }
  }
  const height = lines.length * (LETTER_HEIGHT + GAP) - GAP;
  const tooWide = lines.find((line) => widthOf(line, font) > size) ?? null;
  return { lines, width, height, cells, tooWide };
}

/** Folded text in wrapped, centred lines. Narrower letters are used to fit, or to save a line. */
export function letter(text: string, size: number): Lettering {
  const cost = ({ tooWide, lines }: Lettering): number => (tooWide ? Infinity : lines.length);
  const [roomy, narrow, narrowest] = FONTS.map((font) => letterIn(font, text, size));
  const best = cost(narrow!) < cost(roomy!) ? narrow! : roomy!;
  return cost(best) > mostLines(size) ? narrowest! : best;
}
