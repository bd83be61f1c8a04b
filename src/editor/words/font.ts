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
    `#..#  .#.  ##.  .##.  ##.  .##  ###  #.#  #.#  #...#  #.#  #.#  ###
     ##.#  #.#  #.#  #..#  #.#  #..  .#.  #.#  #.#  #...#  #.#  #.#  ..#
     #.##  #.#  ##.  #..#  ##.  .#.  .#.  #.#  #.#  #.#.#  .#.  .#.  .#.
     #..#  #.#  #..  #.#.  #.#  ..#  .#.  #.#  #.#  #.#.#  #.#  .#.  #..
     #..#  .#.  #..  .#.#  #.#  ##.  .#.  ###  .#.  .#.#.  #.#  .#.  ###`,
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

/** For words that do not fit otherwise. */
export const NARROW_FONT: Font = {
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
