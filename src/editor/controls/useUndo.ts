import type { CanvasInput } from "../canvas/useCanvasInput";

import { useAppDispatch } from "../../device/thunk";
import { redone, undone } from "../editorSlice";

export type Undo = { undo: () => void; redo: () => void };

/** While a stroke is under way, Undo drops that stroke and leaves the history alone. */
export function useUndo({ input, send }: Pick<CanvasInput, "input" | "send">): Undo {
  const dispatch = useAppDispatch();
  const isMidStroke = (): boolean => input.get().stroke !== null || input.get().gesture === "spent";
  return {
    undo: () => (isMidStroke() ? send({ type: "drop" }) : dispatch(undone())),
    redo: () => !isMidStroke() && dispatch(redone()),
  };
}
