import { createSelector } from "@reduxjs/toolkit";

import type { Thunk } from "../../device/thunk";
import type { Piece } from "../piece/piece";
import type { PieceState } from "../piece/pieceSlice";
import type { WordsPlan } from "./plan";

import { selectDrawing } from "../../works/canvasSlice";
import { selectColour } from "../editorSlice";
import { floatPiece } from "../piece/pieceActions";
import { markingSwitched, selectHasWords, selectPiece } from "../piece/pieceSlice";
import { planWords } from "./plan";

/** What the sheet would place. Its body and its button share the result. */
export const selectWordsPlan: (state: PieceState, typed: string, makesRoom: boolean) => WordsPlan =
  createSelector(
    [
      (state: PieceState) => selectDrawing(state),
      selectPiece,
      (state: PieceState) => selectColour(state),
      (_: PieceState, typed: string) => typed,
      (_: PieceState, _typed: string, makesRoom: boolean) => makesRoom,
    ],
    (drawing, floating, colour, typed, makesRoom) =>
      planWords({ typed, makesRoom, colour }, drawing, floating),
  );

/** New words replace words that still float, and end the marking or moving of a part. */
export function placeWords(piece: Piece): Thunk<PieceState> {
  return (dispatch, getState) => {
    if (!selectHasWords(getState())) dispatch(markingSwitched(false));
    dispatch(floatPiece(piece));
  };
}

/** Words that still float take the chosen colour. A red heart among letters stays red. */
export function recolourWords(): Thunk<PieceState> {
  return (dispatch, getState) => {
    const piece = selectPiece(getState());
    if (!piece?.words) return;
    const colour = selectColour(getState());
    const hasLetters = piece.cells.some((cell) => !cell.isHeart);
    const cells = piece.cells.map((cell) =>
      cell.isHeart && hasLetters ? cell : { ...cell, colour },
    );
    dispatch(floatPiece({ ...piece, cells }));
  };
}
