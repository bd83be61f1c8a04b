// The ways to leave one work for another.
import type { Member } from "../../core/api/accounts";
import type { GridSize } from "../../core/drawing";
import type { Thunk } from "../device/thunk";
import type { CanvasState } from "./canvasSlice";
import type { Opening } from "./questionSlice";
import type { WorkAction, WorksState } from "./state";
import type { Work } from "./work";

import { blankDrawing, compactDrawing, samePicture } from "../../core/drawing";
import { selectOwner } from "../device/owner";
import { toastShown } from "../device/toastSlice";
import {
  canvasEmptied,
  isKept,
  selectAddressee,
  selectIsBlank,
  selectSize,
  selectWork,
  workAmended,
  workOpened,
} from "./canvasSlice";
import { workOfDraft } from "./draft";
import { addressWork, secureCanvas } from "./draftActions";
import { selectDraft } from "./draftsSlice";
import { changesQuestioned } from "./questionSlice";
import { inTurn, selectLoss, selectOpenDraft } from "./state";

/** The size switch. It saves the work without a question, and can be undone. */
export function emptyCanvas(size: GridSize): WorkAction<boolean> {
  return inTurn(async (dispatch, getState, { newId }) => {
    const state = getState();
    // A member's changes reach a draft that everyone sees only when they choose to save them.
    if (selectLoss(state) === "changes" && selectOpenDraft(state)!.owner !== selectOwner(state))
      dispatch(workAmended({ id: selectWork(state).id, change: { id: newId() } }));
    const isSecure = await dispatch(secureCanvas());
    if (isSecure) dispatch(canvasEmptied(size));
    return isSecure;
  });
}

/** Throws the picture away. Undo brings it back. */
export function clearCanvas(): Thunk<CanvasState> {
  return (dispatch, getState) => {
    dispatch(canvasEmptied(selectSize(getState())));
    dispatch(toastShown({ text: "editor.cleared" }));
  };
}

export function addressCanvas(addressee: Member): WorkAction<boolean> {
  return inTurn((dispatch, getState) =>
    dispatch(addressWork(selectWork(getState()).id, addressee)),
  );
}

/** Until something has been drawn, a design is another way to start the same message. */
function addresseeOf({ id, origin, addressee }: Opening, state: WorksState): Member | null {
  const isUntouched = selectIsBlank(state) || isKept(state.canvas);
  const startsOver = id === undefined && origin === "inspiration" && isUntouched;
  return addressee ?? (startsOver ? selectAddressee(state) : null);
}

/**
 * Resolves to whether the canvas now holds that work. If the open draft has changes, it first asks
 * what is to become of them, and is run again with the answer.
 */
export function openInEditor(opening: Opening, changes?: "save" | "discard"): WorkAction<boolean> {
  return inTurn(async (dispatch, getState, { newId }) => {
    if (!changes && selectLoss(getState()) === "changes") {
      dispatch(changesQuestioned(opening));
      return false;
    }
    if (changes !== "discard" && !(await dispatch(secureCanvas()))) return false;

    const id = opening.id ?? newId();
    const draft = selectDraft(getState(), id);
    const work: Work = {
      id,
      // The draft may just have been saved.
      drawing: draft ? workOfDraft(draft).drawing : compactDrawing(opening.drawing),
      origin: opening.origin,
      sourceDesignId: opening.sourceDesignId ?? null,
      addressee: addresseeOf(opening, getState()),
    };
    const shown = selectWork(getState());
    const isOpen = shown.id === id && samePicture(shown.drawing, work.drawing);
    if (!isOpen) dispatch(workOpened({ work, isDraft: draft !== undefined }));
    if (work.addressee) await dispatch(addressWork(id, work.addressee));
    return true;
  });
}

export function startNewDrawing(): WorkAction<boolean> {
  return (dispatch, getState) =>
    dispatch(openInEditor({ drawing: blankDrawing(selectSize(getState())), origin: "blank" }));
}
