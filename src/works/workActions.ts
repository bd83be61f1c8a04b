import type { UnknownAction } from "@reduxjs/toolkit";

import type { GridSize } from "../../core/drawing";
import type { Thunk } from "../device/thunk";
import type { CanvasState } from "./canvasSlice";
import type { Draft } from "./draft";
import type { Keeping } from "./draftActions";
import type { DraftsState } from "./draftsSlice";
import type { LocalFavouritesState } from "./localFavourites";
import type { Work } from "./work";

import { blankDrawing, compactDrawing, samePicture } from "../../core/drawing";
import { toastShown } from "../device/toastSlice";
import {
  canvasEmptied,
  drawingKept,
  selectIsBlank,
  selectNeedsDraft,
  selectSize,
  selectWork,
  workOpened,
  worksAmended,
} from "./canvasSlice";
import { draftOfWork, showSamePicture } from "./draft";
import { handOverDrafts, keepInDrafts, removeDraft, saveDraft } from "./draftActions";
import { selectIsLocalFavourite } from "./localFavourites";
import { viewerChanged } from "./work";

export type WorkAction<Result = void> = Thunk<
  CanvasState & DraftsState & LocalFavouritesState,
  Promise<Result>
>;

/** Whether there is a drawing to save or send. If not, the user is told. */
export function requireDrawing(): Thunk<CanvasState, boolean> {
  return (dispatch, getState) => {
    const isEmpty = selectIsBlank(getState());
    if (isEmpty) dispatch(toastShown({ text: "editor.drawFirst" }));
    return !isEmpty;
  };
}

export function saveCanvasAsDraft(): WorkAction {
  return async (dispatch, getState) => {
    if (!dispatch(requireDrawing())) return;
    const work = selectWork(getState());
    const id = await dispatch(saveDraft(work));
    if (id === null) return;
    if (id !== work.id) dispatch(worksAmended({ where: { id: work.id }, set: { id } }));
    dispatch(toastShown({ text: "drafts.saved" }));
  };
}

/**
 * The one rule for unsaved work: the canvas is replaced only once its picture is in Drafts, unless
 * it is blank or is just as it was opened or sent. If that fails, the canvas stays.
 */
function replaceCanvas(replacement: UnknownAction): WorkAction<Keeping> {
  return async (dispatch, getState) => {
    let outcome: Keeping = "needless";
    // A stroke can land while the draft is being written.
    for (let kept; selectNeedsDraft(getState()) && kept !== selectWork(getState());) {
      kept = selectWork(getState());
      const keeping = await dispatch(keepInDrafts(kept));
      if (keeping === "failed") return keeping;
      if (keeping === "added") outcome = keeping;
    }
    dispatch(replacement);
    if (outcome === "added") dispatch(toastShown({ text: "drafts.kept" }));
    return outcome;
  };
}

/** The size switch. It can be undone. */
export function emptyCanvas(size: GridSize): WorkAction<Keeping> {
  return replaceCanvas(canvasEmptied(size));
}

export function clearCanvas(): WorkAction {
  return async (dispatch, getState) => {
    const outcome = await dispatch(emptyCanvas(selectSize(getState())));
    if (outcome === "needless") dispatch(toastShown({ text: "editor.cleared" }));
  };
}

/** A draft has an id. A design, a received drawing or a blank sheet gets a new one. */
export type Opening = Pick<Work, "drawing" | "origin"> & Partial<Work>;

/** Resolves to whether the canvas now holds that work. */
export function openInEditor(opening: Opening): WorkAction<boolean> {
  return async (dispatch, getState, { newId }) => {
    const { id, drawing, origin, sourceDesignId = null, ownerId = null } = opening;
    if (id === selectWork(getState()).id && !selectIsBlank(getState())) return true;
    const isDraft = id !== undefined;
    const isFromInbox = !isDraft && origin === "remix";
    const work = {
      id: id ?? newId(),
      drawing: compactDrawing(drawing),
      origin,
      sourceDesignId,
      ownerId: isFromInbox ? getState().canvas.viewerId : ownerId,
    };
    return (await dispatch(replaceCanvas(workOpened({ work, isDraft })))) !== "failed";
  };
}

export function startNewDrawing(): WorkAction<boolean> {
  return (dispatch, getState) =>
    dispatch(openInEditor({ drawing: blankDrawing(selectSize(getState())), origin: "blank" }));
}

/** A queued work is its sender's and counts as saved. Its draft goes, unless it is a favourite. */
export function markWorkQueued(work: Work, senderId: string): WorkAction {
  return async (dispatch, getState) => {
    const { id } = work;
    dispatch(worksAmended({ where: { id }, set: { ownerId: senderId } }));
    if (selectWork(getState()).id === id) dispatch(drawingKept(work.drawing));
    // The sender may have left while the send was being stored.
    dispatch(viewerChanged(getState().canvas.viewerId));
    const sent = draftOfWork(work);
    const isCopy = (draft: Draft): boolean =>
      draft.ownerId === null && (draft.id === id || showSamePicture(draft, sent));
    const isFavourite = selectIsLocalFavourite(getState(), { kind: "draft", id });
    await Promise.all([
      !isFavourite && dispatch(removeDraft(id)),
      dispatch(handOverDrafts(isCopy, senderId)),
    ]);
  };
}

/** For a send that is cancelled or discarded. Resolves to whether Drafts has its picture. */
export function returnToDrafts(work: Work, senderId: string): WorkAction<boolean> {
  return async (dispatch, getState, { newId }) => {
    const { keptDrawing, history } = getState().canvas;
    if (keptDrawing && samePicture(keptDrawing, work.drawing)) dispatch(drawingKept(null));
    // Sharing the id of a canvas that has moved on, it would go with the next Save or Send.
    const id = samePicture(history.present.drawing, work.drawing) ? work.id : newId();
    return (await dispatch(keepInDrafts({ ...work, id, ownerId: senderId }))) !== "failed";
  };
}
