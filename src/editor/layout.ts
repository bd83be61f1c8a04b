import { snappedSide } from "../components/picturePaths";
import { GUTTER, TOUCH } from "../styles/metrics";
import { PLACES } from "./tools/toolTable";

/** Free above and below the canvas, so that a touch on its edge is not taken for a button's. */
export const CANVAS_GAP = 8;
/** What the cursor's buttons take from the canvas. */
export const CURSOR_ROW = TOUCH + 6;
/** A swatch has this much air of its own, which counts towards the gaps above and below. */
export const SWATCH_AIR = 4;

const LEAST_GAP = 7;
const MOST_GAP = 12;
/** A roomier layout may leave the canvas this share of its width. */
const SPARE = 0.92;
/** No phone is this wide. */
const WIDE = 460;

/**
 * The presets fill two rows, or one where the window is wide, above a row for other colours. On a
 * short phone all colours share one row that scrolls.
 */
const PALETTES = {
  full: { rows: 3, least: 38, most: TOUCH },
  wide: { rows: 2, least: 32, most: 32 },
  scrolling: { rows: 1, least: TOUCH, most: TOUCH },
};

type PaletteKind = keyof typeof PALETTES;

/** What Draw has to itself. `left` is from the window's edge, and `top` is kept free. */
export type Room = { left: number; top: number; width: number; height: number };

export type EditorLayout = {
  room: Room;
  palette: PaletteKind;
  paletteHeight: number;
  swatchHeight: number;
  /** Save and Send have a row of their own, or else join Undo's. */
  hasActionRow: boolean;
  /** The width and height that the canvas may take, and the height that it has to itself. */
  canvasRoom: number;
  /** The rows of controls reach into the gutters before a target gets too small. */
  rowWidth: number;
  /** Between the rows under the canvas. */
  gap: number;
};

/**
 * The roomiest layout that leaves the canvas about as wide as the screen, by size alone. The canvas
 * keeps out of `backSwipeInset`, where the system would take a stroke for Back.
 */
export function editorLayout(room: Room, backSwipeInset = 0): EditorLayout {
  const { width } = room;
  const widest = width - 2 * Math.max(GUTTER, backSwipeInset);
  const measure = (palette: PaletteKind, hasActionRow: boolean): EditorLayout => {
    const { rows, least, most } = PALETTES[palette];
    const gaps = hasActionRow ? 3 : 2;
    // The header, Undo's row and the tools are always there.
    const controls = (gaps + 1) * TOUCH + rows * least;
    const air = 2 * CANVAS_GAP + gaps * LEAST_GAP - (gaps - 1) * SWATCH_AIR;
    const left = room.height - room.top - controls - air;
    const canvasRoom = Math.min(widest, left);
    // What the canvas cannot use goes to the gaps first, and then to the swatches.
    const wider = Math.min(MOST_GAP - LEAST_GAP, Math.floor((left - canvasRoom) / gaps));
    const taller = Math.min(most - least, Math.floor((left - canvasRoom - gaps * wider) / rows));
    return {
      room,
      palette,
      paletteHeight: rows * (least + taller),
      swatchHeight: least + taller,
      hasActionRow,
      canvasRoom,
      rowWidth: Math.min(width, Math.max(width - 2 * GUTTER, PLACES.length * TOUCH)),
      gap: LEAST_GAP + wider,
    };
  };
  const low = width >= WIDE ? "wide" : "scrolling";
  const roomier = [measure("full", true), measure("full", false), measure(low, true)];
  return roomier.find(({ canvasRoom }) => canvasRoom >= widest * SPARE) ?? measure(low, false);
}

/** The canvas's side, and its top left corner from that of Draw. */
export type CanvasFrame = { side: number; left: number; top: number };

/** The cursor aims at any cell size, so the canvas gives up the room for it and no button moves. */
export function canvasFrame(
  { room, canvasRoom }: EditorLayout,
  size: number,
  usesCursor: boolean,
  pixelRatio: number,
): CanvasFrame {
  const height = canvasRoom - (usesCursor ? CURSOR_ROW : 0);
  const side = snappedSide(height, size, pixelRatio);
  const top = room.top + TOUCH + CANVAS_GAP + (height - side) / 2;
  return { side, left: (room.width - side) / 2, top };
}
