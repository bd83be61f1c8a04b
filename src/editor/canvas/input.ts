import type { Drawing } from "../../../core/drawing";
import type { CellWindow } from "../../components/picturePaths";
import type { Stroke, StrokeTool } from "../tools/stroke";
import type { Mirror, Spot } from "../tools/tool";
import type { CanvasSize, Point } from "./zoom";

import { wholeGrid } from "../../components/picturePaths";
import { beginStroke, extendStroke } from "../tools/stroke";
import { isInWindow } from "./zoom";

export type Finger = Point & { id: number };

/** Where a finger was, and when. */
export type Moment = Point & { time: number };

export type InputSetup = CanvasSize & {
  drawing: Drawing;
  tool: StrokeTool;
  mirror: Mirror;
  usesCursor: boolean;
};

/** What the fingers and the cursor are doing. Each event makes a new one, on the UI thread. */
export type Input = {
  /** Those on or beside the canvas, in the order in which they landed. */
  fingers: Finger[];
  /**
   * One finger draws, or steers the cursor, or waits `beside` the canvas for a second. `spent`
   * fingers do nothing until they lift, so that the end of a pinch draws nothing.
   */
  gesture: "none" | "draw" | "steer" | "beside" | "pinch" | "spent";
  /** That of the first finger. */
  landing: Moment;
  /** The furthest that it has been from there. */
  reach: number;
  /** Where it has been still since, while a rest could bring the loupe. */
  still: Moment | null;
  hasLoupe: boolean;
  window: CellWindow;
  /** The window and the fingers as the pinch began. Measuring from there lets no error build up. */
  grip: { window: CellWindow; fingers: Finger[] };
  /** With its fraction, so that small slides add up. */
  cursor: Spot;
  stroke: Stroke | null;
  /** A shape, an area or a move begun with the cursor, waiting for the press that ends it. */
  isAnchored: boolean;
  /** The stroke that the last event completed. */
  finished: Stroke | null;
};

export function restingInput(size: number): Input {
  return {
    fingers: [],
    gesture: "none",
    landing: { x: 0, y: 0, time: 0 },
    reach: 0,
    still: null,
    hasLoupe: false,
    window: wholeGrid(size),
    grip: { window: wholeGrid(size), fingers: [] },
    cursor: { x: (size - 1) / 2, y: (size - 1) / 2 },
    stroke: null,
    isAnchored: false,
    finished: null,
  };
}

export function startStroke(input: Input, at: Spot, { tool, mirror, size }: InputSetup): Input {
  "worklet";
  return { ...input, stroke: beginStroke({ tool, mirror, size }, at), isAnchored: false };
}

export function carryStroke(input: Input, to: Spot, { drawing }: InputSetup): Input {
  "worklet";
  const { stroke, window } = input;
  if (!stroke) return input;
  const carried = extendStroke(stroke, to, (cell) => isInWindow(cell, window), drawing.cells);
  return { ...input, stroke: carried };
}

function withoutStroke(input: Input): Input {
  "worklet";
  return { ...input, stroke: null, isAnchored: false, still: null, hasLoupe: false };
}

export function completeStroke(input: Input): Input {
  "worklet";
  return { ...withoutStroke(input), finished: input.stroke };
}

export function dropStroke(input: Input): Input {
  "worklet";
  return { ...withoutStroke(input), gesture: input.gesture === "draw" ? "spent" : input.gesture };
}
