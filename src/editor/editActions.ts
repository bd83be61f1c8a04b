import type { Drawing } from "../../core/drawing";
import type { Thunk } from "../device/thunk";
import type { EditorState } from "./editorSlice";
import type { Stroke } from "./tools/stroke";

import { MAX_PALETTE_COLOURS } from "../../core/limits";
import { toastShown } from "../device/toastSlice";
import {
  colourChosen,
  drawingEdited,
  selectColour,
  selectDrawing,
  toolChosen,
} from "./editorSlice";
import { applyStroke, colourAt } from "./tools/edits";

/** One undo step. Returns false, and tells the user, if the drawing has too many colours. */
export function editCanvas(drawing: Drawing): Thunk<unknown, boolean> {
  return (dispatch, _, { newId }) => {
    const most = MAX_PALETTE_COLOURS;
    const fits = drawing.palette.length <= most;
    if (fits) dispatch(drawingEdited({ drawing, newId: newId() }));
    else dispatch(toastShown({ text: "editor.tooManyColours", params: { most } }));
    return fits;
  };
}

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
    dispatch(editCanvas(applyStroke(drawing, stroke, selectColour(getState()))));
  };
}

/** Changes the whole drawing, as one undo step. */
export function changeCanvas(change: (drawing: Drawing) => Drawing): Thunk<EditorState> {
  return (dispatch, getState) => {
    dispatch(editCanvas(change(selectDrawing(getState()))));
  };
}
