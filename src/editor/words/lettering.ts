import type { Cell } from "../tools/tool";
import type { Font } from "./font";

import { FONTS, LETTER_HEIGHT } from "./font";

/** Between letters, and between lines. */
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

function widthOf(text: string, font: Font): number {
  return [...text].reduce((sum, character) => sum + font[character]![0]!.length + GAP, -GAP);
}

/** Where a word that is too wide may break after all: round a heart, and in BIRTH|DAY or ZATER|DAG. */
const SEAMS = /♥|DA[YG](?![A-Z])/g;

/** A line may end at a space or a hyphen. */
function unbroken(text: string, size: number, font: Font): string[] {
  const words = text.match(/ ?([^ -]+-*|-+)/g) ?? [];
  return words.flatMap((word) =>
    widthOf(word.trim(), font) > size
      ? word.replace(SEAMS, (seam) => (seam === "♥" ? "\n♥\n" : `\n${seam}`)).split("\n")
      : word,
  );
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
    for (const character of line) {
      for (const [y, marks] of font[character]!.entries())
        for (const [x, mark] of [...marks].entries())
          if (mark === "#") cells.push({ x: left + x, y: top + y });
      left += widthOf(character, font) + GAP;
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
