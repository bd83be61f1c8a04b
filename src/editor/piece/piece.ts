import type { Drawing } from "../../../core/drawing";
import type { Turn } from "../tools/edits";
import type { Paint } from "../tools/ground";
import type { Area, Cell } from "../tools/tool";

import { BLANK, compactDrawing } from "../../../core/drawing";
import { contrast, mixed } from "../colour/contrast";
import { PRESETS } from "../colour/presets";
import { areaAround, cellsIn, widened } from "../tools/area";
import { cheapest, commonest } from "../tools/choose";
import { colourAt, turnCell } from "../tools/edits";
import { clamp, isOnGrid } from "../tools/tool";

/** A colour with less contrast than this runs into a letter. It keeps this share of itself. */
const CLASH = 3;
const TONED = 0.4;

/** What is needed to write floating words anew. */
export type Words = {
  typed: string;
  makesRoom: boolean;
  /** The drawing as it was before room was made. */
  original: Drawing;
  /** Whether the person has moved them from where they were first put. */
  areMoved: boolean;
};

/** A part of the drawing, or words, that floats above the rest until it is put down. */
export type Piece = {
  /** The drawing without it. */
  under: Drawing;
  /** Where it lies. That may be partly off the grid. */
  area: Area;
  /** From the area's top left cell. A part can carry blank cells, such as eyes. */
  cells: (Cell & { colour: Paint; isHeart?: boolean })[];
  /** Null for a part. */
  words: Words | null;
};

/** Letters on the picture would run into lines of their own shade, so those recede beside them. */
function toneDown({ under, area, cells }: Piece): Piece["cells"] {
  const ink = cells.find((cell) => !cell.isHeart)?.colour;
  if (!ink) return [];
  const opposite = cheapest([PRESETS.white, PRESETS.black], (other) => -contrast(ink, other));
  const clashing = under.palette.filter((colour) => contrast(ink, colour) < CLASH);
  const toned = new Map(clashing.map((colour) => [colour, mixed(colour, opposite, TONED)]));
  return cells
    .flatMap((cell) => cellsIn(widened({ ...cell, width: 1, height: 1 }, 1)))
    .flatMap(({ x, y }) => {
      const colour = toned.get(colourAt(under, { x: area.x + x, y: area.y + y }) ?? "");
      return colour ? [{ x, y, colour }] : [];
    });
}

/** The drawing with the piece where it lies. */
export function drawPiece(piece: Piece): Drawing {
  const { under, area, words } = piece;
  const carried = words?.makesRoom === false ? [...toneDown(piece), ...piece.cells] : piece.cells;
  const { size } = under;
  const palette = [...under.palette];
  const cells = [...under.cells];
  for (const { x, y, colour } of carried) {
    const cell = { x: area.x + x, y: area.y + y };
    if (isOnGrid(cell, size))
      cells[cell.y * size + cell.x] = colour ? palette.push(colour) - 1 : BLANK;
  }
  return compactDrawing({ size, palette, cells });
}

/** Some of its area always stays on the grid, to take it back by. */
export function shiftPiece(piece: Piece, by: Cell): Piece {
  const { area, under, words } = piece;
  const x = clamp(area.x + by.x, 1 - area.width, under.size - 1);
  const y = clamp(area.y + by.y, 1 - area.height, under.size - 1);
  return { ...piece, area: { ...area, x, y }, words: words && { ...words, areMoved: true } };
}

/** Flips or rotates it about its middle. Four rotations bring it back to the same cells. */
export function turnPiece(piece: Piece, turn: Turn): Piece {
  const { area } = piece;
  const cells = piece.cells.map((cell) => ({ ...cell, ...turnCell(cell, area, turn) }));
  if (turn !== "rotate") return { ...piece, cells };
  const by = Math.trunc((area.width - area.height) / 2);
  const turned = { ...area, width: area.height, height: area.width };
  return shiftPiece({ ...piece, cells, area: turned }, { x: by, y: -by });
}

/** A second piece beside the first, which stays where it lies. It goes where it covers least. */
export function copyPiece(piece: Piece): Piece {
  const { area, cells } = piece;
  const under = drawPiece(piece);
  const { width, height } = areaAround(cells);
  const steps = [
    { x: width + 1, y: 0 },
    { x: -width - 1, y: 0 },
    { x: 0, y: height + 1 },
    { x: 0, y: -height - 1 },
    // For a part that has no room beside it.
    { x: 1, y: 1 },
  ];
  const covered = (by: Cell): Cell[] =>
    cells.map(({ x, y }) => ({ x: area.x + by.x + x, y: area.y + by.y + y }));
  const beneath = commonest(covered({ x: 0, y: 0 }).map((cell) => colourAt(piece.under, cell)));
  const cost = (by: Cell): number =>
    covered(by).reduce(
      (sum, cell) =>
        sum + (isOnGrid(cell, under.size) ? Number(colourAt(under, cell) !== beneath) : 2),
      0,
    );
  return shiftPiece({ ...piece, under }, cheapest(steps, cost));
}
