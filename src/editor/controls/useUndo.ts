import { useSelector } from "react-redux";

import type { LiveCanvas } from "../canvas/liveCanvas";

import { useAppDispatch } from "../../device/thunk";
import { redone, undone } from "../../works/canvasSlice";
import { cancelPiece } from "../piece/pieceActions";
import { selectHasPiece } from "../piece/pieceSlice";

export type Undo = { undo: () => void; redo: () => void };

/** While a stroke is under way, Undo drops that stroke and leaves the history alone. A piece goes back whole. */
export function useUndo({ input, send }: LiveCanvas): Undo {
  const dispatch = useAppDispatch();
  const hasPiece = useSelector(selectHasPiece);
  const isMidStroke = (): boolean => input.get().stroke !== null || input.get().gesture === "spent";
  return {
    undo: () =>
      isMidStroke()
        ? send({ type: "drop" })
        : hasPiece
          ? dispatch(cancelPiece())
          : dispatch(undone()),
    redo: () => !isMidStroke() && dispatch(redone()),
  };
}
