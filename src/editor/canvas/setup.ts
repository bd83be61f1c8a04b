import type { EditorState } from "../editorSlice";
import type { InputSetup } from "../input/input";
import type { CanvasFrame, EditorLayout } from "../layout";
import type { PieceState } from "../piece/pieceSlice";

import { artColours } from "../../styles/colours";
import { selectDrawing } from "../../works/canvasSlice";
import { selectColour, selectMirror, selectUsesCursor } from "../editorSlice";
import { canvasFrame } from "../layout";
import { selectHasPiece, selectStrokeTool } from "../piece/pieceSlice";
import { TOOL_TABLE } from "../tools/toolTable";

/** All that the UI thread knows of the store. `ink` is what a stroke under way is shown in. */
export type CanvasSetup = InputSetup & CanvasFrame & { ink: string };

const NEARLY_WHITE = /^#F.F.F.$/i;

/** Blank cells need their dots only where there is white to tell them from, or soon will be. */
export function selectShowsDots(state: EditorState): boolean {
  const isWhite = (colour: string): boolean => NEARLY_WHITE.test(colour);
  return isWhite(selectColour(state)) || selectDrawing(state).palette.some(isWhite);
}

/** A piece is dragged as it is, and the cursor's arrows move it too. */
export function selectShowsCursor(state: PieceState): boolean {
  return selectUsesCursor(state) && !selectHasPiece(state);
}

export function setupOf(state: PieceState, layout: EditorLayout, pixelRatio: number): CanvasSetup {
  const drawing = selectDrawing(state);
  const tool = selectStrokeTool(state);
  const erased = selectShowsDots(state) ? artColours.blankDot : artColours.blank;
  return {
    ...canvasFrame(layout, drawing.size, selectUsesCursor(state), pixelRatio),
    size: drawing.size,
    pixelRatio,
    drawing,
    tool,
    mirror: selectMirror(state),
    usesCursor: selectShowsCursor(state),
    ink: TOOL_TABLE[tool].effect === "erase" ? erased : selectColour(state),
  };
}
