import type { Drawing } from "../../../core/drawing";
import type { CellWindow } from "../../components/picturePaths";
import type { Stroke } from "../tools/stroke";
import type { Mirror, Spot } from "../tools/tool";
import type { StrokeTool } from "../tools/toolTable";
import type { Finger, Moment } from "./finger";
import type { CanvasSize } from "./zoom";

import { wholeGrid } from "../../components/picturePaths";
import { beginStroke, extendStroke } from "../tools/stroke";
import { isInWindow } from "./zoom";

export type InputSetup = CanvasSize & {
  drawing: Drawing;
  tool: StrokeTool;
  mirror: Mirror;
  usesCursor: boolean;
};

/** What the fingers and the cursor are doing. Each event makes a new one, on the UI thread. */
export type Input = {
  /** All that are on Draw. The one that works comes first, or the two that pinch. */
  fingers: Finger[];
  /** The first finger draws, or steers the cursor, or is `spent` because its stroke was dropped. */
  gesture: "none" | "draw" | "steer" | "spent" | "pinch";
  /** Where it has been still since, while a rest could bring the loupe. */
  still: Moment | null;
  hasLoupe: boolean;
  window: CellWindow;
  /** The window as the pinch began. Measuring from there lets no error build up. */
  gripped: CellWindow;
  /** With its fraction, so that small slides add up. */
  cursor: Spot;
  stroke: Stroke | null;
  /** A shape, an area or a move begun with the cursor, waiting for the press that ends it. */
  isAnchored: boolean;
  /** What stays if the fingers that are down turn out to be a pinch. */
  beforePinch: { stroke: Stroke | null; cursor: Spot };
  /** The stroke that the last event completed. */
  finished: Stroke | null;
};

export function restingInput(size: number): Input {
  "worklet";
  const cursor = { x: (size - 1) / 2, y: (size - 1) / 2 };
  return {
    fingers: [],
    gesture: "none",
    still: null,
    hasLoupe: false,
    window: wholeGrid(size),
    gripped: wholeGrid(size),
    cursor,
    stroke: null,
    isAnchored: false,
    beforePinch: { stroke: null, cursor },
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
