import { useSyncExternalStore } from "react";

import type { CellWindow } from "../../components/picturePaths";
import type { Signal } from "../../components/signal";
import type { Input } from "../input/input";
import type { Stroke } from "../tools/stroke";
import type { Cell } from "../tools/tool";

import { cellAt, sameCell } from "../tools/tool";
import { TOOL_TABLE } from "../tools/toolTable";

/** The little that React must know of the input. None of it changes while a finger draws a line. */
export type CanvasView = {
  window: CellWindow;
  isPinching: boolean;
  isAnchored: boolean;
  hasLoupe: boolean;
  cursor: Cell;
  /** The stroke under way, if React draws it: a move, an area, or one under the loupe. */
  followed: Stroke | null;
};

/** One part of the view. Only a change of that part renders the caller. */
export function useView<Part>(view: Signal<CanvasView>, pick: (view: CanvasView) => Part): Part {
  return useSyncExternalStore(view.subscribe, () => pick(view.get()));
}

function followed({ stroke, hasLoupe }: Input): Stroke | null {
  "worklet";
  const effect = stroke && TOOL_TABLE[stroke.tool].effect;
  return hasLoupe || effect === "move" || effect === "lift" ? stroke : null;
}

export function viewOf(input: Input): CanvasView {
  "worklet";
  const { window, isAnchored, hasLoupe, gesture } = input;
  const cursor = cellAt(input.cursor);
  const isPinching = gesture === "pinch";
  return { window, isPinching, isAnchored, hasLoupe, cursor, followed: followed(input) };
}

export function changesView(before: Input, after: Input): boolean {
  "worklet";
  const was = followed(before);
  const is = followed(after);
  return (
    (was && is ? !sameCell(was.end, is.end) : was !== is) ||
    (before.window !== after.window && after.gesture !== "pinch") ||
    (before.gesture === "pinch") !== (after.gesture === "pinch") ||
    before.isAnchored !== after.isAnchored ||
    before.hasLoupe !== after.hasLoupe ||
    (before.cursor !== after.cursor && !sameCell(cellAt(before.cursor), cellAt(after.cursor)))
  );
}
