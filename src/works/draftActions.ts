import { createAction } from "@reduxjs/toolkit";

import type { Member } from "../../core/api/accounts";
import type { Thunk } from "../device/thunk";
import type { CanvasState } from "./canvasSlice";
import type { Draft } from "./draft";
import type { WorkAction } from "./state";
import type { Work } from "./work";

import { selectOwner } from "../device/owner";
import { toastShown } from "../device/toastSlice";
import { selectIsBlank, selectSize, selectWork, workAmended, workOpened } from "./canvasSlice";
import { draftOfWork } from "./draft";
import { selectDraft } from "./draftsSlice";
import { removeDraft, writeDraft } from "./draftStorage";
import { inTurn, selectIsSaved, selectLoss } from "./state";
import { blankWork } from "./work";

/** The Undo of a deletion. A listener stores the draft again. */
export const draftWantedBack = createAction<Draft>("drafts/wantedBack");

/** Whether there is a drawing to save or send. If not, the user is told. */
export function requireDrawing(): Thunk<CanvasState, boolean> {
  return (dispatch, getState) => {
    const isEmpty = selectIsBlank(getState());
    if (isEmpty) dispatch(toastShown({ text: "editor.drawFirst" }));
    return !isEmpty;
  };
}

/** Updates the work's one draft, or makes it for whoever is signed in. */
function saveWork(work: Work): WorkAction<boolean> {
  return (dispatch, getState) => {
    const draft = selectDraft(getState(), work.id);
    return dispatch(writeDraft(draftOfWork(work, draft ? draft.owner : selectOwner(getState()))));
  };
}

export function saveCanvasAsDraft(): WorkAction<boolean> {
  return async (dispatch, getState) =>
    dispatch(requireDrawing()) && dispatch(inTurn(saveWork(selectWork(getState()))));
}

/** Resolves to whether the canvas can now be replaced with no loss. Run it in turn. */
export function secureCanvas(): WorkAction<boolean> {
  return async (dispatch, getState) => {
    const isNew = selectLoss(getState()) === "work";
    // A stroke can land while the draft is being written.
    while (selectLoss(getState()) !== "nothing")
      if (!(await dispatch(saveWork(selectWork(getState()))))) return false;
    if (isNew) dispatch(toastShown({ text: "drafts.kept" }));
    return true;
  };
}

/** Says whom a work is for, on the canvas and in its draft. Run it in turn. */
export function addressWork(id: string, addressee: Member | null): WorkAction {
  return async (dispatch, getState) => {
    dispatch(workAmended({ id, change: { addressee } }));
    const draft = selectDraft(getState(), id);
    if (draft && draft.addressee?.id !== addressee?.id)
      await dispatch(writeDraft({ ...draft, addressee }));
  };
}

export function deleteDraftWithUndo({ id }: Draft): WorkAction<boolean> {
  return inTurn(async (dispatch, getState) => {
    const draft = selectDraft(getState(), id);
    const shown = selectWork(getState());
    const isOpen = shown.id === id && selectIsSaved(getState());
    if (!draft || !(await dispatch(removeDraft(draft)))) return false;
    if (isOpen && selectWork(getState()) === shown)
      dispatch(workOpened({ work: blankWork(selectSize(getState())), isDraft: false }));
    dispatch(toastShown({ text: "drafts.deleted", undo: draftWantedBack(draft) }));
    return true;
  });
}

/** If its work has been saved again meanwhile, that draft is the newer one, and stays. */
export function bringBackDraft(draft: Draft): WorkAction<boolean> {
  return inTurn(
    async (dispatch, getState) => !selectDraft(getState(), draft.id) && dispatch(writeDraft(draft)),
  );
}
