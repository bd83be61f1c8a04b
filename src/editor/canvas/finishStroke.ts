import type { Thunk } from "../../device/thunk";
import type { PieceState } from "../piece/pieceSlice";
import type { Stroke } from "../tools/stroke";

import { selectDrawing } from "../../works/canvasSlice";
import { editCanvas } from "../editActions";
import { colourChosen, selectColour, toolChosen } from "../editorSlice";
import { liftArea, movePiece } from "../piece/pieceActions";
import { putPieceDown, selectPiece } from "../piece/pieceSlice";
import { colourAt } from "../tools/edits";
import { applyStroke, markedArea, strokeShift } from "../tools/stroke";
import { isInArea, sameCell } from "../tools/tool";
import { TOOL_TABLE } from "../tools/toolTable";

export function finishStroke(stroke: Stroke): Thunk<PieceState> {
  return (dispatch, getState) => {
    const drawing = selectDrawing(getState());
    const piece = selectPiece(getState());
    const { tool, start, end } = stroke;
    const { effect } = TOOL_TABLE[tool];
    // The grid was switched, or the words were put down, between the lift of the finger and now.
    if (stroke.size !== drawing.size || (tool === "words" && !piece)) return;
    if (piece) {
      // A drag anywhere moves it, so that the finger need not hide it. A tap beside puts it down.
      if (effect !== "move") return;
      if (!sameCell(start, end)) dispatch(movePiece(strokeShift(stroke)));
      else if (sameCell(stroke.from, stroke.at) && !isInArea(start, piece.area))
        dispatch(putPieceDown());
    } else if (effect === "lift") dispatch(liftArea(markedArea(stroke)));
    else if (effect === "pick") {
      const picked = colourAt(drawing, end);
      if (stroke.marked.length > 0) dispatch(picked ? colourChosen(picked) : toolChosen("eraser"));
    } else dispatch(editCanvas(applyStroke(drawing, stroke, selectColour(getState()))));
  };
}
