import type { Thunk } from "../../device/thunk";
import type { Turn } from "../tools/edits";
import type { Area, Cell } from "../tools/tool";
import type { Piece } from "./piece";
import type { PieceState } from "./pieceSlice";

import { toastShown } from "../../device/toastSlice";
import { selectDrawing, undone } from "../../works/canvasSlice";
import { changeCanvas, editCanvas } from "../editActions";
import { toolChosen } from "../editorSlice";
import { turnDrawing } from "../tools/edits";
import { liftPiece } from "./lift";
import { copyPiece, drawPiece, shiftPiece, turnPiece } from "./piece";
import {
  markingSwitched,
  pieceFloated,
  putPieceDown,
  selectFloating,
  selectIsMoving,
  selectPiece,
} from "./pieceSlice";

/** Shows the piece in place of the one that floats, if any, within the same undo step. */
export function floatPiece(piece: Piece): Thunk<PieceState> {
  return (dispatch, getState) => {
    const drawing = selectDrawing(getState());
    const before = selectFloating(getState())?.before ?? drawing;
    if (dispatch(editCanvas(drawPiece(piece), { revises: before !== drawing })))
      dispatch(pieceFloated({ piece, before, shown: selectDrawing(getState()) }));
  };
}

export function switchMarking(isOn: boolean): Thunk<PieceState> {
  return (dispatch, getState) => {
    if (!selectIsMoving(getState())) dispatch(toolChosen("move"));
    dispatch(markingSwitched(isOn));
  };
}

export function liftArea(area: Area): Thunk<PieceState> {
  return (dispatch, getState) => {
    const piece = liftPiece(selectDrawing(getState()), area);
    if (piece) dispatch(floatPiece(piece));
    else dispatch(toastShown({ text: "piece.nothingMarked" }));
  };
}

export function movePiece(by: Cell): Thunk<PieceState> {
  return (dispatch, getState) => {
    const piece = selectPiece(getState());
    if (piece) dispatch(floatPiece(shiftPiece(piece, by)));
  };
}

/** Flips or rotates what floats, or else the whole drawing. */
export function turnCanvas(turn: Turn): Thunk<PieceState> {
  return (dispatch, getState) => {
    const piece = selectPiece(getState());
    if (piece) dispatch(floatPiece(turnPiece(piece, turn)));
    else dispatch(changeCanvas((drawing) => turnDrawing(drawing, turn)));
  };
}

/** Puts the part down and floats a copy. Each copy is a step, so Undo takes back only the last. */
export function copyPart(): Thunk<PieceState> {
  return (dispatch, getState) => {
    const piece = selectPiece(getState());
    if (!piece || piece.words) return;
    dispatch(putPieceDown());
    dispatch(floatPiece(copyPiece(piece)));
  };
}

/** Leaves the canvas as it was before the piece. Redo brings the result back. */
export function cancelPiece(): Thunk<PieceState> {
  return (dispatch, getState) => {
    const floating = selectFloating(getState());
    if (floating && floating.before !== floating.shown) dispatch(undone());
    dispatch(putPieceDown());
  };
}
