import { createAction } from "@reduxjs/toolkit";

import type { Thunk } from "../device/thunk";
import type { Work } from "../device/work";
import type { Draft } from "./draft";

import { setAside } from "../device/storedFormat";
import { toastShown } from "../device/toastSlice";
import { tryWrite } from "../device/tryWrite";
import { decodeDraft, DRAFT_KEY_PREFIX, encodeDraft } from "./draft";
import { draftRemoved, draftsLoaded, draftStored } from "./draftsSlice";

/** The Undo of a deletion. A listener stores the draft again. */
export const draftWantedBack = createAction<Draft>("drafts/wantedBack");

export function loadDrafts(): Thunk<unknown, Promise<void>> {
  return async (dispatch, _, { storage }) => {
    const keys = (await storage.getAllKeys()).filter((key) => key.startsWith(DRAFT_KEY_PREFIX));
    const items: Draft[] = [];
    for (const [key, text] of await storage.multiGet(keys)) {
      const draft = decodeDraft(text ?? "");
      if (draft) items.push(draft);
      // It may be the draft on the canvas, whose next save would write over it.
      else await dispatch(tryWrite(() => setAside(storage, key, text ?? "")));
    }
    dispatch(draftsLoaded({ items, damagedCount: keys.length - items.length }));
  };
}

/** The list shows a draft only once it is on the device. Resolves to whether it is. */
export function storeDraft(draft: Draft): Thunk<unknown, Promise<boolean>> {
  return async (dispatch) => {
    const key = DRAFT_KEY_PREFIX + draft.id;
    const isStored = await dispatch(
      tryWrite((storage) => storage.setItem(key, encodeDraft(draft))),
    );
    if (isStored) dispatch(draftStored(draft));
    return isStored;
  };
}

/** Adds a draft, or updates the one with this id. */
export function saveDraft(work: Work): Thunk<unknown, Promise<boolean>> {
  return storeDraft({ ...work, updatedAt: new Date().toISOString() });
}

export function removeDraft(id: string): Thunk<unknown, Promise<boolean>> {
  return async (dispatch) => {
    const isGone = await dispatch(tryWrite((storage) => storage.removeItem(DRAFT_KEY_PREFIX + id)));
    if (isGone) dispatch(draftRemoved(id));
    return isGone;
  };
}

export function deleteDraftWithUndo(draft: Draft): Thunk<unknown, Promise<void>> {
  return async (dispatch) => {
    if (!(await dispatch(removeDraft(draft.id)))) return;
    dispatch(toastShown({ text: "drafts.deleted", undo: draftWantedBack(draft) }));
  };
}
