import { colord } from "colord";

import type { Drawing, GridSize } from "../../../core/drawing";
import type { Paint, Scene } from "../tools/ground";
import type { Cell } from "../tools/tool";
import type { Lettering } from "./lettering";

import { compactDrawing, GRID_SIZES } from "../../../core/drawing";
import { mixed } from "../colour/contrast";
import { areaAround, cellsIn } from "../tools/area";
import { cheapest } from "../tools/choose";
import { growDrawing } from "../tools/edits";
import { layOnGround, sceneOf } from "../tools/ground";
import { GAP, LETTER_HEIGHT } from "./font";
import { calmestPlace, centred, freePlace } from "./freePlace";
import { doubled, letter } from "./lettering";
import { squeezed } from "./squeeze";

const LARGEST = GRID_SIZES.at(-1)!;
/** A picture is still itself with this share of its rows, not counting repeated ones. */
const LEAST_SQUEEZE = 0.7;
/** With less room than this share, too little of it would be left to recognise. */
const LEAST_SHOWN = 0.4;
/** The share of a picture that shows above a band. */
const SHOWN_ABOVE_BAND = 0.75;
/** The rows of grass or water that are kept under a picture. */
const FLOOR_ROWS = 2;
/** How much of its colour a picture keeps behind the words. */
const FADE = 0.35;

/** What making room did to the picture, beyond moving it. */
export type Sacrifice = "squeezed" | "covered" | "faded";

export type Layout = { under: Drawing; lettering: Lettering; at: Cell; sacrifice?: Sacrifice };

/** The scene without the ground round its picture. Null if it is all one ground. */
function trimmed({ rows, ground }: Scene): Scene | null {
  const size = rows.length;
  const drawn = cellsIn({ x: 0, y: 0, width: size, height: size }).filter(
    ({ x, y }) => rows[y]![x] !== ground[y],
  );
  // Each horizon belongs to the picture too.
  const middle = (size - 1) / 2;
  for (let y = 1; y < size; y++)
    if (ground[y] !== ground[y - 1])
      drawn.push({ x: middle, y: y - 1 }, { x: middle, y: y + FLOOR_ROWS - 1 });
  if (drawn.length === 0) return null;
  const { x, y, width, height } = areaAround(drawn);
  const cut = (from: number, to: number): Paint[][] =>
    rows.slice(y, y + height).map((row) => row.slice(from, to));
  // A face with a tail beside it keeps the grid's middle for its own.
  const margin = Math.min(x, size - x - width);
  const lopsidedness = (picture: Paint[][]): number =>
    picture.flatMap((row) => row.filter((paint, at) => paint !== row.at(-1 - at))).length;
  return {
    rows: cheapest([cut(x, x + width), cut(margin, size - margin)], lopsidedness),
    ground: ground.slice(y, y + height),
  };
}

function twiceAsLarge({ rows, ground }: Scene): Scene {
  const twice = <Item>(items: Item[]): Item[] => items.flatMap((item) => [item, item]);
  return { rows: twice(rows.map(twice)), ground: twice(ground) };
}

function topOf({ rows, ground }: Scene, height: number): Scene {
  return { rows: rows.slice(0, height), ground: ground.slice(0, height) };
}

/** The rows that the words leave. White ones stay off the edge, where they would leak out. */
function rowsLeft({ ground }: Scene, { height }: Lettering, size: number): number {
  return size - height - GAP - (ground[0] && colord(ground[0]).isDark() ? 1 : 0);
}

/** The picture with the words under it, or over it if it stands on grass or water. */
function stacked(picture: Scene, lettering: Lettering, size: GridSize): Layout {
  const { rows, ground } = picture;
  const spare = rowsLeft(picture, lettering, size) - rows.length;
  const gap = GAP + (spare >= 3 ? 1 : 0);
  const margin = size - lettering.height - gap - rows.length;
  const isStanding = ground.at(-1) !== ground[0];
  const top = isStanding ? Math.ceil(margin / 2) : Math.floor(margin / 2);
  const pictureAt = {
    x: centred(rows[0]!.length, size),
    y: isStanding ? top + lettering.height + gap : top,
  };
  const at = { x: centred(lettering.width, size), y: isStanding ? top : top + rows.length + gap };
  return { under: layOnGround(picture, size, pictureAt), lettering, at };
}

/** The whole picture, large and pale, behind words that leave it no rows of its own. */
function fadedBehind(picture: Scene, lettering: Lettering): Layout {
  const side = Math.max(picture.rows.length, picture.rows[0]!.length);
  const large =
    side > GRID_SIZES[1]
      ? picture
      : squeezed(
          twiceAsLarge(picture),
          Math.floor(picture.rows.length * Math.min(2, LARGEST / side)),
        );
  const middle = ({ width, height }: { width: number; height: number }): Cell => ({
    x: centred(width, LARGEST),
    y: centred(height, LARGEST),
  });
  const whole = layOnGround(
    large,
    LARGEST,
    middle({ width: large.rows[0]!.length, height: large.rows.length }),
  );
  const palette = whole.palette.map((colour) => mixed(colour, picture.ground[0] ?? null, FADE));
  const under = compactDrawing({ ...whole, palette });
  return { under, lettering, at: middle(lettering), sacrifice: "faded" };
}

/** On the largest grid, a small picture doubles and a tall one gives way. */
function onLargest(picture: Scene, lettering: Lettering, wasSmallest: boolean): Layout {
  const room = rowsLeft(picture, lettering, LARGEST);
  const height = picture.rows.length;
  const distinct = picture.rows.filter((row, y) => `${row}` !== `${picture.rows[y - 1]}`).length;
  if (room < Math.max(LETTER_HEIGHT, distinct * LEAST_SHOWN))
    return fadedBehind(picture, lettering);
  if (wasSmallest && 2 * height <= room) return stacked(twiceAsLarge(picture), lettering, LARGEST);
  if (height <= room) return stacked(picture, lettering, LARGEST);
  if (room >= distinct * LEAST_SQUEEZE)
    return { ...stacked(squeezed(picture, room), lettering, LARGEST), sacrifice: "squeezed" };
  // The top of a picture tells most, so the words lie on a band across the rest.
  const smaller = squeezed(picture, Math.floor(room / SHOWN_ABOVE_BAND));
  return { ...stacked(topOf(smaller, room), lettering, LARGEST), sacrifice: "covered" };
}

/**
 * Where folded text goes, and what becomes of the drawing. Without `makesRoom` it lies on the
 * picture, and the grid grows only if the words are too large for it. Null if no grid holds them.
 */
export function layOut(text: string, drawing: Drawing, makesRoom: boolean): Layout | null {
  const fits = GRID_SIZES.filter((size) => size >= drawing.size)
    .map((size) => ({ size, lettering: letter(text, size) }))
    .filter(({ size, lettering }) => lettering.height <= size)
    .filter(({ size, lettering }) => size === LARGEST || !lettering.isBroken);
  if (!fits[0]) return null;
  const { size, lettering } = fits[0];
  const picture = trimmed(sceneOf(drawing));
  const under = size === drawing.size ? drawing : growDrawing(drawing, size);
  if (!picture) {
    const isShort = size === LARGEST && 2 * Math.max(lettering.width, lettering.height) <= size;
    const shown = isShort ? doubled(lettering) : lettering;
    const at = { x: centred(shown.width, size), y: centred(shown.height, size) };
    return { under, lettering: shown, at };
  }
  const free = under === drawing ? freePlace(lettering, under) : null;
  if (free || !makesRoom) return { under, lettering, at: free ?? calmestPlace(lettering, under) };

  const snug = fits.find(
    (one) =>
      one.size < LARGEST &&
      one.lettering.width <= one.size - 2 &&
      picture.rows.length <= rowsLeft(picture, one.lettering, one.size),
  );
  if (snug) return stacked(picture, snug.lettering, snug.size);
  return onLargest(picture, fits.at(-1)!.lettering, drawing.size === GRID_SIZES[0]);
}
