import type { Thunk } from "../device/thunk";
import type { Work } from "../device/work";
import type { DraftsState } from "../drafts/draftsSlice";
import type { LocalFavouritesState } from "../drafts/localFavourites";
import type { EditorState } from "./editorSlice";

import { compactDrawing, isBlank, samePicture } from "../../core/drawing";
import { toastShown } from "../device/toastSlice";
import { removeDraft, saveDraft } from "../drafts/draftActions";
import { selectDraft } from "../drafts/draftsSlice";
import { selectIsLocalFavourite } from "../drafts/localFavourites";
import { drawingKept, selectIsBlank, selectWork, workOpened } from "./editorSlice";

type State = EditorState & DraftsState & LocalFavouritesState;

/** Whether there is a drawing to save or send. If not, the user is told. */
export function requireDrawing(): Thunk<EditorState, boolean> {
  return (dispatch, getState) => {
    const isEmpty = selectIsBlank(getState());
    if (isEmpty) dispatch(toastShown({ text: "editor.drawFirst" }));
    return !isEmpty;
  };
}

export function saveCanvasAsDraft(): Thunk<State, Promise<void>> {
  return async (dispatch, getState) => {
    const work = selectWork(getState());
    if (!dispatch(requireDrawing()) || !(await dispatch(saveDraft(work)))) return;
    dispatch(drawingKept(work.drawing));
    dispatch(toastShown({ text: "drafts.saved" }));
  };
}

function keepUnsavedWork(): Thunk<State, Promise<boolean>> {
  return async (dispatch, getState, { newId }) => {
    const work = selectWork(getState());
    const draft = selectDraft(getState(), work.id);
    const copies = [getState().editor.keptDrawing, draft?.drawing];
    if (isBlank(work.drawing) || copies.some((copy) => copy && samePicture(copy, work.drawing)))
      return true;
    // Only Save draft replaces a draft: changes kept unasked go beside it.
    const isKept = await dispatch(saveDraft(draft ? { ...work, id: newId() } : work));
    if (isKept) dispatch(toastShown({ text: "drafts.kept" }));
    return isKept;
  };
}

/** A draft has an id. A design, a received drawing or a blank sheet gets a new one. */
export type Opening = Pick<Work, "drawing" | "origin"> & Partial<Work>;

/** Keeps unsaved work as a draft first. If that fails, the canvas stays and this resolves false. */
export function openInEditor({
  id,
  drawing,
  origin,
  sourceDesignId = null,
}: Opening): Thunk<State, Promise<boolean>> {
  return async (dispatch, _, { newId }) => {
    if (!(await dispatch(keepUnsavedWork()))) return false;
    dispatch(
      workOpened({ id: id ?? newId(), drawing: compactDrawing(drawing), origin, sourceDesignId }),
    );
    return true;
  };
}

/** A queued drawing counts as saved, and its draft leaves Drafts unless it is a favourite. */
export function markWorkQueued({ id, drawing }: Work): Thunk<State, Promise<void>> {
  return async (dispatch, getState) => {
    dispatch(drawingKept(drawing));
    const isFavourite = selectIsLocalFavourite(getState(), { kind: "draft", id });
    if (selectDraft(getState(), id) && !isFavourite) await dispatch(removeDraft(id));
  };
}
