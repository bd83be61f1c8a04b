import type { Cell } from "../tools/tool";
import type { Font } from "./font";

import { FONT, LETTER_HEIGHT, NARROW_FONT } from "./font";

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

/** A line may end at a space or a hyphen. A word too wide also lets go of its hearts and marks. */
function unbroken(text: string, size: number, font: Font): string[] {
  const words = text.match(/ ?([^ -]+-*|-+)/g) ?? [];
  return words.flatMap((word) =>
    widthOf(word.trim(), font) > size ? word.match(/ ?([^ ♥!?]+|♥|[!?]+)/g)! : word,
  );
}

function wrap(text: string, size: number, font: Font): string[] {
  const lines: string[] = [];
  for (const word of unbroken(text, size, font)) {
    const longer = lines.length > 0 ? lines.at(-1) + word : null;
    if (longer !== null && widthOf(longer, font) <= size) lines[lines.length - 1] = longer;
    else lines.push(word.trim());
  }
  return lines;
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

/** Folded text in wrapped, centred lines. It may be larger than the grid. */
export function letter(text: string, size: number): Lettering {
  const roomy = letterIn(FONT, text, size);
  return roomy.tooWide || roomy.height > size ? letterIn(NARROW_FONT, text, size) : roomy;
}
