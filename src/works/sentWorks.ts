// What becomes of a work when it is queued, and when it is taken back from the queue.
import type { Thunk } from "../device/thunk";
import type { WorkAction, WorksState } from "./state";
import type { Work } from "./work";

import { samePicture } from "../../core/drawing";
import { selectOwner } from "../device/owner";
import { drawingSent, selectWork } from "./canvasSlice";
import { draftOfWork, showsPictureOf } from "./draft";
import { addressWork } from "./draftActions";
import { selectDraft } from "./draftsSlice";
import { findDrafts, removeDraft, writeDraft } from "./draftStorage";
import { selectIsLocalFavourite } from "./localFavourites";
import { inTurn } from "./state";

/** A queued work counts as saved, and is for nobody again. Its draft goes, unless it is starred. */
export function markWorkQueued({ id, drawing }: Work): WorkAction<boolean> {
  return inTurn(async (dispatch, getState) => {
    if (selectWork(getState()).id === id) dispatch(drawingSent(drawing));
    await dispatch(addressWork(id, null));
    const draft = selectDraft(getState(), id);
    const isStarred = selectIsLocalFavourite(getState(), { kind: "draft", id });
    if (draft && !isStarred) await dispatch(removeDraft(draft));
  });
}

/** A queued work whose canvas or draft has been drawn on since has become a work of its own. */
export function workOfSend(work: Work): Thunk<WorksState, Work> {
  return (_, getState, { newId }) => {
    const shown = selectWork(getState());
    const draft = selectDraft(getState(), work.id);
    const hasMovedOn =
      (shown.id === work.id && !samePicture(shown.drawing, work.drawing)) ||
      (draft && !showsPictureOf(draft, work));
    return hasMovedOn ? { ...work, id: newId() } : work;
  };
}

/** For a send that is cancelled or discarded. Resolves to whether Drafts has its picture. */
export function returnToDrafts(sent: Work): WorkAction<boolean> {
  return inTurn(async (dispatch, getState) => {
    const work = dispatch(workOfSend(sent));
    const draft = selectDraft(getState(), work.id);
    if (!draft && !(await dispatch(writeDraft(draftOfWork(work, selectOwner(getState()))))))
      return false;
    const shown = selectWork(getState());
    if (shown.id === work.id) dispatch(drawingSent(null));
    // It may have been given to someone else since, as after a send to the wrong person.
    const since = (shown.id === work.id ? shown : draft)?.addressee;
    await dispatch(addressWork(work.id, since ?? work.addressee));
    return true;
  });
}

/** The same for a member who is signed out. They find it in their Drafts. */
export function returnToDraftsOf(member: string, work: Work): WorkAction<boolean> {
  return inTurn(async (dispatch, _, { newId, stores }) => {
    const { items } = await findDrafts(stores, member);
    const draft = items.find((other) => other.id === work.id && showsPictureOf(other, work));
    // Their canvas may hold this work too, and may have been drawn on.
    const kept = draft ?? draftOfWork({ ...work, id: newId() }, member);
    return dispatch(writeDraft({ ...kept, addressee: work.addressee }));
  });
}
