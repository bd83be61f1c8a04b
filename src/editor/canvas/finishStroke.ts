import type { Thunk } from "../../device/thunk";
import type { PieceState } from "../piece/pieceSlice";
import type { Stroke } from "../tools/stroke";

import { editCanvas } from "../editActions";
import { colourChosen, selectColour, selectDrawing, toolChosen } from "../editorSlice";
import { liftBox, movePiece } from "../piece/pieceActions";
import { putPieceDown, selectPiece } from "../piece/pieceSlice";
import { applyStroke, colourAt } from "../tools/edits";
import { markedBox, strokeShift } from "../tools/stroke";
import { isInBox, sameCell } from "../tools/tool";

export function finishStroke(stroke: Stroke): Thunk<PieceState> {
  return (dispatch, getState) => {
    const drawing = selectDrawing(getState());
    const piece = selectPiece(getState());
    const { tool, start, end } = stroke;
    // The grid was switched between the lift of the finger and now.
    if (stroke.size !== drawing.size) return;
    if (piece) {
      // A drag anywhere moves it, so that the finger need not hide it. A tap beside puts it down.
      if (tool !== "move") return;
      if (!sameCell(start, end)) dispatch(movePiece(strokeShift(stroke)));
      else if (sameCell(stroke.from, stroke.at) && !isInBox(start, piece.box))
        dispatch(putPieceDown());
    } else if (tool === "box") dispatch(liftBox(markedBox(stroke)));
    else if (tool === "eyedropper") {
      const picked = colourAt(drawing, end);
      if (stroke.marked.length > 0) dispatch(picked ? colourChosen(picked) : toolChosen("eraser"));
    } else dispatch(editCanvas(applyStroke(drawing, stroke, selectColour(getState()))));
  };
}
