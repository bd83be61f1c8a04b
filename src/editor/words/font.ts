export const LETTER_HEIGHT = 5;

/** Rows of `#` and `.`, all of one width. */
export type Glyph = string[];
export type Font = Record<string, Glyph>;

export const HEART = "♥";

/** Reads glyphs that stand side by side. */
function glyphs(characters: string, sheet: string): Font {
  const rows = sheet.trim().split(/\n\s*/);
  const columns = rows.map((row) => row.split(/ +/));
  return Object.fromEntries(
    [...characters].map((character, index) => [character, columns.map((row) => row[index]!)]),
  );
}

export const FONT: Font = {
  ...glyphs(
    "ABCDEFGHIJKLM",
    `.#.  ##.  .##  ##.  ###  ###  .##  #.#  ###  ..#  #.#  #..  #...#
     #.#  #.#  #..  #.#  #..  #..  #..  #.#  .#.  ..#  #.#  #..  ##.##
     ###  ##.  #..  #.#  ##.  ##.  #.#  ###  .#.  ..#  ##.  #..  #.#.#
     #.#  #.#  #..  #.#  #..  #..  #.#  #.#  .#.  #.#  #.#  #..  #...#
     #.#  ##.  .##  ##.  ###  #..  .##  #.#  ###  .#.  #.#  ###  #...#`,
  ),
  ...glyphs(
    "NOPQRSTUVWXYZ",
    `#..#  .#.  ##.  .##.  ##.  .##  ###  #.#  #...#  #...#  #.#  #.#  ###
     ##.#  #.#  #.#  #..#  #.#  #..  .#.  #.#  #...#  #...#  #.#  #.#  ..#
     #.##  #.#  ##.  #..#  ##.  .#.  .#.  #.#  .#.#.  #.#.#  .#.  .#.  .#.
     #..#  #.#  #..  #.#.  #.#  ..#  .#.  #.#  .#.#.  #.#.#  #.#  .#.  #..
     #..#  .#.  #..  .#.#  #.#  ##.  .#.  ###  ..#..  .#.#.  #.#  .#.  ###`,
  ),
  ...glyphs(
    "0123456789",
    `###  .#.  ##.  ##.  #.#  ###  .##  ###  ###  ###
     #.#  ##.  ..#  ..#  #.#  #..  #..  ..#  #.#  #.#
     #.#  .#.  .#.  .#.  ###  ##.  ###  .#.  ###  ###
     #.#  .#.  #..  ..#  ..#  ..#  #.#  .#.  #.#  ..#
     ###  ###  ###  ##.  ..#  ##.  ###  .#.  ###  ##.`,
  ),
  ...glyphs(
    `!?.,'-${HEART} `,
    `#  ##.  .  ..  #  ..  .#.#.  .
     #  ..#  .  ..  #  ..  #####  .
     #  .#.  .  ..  .  ##  #####  .
     .  ...  .  .#  .  ..  .###.  .
     #  .#.  #  #.  .  ..  ..#..  .`,
  ),
};

const NARROW: Font = {
  ...FONT,
  ...glyphs(
    "I1EFL",
    `#  .#  ##  ##  #.
     #  ##  #.  #.  #.
     #  .#  ##  ##  #.
     #  .#  #.  #.  #.
     #  .#  ##  #.  ##`,
  ),
};

const NARROWEST: Font = {
  ...NARROW,
  ...glyphs(
    "NSV",
    `##.  ##  #.#
     #.#  #.  #.#
     #.#  ##  #.#
     #.#  .#  #.#
     #.#  ##  .#.`,
  ),
};

/** The blank columns between two letters. At a pinch an O rests on the foot of an L. */
export function gapBetween(pair: string, font: Font): number {
  return font === NARROWEST && pair === "LO" ? 0 : 1;
}

/** The easiest to read comes first. */
export const FONTS = [FONT, NARROW, NARROWEST];
