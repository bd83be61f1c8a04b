import type { Drawing } from "../../core/drawing";
import type { Thunk } from "../device/thunk";
import type { EditorState } from "./editorSlice";

import { MAX_PALETTE_COLOURS } from "../../core/limits";
import { toastShown } from "../device/toastSlice";
import { drawingEdited, drawingRevised, selectDrawing } from "../works/canvasSlice";

/**
 * One undo step, or with `revises` another result for the last one. Returns false, and tells the
 * user, if the drawing has too many colours.
 */
export function editCanvas(drawing: Drawing, { revises = false } = {}): Thunk<unknown, boolean> {
  return (dispatch, _, { newId }) => {
    const most = MAX_PALETTE_COLOURS;
    const fits = drawing.palette.length <= most;
    if (fits)
      dispatch(revises ? drawingRevised(drawing) : drawingEdited({ drawing, newId: newId() }));
    else dispatch(toastShown({ text: "editor.tooManyColours", params: { most } }));
    return fits;
  };
}

/** Changes the whole drawing, as one undo step. */
export function changeCanvas(change: (drawing: Drawing) => Drawing): Thunk<EditorState, boolean> {
  return (dispatch, getState) => dispatch(editCanvas(change(selectDrawing(getState()))));
}
