import { GUTTER, TOUCH } from "../styles/metrics";

/** Free above and below the canvas, so that a touch on its edge is not taken for a button's. */
export const CANVAS_GAP = 10;
/** What the cursor's buttons take from the canvas. */
export const CURSOR_ROW = TOUCH + 4;

const PALETTE_ROWS = 3;
const LEAST_SWATCH_HEIGHT = 38;
const LEAST_GAP = 4;
const MOST_GAP = 10;
/** The tool strip has this many places, and so has Undo's row when Save and Send join it. */
const PLACES = 7;
/** A roomier layout may leave the canvas this share of its width. */
const SPARE = 0.92;

export type EditorLayout = {
  /** Three rows of swatches, or else one that scrolls sideways. */
  hasFullPalette: boolean;
  /** Save and Send have a row of their own, or else join Undo's. */
  hasActionRow: boolean;
  /** The width and height that the canvas may take, and the height that it has to itself. */
  canvasRoom: number;
  /** The rows of controls reach into the gutters before a target gets too small. */
  rowWidth: number;
  swatchHeight: number;
  /** Between the rows under the canvas. */
  gap: number;
};

/**
 * The roomiest layout that leaves the canvas about as wide as the screen, by size alone. The canvas
 * keeps out of `backSwipeInset`, where the system would take a stroke for Back.
 */
export function editorLayout(width: number, height: number, backSwipeInset = 0): EditorLayout {
  const widest = width - 2 * Math.max(GUTTER, backSwipeInset);
  const measure = (hasFullPalette: boolean, hasActionRow: boolean): EditorLayout => {
    const gaps = hasActionRow ? 3 : 2;
    // The header, Undo's row and the tools are always there.
    const fixed = (hasActionRow ? 4 : 3) * TOUCH + 2 * CANVAS_GAP + gaps * LEAST_GAP;
    const palette = hasFullPalette ? PALETTE_ROWS * LEAST_SWATCH_HEIGHT : TOUCH;
    const canvasRoom = Math.min(widest, height - fixed - palette);
    const spare = height - fixed - palette - canvasRoom;
    const swatchHeight = hasFullPalette
      ? Math.min(TOUCH, LEAST_SWATCH_HEIGHT + Math.floor(spare / (PALETTE_ROWS + gaps)))
      : TOUCH;
    const grown = hasFullPalette ? PALETTE_ROWS * swatchHeight - palette : 0;
    return {
      hasFullPalette,
      hasActionRow,
      canvasRoom,
      rowWidth: Math.min(width, Math.max(width - 2 * GUTTER, PLACES * TOUCH)),
      swatchHeight,
      gap: Math.min(MOST_GAP, LEAST_GAP + Math.floor((spare - grown) / gaps)),
    };
  };
  const roomier = [measure(true, true), measure(true, false), measure(false, true)];
  return roomier.find(({ canvasRoom }) => canvasRoom >= widest * SPARE) ?? measure(false, false);
}
