import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice } from "@reduxjs/toolkit";

import type { Drawing } from "../../../core/drawing";
import type { EditorState } from "../editorSlice";
import type { StrokeTool } from "../tools/toolTable";
import type { Piece } from "./piece";

import { selectDrawing, isAnotherWorkShown } from "../../works/canvasSlice";
import { selectTool, toolChosen } from "../editorSlice";

/**
 * The canvas always holds the piece where it lies, as one step of the history. So whatever saves,
 * sends or replaces the canvas needs to know nothing of pieces, and a restart loses none.
 */
export type Floating = {
  piece: Piece;
  /** The canvas before the piece's step. */
  before: Drawing;
  /** The canvas with it. Once the canvas is anything else, the piece has been put down. */
  shown: Drawing;
};

type Pieces = {
  floating: Floating | null;
  marksArea: boolean;
  /** Whether a piece has floated since marking was switched on. */
  hasFloated: boolean;
};
export type PieceState = EditorState & { piece: Pieces };

const NOTHING: Pieces = { floating: null, marksArea: false, hasFloated: false };

export const pieceSlice = createSlice({
  name: "piece",
  initialState: NOTHING,
  reducers: {
    pieceFloated(pieces, { payload }: PayloadAction<Floating>) {
      pieces.floating = payload;
      pieces.hasFloated = true;
    },
    putPieceDown(pieces) {
      pieces.floating = null;
    },
    markingSwitched: (_, { payload }: PayloadAction<boolean>) => ({
      ...NOTHING,
      marksArea: payload,
    }),
  },
  extraReducers: (builder) =>
    builder.addCase(toolChosen, () => NOTHING).addMatcher(isAnotherWorkShown, () => NOTHING),
});

export const { pieceFloated, putPieceDown, markingSwitched } = pieceSlice.actions;

export function selectIsMoving(state: EditorState): boolean {
  return selectTool(state) === "move";
}

export function selectFloating(state: PieceState): Floating | null {
  const { floating } = state.piece;
  if (floating?.shown !== selectDrawing(state)) return null;
  return floating.piece.words !== null || selectIsMoving(state) ? floating : null;
}

export function selectPiece(state: PieceState): Piece | null {
  return selectFloating(state)?.piece ?? null;
}

export function selectHasPiece(state: PieceState): boolean {
  return selectPiece(state) !== null;
}

export function selectHasPart(state: PieceState): boolean {
  return selectPiece(state)?.words === null;
}

export function selectHasWords(state: PieceState): boolean {
  return Boolean(selectPiece(state)?.words);
}

export function selectMarksArea(state: PieceState): boolean {
  return state.piece.marksArea && selectIsMoving(state);
}

export function selectAwaitsFirstArea(state: PieceState): boolean {
  return selectMarksArea(state) && !state.piece.hasFloated;
}

/** The tool in hand: the chosen one, unless a piece floats or a part is to be marked. */
export function selectStrokeTool(state: PieceState): StrokeTool {
  if (selectHasPiece(state)) return selectHasWords(state) ? "words" : "move";
  return selectMarksArea(state) ? "area" : selectTool(state);
}
