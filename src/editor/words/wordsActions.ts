import type { Drawing } from "../../../core/drawing";
import type { Thunk } from "../../device/thunk";
import type { Piece } from "../piece/piece";
import type { PieceState } from "../piece/pieceSlice";

import { selectDrawing } from "../../works/canvasSlice";
import { colourChosen, selectColour } from "../editorSlice";
import { floatPiece } from "../piece/pieceActions";
import { putPieceDown, selectHasWords, selectPiece } from "../piece/pieceSlice";

/** What new words go on. They replace words that still float, and put down a part. */
export function selectUnderWords(state: PieceState): Drawing {
  const piece = selectPiece(state);
  return piece?.words ? piece.under : selectDrawing(state);
}

export function placeWords(piece: Piece): Thunk<PieceState> {
  return (dispatch, getState) => {
    if (!selectHasWords(getState())) dispatch(putPieceDown());
    dispatch(floatPiece(piece));
    const ink = piece.cells[0]?.colour;
    if (ink && ink !== selectColour(getState())) dispatch(colourChosen(ink));
  };
}

/** Words that still float take the chosen colour. */
export function recolourWords(): Thunk<PieceState> {
  return (dispatch, getState) => {
    const piece = selectPiece(getState());
    if (!piece?.words) return;
    const colour = selectColour(getState());
    dispatch(floatPiece({ ...piece, cells: piece.cells.map((cell) => ({ ...cell, colour })) }));
  };
}
