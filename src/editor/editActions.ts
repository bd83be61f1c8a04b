import type { GridSize } from "../../core/drawing";
import type { Thunk } from "../device/thunk";
import type { EditorState } from "./editorSlice";
import type { Turn } from "./tools/edits";
import type { Stroke } from "./tools/stroke";

import { MAX_PALETTE_COLOURS } from "../../core/limits";
import { toastShown } from "../device/toastSlice";
import {
  blankWork,
  canvasEmptied,
  colourChosen,
  drawingEdited,
  selectColour,
  selectDrawing,
  toolChosen,
} from "./editorSlice";
import { applyStroke, colourAt, replaceColour, turnDrawing } from "./tools/edits";

export function finishStroke(stroke: Stroke): Thunk<EditorState> {
  return (dispatch, getState) => {
    const drawing = selectDrawing(getState());
    // The grid was switched between the lift of the finger and now.
    if (stroke.size !== drawing.size) return;
    if (stroke.tool === "eyedropper") {
      const picked = colourAt(drawing, stroke.end);
      const isOnCanvas = stroke.marked.length > 0;
      if (isOnCanvas) dispatch(picked ? colourChosen(picked) : toolChosen("eraser"));
      return;
    }
    const edited = applyStroke(drawing, stroke, selectColour(getState()));
    if (edited.palette.length <= MAX_PALETTE_COLOURS) dispatch(drawingEdited(edited));
    else
      dispatch(
        toastShown({ text: "editor.tooManyColours", params: { most: MAX_PALETTE_COLOURS } }),
      );
  };
}

export function turnCanvas(turn: Turn): Thunk<EditorState> {
  return (dispatch, getState) => {
    dispatch(drawingEdited(turnDrawing(selectDrawing(getState()), turn)));
  };
}

export function replaceOnCanvas(from: string, to: string): Thunk<EditorState> {
  return (dispatch, getState) => {
    dispatch(drawingEdited(replaceColour(selectDrawing(getState()), from, to)));
  };
}

/** Clear, and the size switch. Both can be undone. */
export function emptyCanvas(size: GridSize): Thunk<unknown> {
  return (dispatch, _, { newId }) => {
    dispatch(canvasEmptied(blankWork(newId(), size)));
  };
}
