import type { Drawing } from "../../../core/drawing";
import type { StringKey } from "../../i18n/catalogue";
import type { StringParams } from "../../i18n/translate";
import type { Piece } from "../piece/piece";
import type { Layout } from "./room";

import { MAX_PALETTE_COLOURS } from "../../../core/limits";
import { drawPiece } from "../piece/piece";
import { clamp } from "../tools/tool";
import { foldWords } from "./fold";
import { freeTest } from "./freePlace";
import { inked } from "./ink";
import { MOST_LINES } from "./lettering";
import { layOut } from "./room";

/** Far more than the largest grid can hold. */
const MOST_CHARACTERS = 200;
const MOST_NAMED = 6;

export type Message = { text: StringKey; params?: StringParams };

export type WordsRequest = { typed: string; makesRoom: boolean; colour: string };

export type WordsPlan = {
  /** Null if there is nothing to draw, or if there is a problem. */
  piece: Piece | null;
  /** The drawing as it would be. */
  preview: Drawing;
  problem?: Message;
  /** What the font lacks. The rest can still be placed. */
  leftOut?: Message;
  /** What happens to the drawing, beyond getting the words. */
  changes: Message[];
};

/** The new words round the middle of those that were dragged, unless they need more room there. */
function inPlaceOf({ under, area }: Piece, layout: Layout, makesRoom: boolean): Layout | null {
  const { lettering } = layout;
  const { width, height } = lettering;
  if (Math.max(width, height) > under.size) return null;
  const start = (from: number, was: number, is: number): number =>
    clamp(from + Math.trunc((was - is) / 2), 0, under.size - is);
  const at = { x: start(area.x, area.width, width), y: start(area.y, area.height, height) };
  const hasRoom = !makesRoom || height <= area.height || freeTest(under)({ ...at, width, height });
  return hasRoom ? { under, lettering, at } : null;
}

/** The typed words as a piece over the drawing. They replace the `floating` words, if any. */
export function planWords(
  { typed, makesRoom, colour }: WordsRequest,
  drawing: Drawing,
  floating: Piece | null = null,
): WordsPlan {
  const original = floating?.words?.original ?? drawing;
  const nothing: WordsPlan = { piece: null, preview: original, changes: [] };
  const tooLong: Message = { text: "words.tooLong", params: { most: MOST_LINES } };
  const spaced = typed.replace(/\s+/g, " ");
  if (spaced.length > MOST_CHARACTERS) return { ...nothing, problem: tooLong };

  const { text, missing } = foldWords(spaced);
  const characters = missing.slice(0, MOST_NAMED).join(" ");
  const leftOut: Message | undefined = characters
    ? { text: "words.leftOut", params: { characters } }
    : undefined;
  if (!text) return { ...nothing, leftOut };
  const fresh = layOut(text, original, makesRoom);
  if (!fresh) return { ...nothing, problem: tooLong };

  const wereMoved = floating?.words?.areMoved && floating.words.makesRoom === makesRoom;
  const kept = wereMoved ? inPlaceOf(floating, fresh, makesRoom) : null;
  const { under, lettering, at, sacrifice } = kept ?? fresh;
  const piece: Piece = {
    under,
    area: { x: at.x, y: at.y, width: lettering.width, height: lettering.height },
    cells: inked(lettering, at, under, colour),
    words: { typed, makesRoom, original, areMoved: kept !== null },
  };
  const preview = drawPiece(piece);
  if (preview.palette.length > MAX_PALETTE_COLOURS) {
    const params = { most: MAX_PALETTE_COLOURS };
    return { ...nothing, problem: { text: "editor.tooManyColours", params } };
  }
  const changes: Message[] = [];
  if (under.size > original.size)
    changes.push({ text: "words.grows", params: { size: under.size } });
  if (sacrifice) changes.push({ text: `words.${sacrifice}` });
  return { piece, preview, leftOut, changes };
}
