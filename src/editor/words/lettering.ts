import type { Cell } from "../tools/tool";
import type { Font } from "./font";

import { GRID_SIZES } from "../../../core/drawing";
import { cheapest } from "../tools/choose";
import { breakWord } from "./breaks";
import { FONTS, GAP, HEART, LETTER_HEIGHT, widthOf } from "./font";

export type Lettering = {
  lines: string[];
  /** Whether a word had to be broken. */
  isBroken: boolean;
  width: number;
  height: number;
  cells: (Cell & { isHeart: boolean })[];
};

type Wrapping = Pick<Lettering, "lines" | "isBroken"> & { font: Font };

/** On the largest grid. */
export const MOST_LINES = Math.floor((Math.max(...GRID_SIZES) + GAP) / (LETTER_HEIGHT + GAP));

/** A line may end at a space or a hyphen. */
function wrap(text: string, room: number, font: Font, isTight: boolean): Wrapping {
  const words = text.replace(/ (?=[!?,.]+( |$))/g, "").match(/ ?([^ -]+-*|-+)/g) ?? [];
  const lines: string[] = [];
  let isBroken = false;
  for (const word of words) {
    const longer = `${lines.at(-1)}${word}`;
    if (lines.length > 0 && widthOf(longer, font) <= room) lines[lines.length - 1] = longer;
    else if (widthOf(word.trim(), font) <= room) lines.push(word.trim());
    else {
      lines.push(...breakWord(word.trim(), room, font, isTight));
      isBroken = true;
    }
  }
  return { lines, isBroken, font };
}

/** Narrower letters are used to keep words whole, or to save a line. */
function bestWrapping(text: string, room: number, isTight: boolean): Wrapping {
  const [roomy, narrow, thin] = FONTS.map((font) => wrap(text, room, font, isTight));
  const best = cheapest([roomy!, narrow!], (one) => one.lines.length + Number(one.isBroken) * 1.5);
  return best.isBroken && !thin!.isBroken ? thin! : best;
}

/** Folded text in centred lines, none wider than `room`. There may be more lines than fit. */
export function letter(text: string, room: number): Lettering {
  const natural = bestWrapping(text, room, false);
  const { lines, isBroken, font } =
    natural.lines.length > MOST_LINES ? bestWrapping(text, room, true) : natural;
  const width = Math.max(0, ...lines.map((line) => widthOf(line, font)));
  const cells: Lettering["cells"] = [];
  for (const [row, line] of lines.entries()) {
    const top = row * (LETTER_HEIGHT + GAP);
    let left = Math.floor((width - widthOf(line, font)) / 2);
    for (const character of line) {
      for (const [y, marks] of font[character]!.entries())
        for (const [x, mark] of [...marks].entries())
          if (mark === "#") cells.push({ x: left + x, y: top + y, isHeart: character === HEART });
      left += widthOf(character, font) + GAP;
    }
  }
  return { lines, isBroken, width, height: lines.length * (LETTER_HEIGHT + GAP) - GAP, cells };
}

export function doubled({ width, height, cells, ...rest }: Lettering): Lettering {
  const fourOf = (cell: Lettering["cells"][number]): Lettering["cells"] =>
    [0, 1, 2, 3].map((at) => ({ ...cell, x: 2 * cell.x + (at % 2), y: 2 * cell.y + (at >> 1) }));
  return { ...rest, width: 2 * width, height: 2 * height, cells: cells.flatMap(fourOf) };
}
