import { colord } from "colord";

import type { Drawing } from "../../../core/drawing";
import type { StringKey } from "../../i18n/catalogue";
import type { StringParams } from "../../i18n/translate";
import type { Piece } from "../piece/piece";
import type { Area, Cell } from "../tools/tool";

import { GRID_SIZES } from "../../../core/drawing";
import { MAX_PALETTE_COLOURS } from "../../../core/limits";
import { PRESETS } from "../colour/presets";
import { backgroundOf, drawPiece } from "../piece/piece";
import { colourAt } from "../tools/edits";
import { isInArea } from "../tools/tool";
import { foldWords } from "./fold";
import { letter, mostLines } from "./lettering";

/** Far more than the largest grid can hold. */
const MOST_CHARACTERS = 200;

export type WordsPlan = {
  /** Null until there is something to draw. With a problem it is only for the preview. */
  piece: Piece | null;
  problem: { text: StringKey; params: StringParams } | null;
};

/** Centred, on the rows where it is clearest of the drawing. Of equal rows, the most central. */
function roomFor(width: number, height: number, drawing: Drawing): Area {
  const { size } = drawing;
  const background = backgroundOf(drawing);
  const drawn = drawing.cells
    .map((_, index) => ({ x: index % size, y: Math.floor(index / size) }))
    .filter((cell) => ![background, null].includes(colourAt(drawing, cell)));
  const x = Math.max(0, Math.floor((size - width) / 2));
  const middle = (size - height) / 2;
  const cost = (y: number): number => {
    const within = (margin: number): number => {
      const area = {
        x: x - margin,
        y: y - margin,
        width: width + 2 * margin,
        height: height + 2 * margin,
      };
      return drawn.filter((cell) => isInArea(cell, area)).length;
    };
    return size * (within(0) * size + within(1)) + Math.abs(y - middle);
  };
  const rows = Array.from({ length: Math.max(1, size - height + 1) }, (_, y) => y);
  return { x, y: rows.reduce((best, y) => (cost(y) < cost(best) ? y : best)), width, height };
}

/** The chosen colour, unless most of the letters would vanish in it, as they do after Background. */
function inkFor(cells: Cell[], area: Area, chosen: string, under: Drawing): string {
  const hidden = cells.filter(
    ({ x, y }) => colourAt(under, { x: area.x + x, y: area.y + y }) === chosen,
  );
  if (hidden.length <= cells.length / 2) return chosen;
  return colord(chosen).isDark() ? PRESETS.white : PRESETS.black;
}

/** The typed words as a piece over the drawing, and why they cannot be placed, if so. */
export function planWords(typed: string, chosen: string, under: Drawing): WordsPlan {
  // The closed sheet asks after every stroke.
  if (!typed) return { piece: null, problem: null };
  const { size } = under;
  const tooLong = { text: "words.tooLong", params: { count: mostLines(size), size } } as const;
  const spaced = typed.replace(/\s+/g, " ");
  if (spaced.length > MOST_CHARACTERS) return { piece: null, problem: tooLong };
  const { text, missing } = foldWords(spaced);
  const { lines, width, height, cells, tooWide } = letter(text, size);
  const area = roomFor(width, height, under);
  const colour = inkFor(cells, area, chosen, under);
  const piece = text
    ? { under, area, cells: cells.map((cell) => ({ ...cell, colour })), words: typed }
    : null;
  const refused = (key: StringKey, params: StringParams): WordsPlan => ({
    piece,
    problem: { text: key, params },
  });
  if (missing.length > 0)
    return refused("words.missing", { characters: missing.slice(0, 6).join(" ") });
  if (tooWide) {
    const larger = GRID_SIZES.find((other) => !letter(text, other).tooWide);
    const params = { word: tooWide.slice(0, 24), size };
    return larger
      ? refused("words.needsLarger", { ...params, larger })
      : refused("words.tooWide", params);
  }
  if (lines.length > mostLines(size)) return { piece, problem: tooLong };
  if (piece && drawPiece(piece).palette.length > MAX_PALETTE_COLOURS)
    return refused("editor.tooManyColours", { most: MAX_PALETTE_COLOURS });
  return { piece, problem: null };
}
