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
  ...glyphs(
    ":;()&+#/=",
    `.  ..  .#  #.  .#..  ...  .#.#.  ..#  ...
     #  .#  #.  .#  #.#.  .#.  #####  ..#  ###
     .  ..  #.  .#  .#..  ###  .#.#.  .#.  ...
     #  .#  #.  .#  #.##  .#.  #####  #..  ###
     .  #.  .#  #.  .##.  ...  .#.#.  #..  ...`,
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

/** A thin S is harder to read, so it only ever saves a word such as THANKS! from breaking. */
const WITH_THIN_S: Font = { ...NARROW, S: ["##", "#.", "##", ".#", "##"] };

/** The easiest to read comes first. */
export const FONTS = [FONT, NARROW, WITH_THIN_S];

/** Between two letters, and between two lines. */
export const GAP = 1;

export function widthOf(text: string, font: Font): number {
  return [...text].reduce((sum, character) => sum + font[character]![0]!.length + GAP, -GAP);
}
