import type { Area, Cell, Spot } from "../tools/tool";
import type { Input, InputSetup } from "./input";

import { cellAt, nearestOnGrid, sameCell } from "../tools/tool";
import { TOOL_TABLE } from "../tools/toolTable";
import { carryStroke, completeStroke, startStroke } from "./input";
import { showing } from "./zoom";

/** Moves the cursor, and with it any stroke that it holds. The window follows. */
export function steerCursor(input: Input, to: Spot, setup: InputSetup): Input {
  "worklet";
  const cursor = nearestOnGrid(to, setup.size);
  const cell = cellAt(cursor);
  const window = showing(input.window, { ...cell, width: 1, height: 1 }, setup);
  const steered = { ...input, cursor, window };
  const isLine = input.stroke && TOOL_TABLE[input.stroke.tool].trace === "line";
  return carryStroke(steered, isLine ? cursor : cell, setup);
}

export function nudgeCursor(input: Input, by: Cell, setup: InputSetup): Input {
  "worklet";
  const { x, y } = cellAt(input.cursor);
  return steerCursor(input, { x: x + by.x, y: y + by.y }, setup);
}

/** A cursor that a zoom has left out of view comes to the middle, unless it holds a shape. */
export function withCursorInView(input: Input): Input {
  "worklet";
  const { x, y, span } = input.window;
  const cell = cellAt(input.cursor);
  const isInView = cell.x >= x && cell.y >= y && cell.x + 1 <= x + span && cell.y + 1 <= y + span;
  if (isInView || input.isAnchored) return input;
  return { ...input, cursor: { x: Math.floor(x + span / 2), y: Math.floor(y + span / 2) } };
}

/** The window follows a piece as it does the cursor, but never moves under a finger. */
export function followPiece(input: Input, area: Area, setup: InputSetup): Input {
  "worklet";
  if (input.gesture === "draw" || input.gesture === "pinch") return input;
  return withCursorInView({ ...input, window: showing(input.window, area, setup) });
}

export function pressPaint(input: Input, setup: InputSetup): Input {
  "worklet";
  if (input.gesture === "pinch") return input;
  if (input.isAnchored) return completeStroke(input);
  return input.stroke ? input : startStroke(input, cellAt(input.cursor), setup);
}

/** A shape, an area or a move needs two places. Released on the first, it waits for the second. */
export function releasePaint(input: Input): Input {
  "worklet";
  const { stroke } = input;
  if (!stroke || input.isAnchored || input.gesture === "draw") return input;
  const { trace } = TOOL_TABLE[stroke.tool];
  const needsTwoPlaces = trace === "span" || trace === "shift";
  return needsTwoPlaces && sameCell(stroke.start, stroke.end)
    ? { ...input, isAnchored: true }
    : completeStroke(input);
}
