import { createAction } from "@reduxjs/toolkit";

import type { KeyValueStorage } from "../device/storage";
import type { Thunk } from "../device/thunk";
import type { Draft } from "./draft";
import type { DraftsState } from "./draftsSlice";
import type { Work } from "./work";

import { toastShown } from "../device/toastSlice";
import { tryWrite } from "../device/tryWrite";
import { DRAFT_KEY_PREFIX, draftFormat, draftOfWork, showSamePicture } from "./draft";
import { draftRemoved, draftsRead, draftStored, selectDraft } from "./draftsSlice";
import { isShownTo } from "./work";

type Action<Result = void> = Thunk<DraftsState, Promise<Result>>;

/** The Undo of a deletion. A listener stores the draft again. */
export const draftWantedBack = createAction<Draft>("drafts/wantedBack");

/** The app starts before the drafts are read, so every change waits for that, and for its turn. */
function inTurn<Result>(action: Action<Result>): Action<Result> {
  return (dispatch, _, { lanes }) => lanes.run("drafts", () => dispatch(action));
}

async function readRows(storage: KeyValueStorage): ReturnType<KeyValueStorage["multiGet"]> {
  const keys = (await storage.getAllKeys()).filter((key) => key.startsWith(DRAFT_KEY_PREFIX));
  const readAlone = async (key: string): Promise<[string, string | null]> => [
    key,
    await storage.getItem(key).catch(() => null),
  ];
  // One row that cannot be read fails the whole batch.
  return keys.length === 0
    ? []
    : storage.multiGet(keys).catch(() => Promise.all(keys.map(readAlone)));
}

export function readDrafts(): Action {
  return inTurn(async (dispatch, _, { storage }) => {
    const rows = await readRows(storage).catch(() => null);
    if (!rows) dispatch(toastShown({ text: "errors.draftsUnread" }));
    const items: Draft[] = [];
    const damagedIds: string[] = [];
    for (const [key, text] of rows ?? []) {
      const draft = draftFormat.decode(text ?? "");
      if (draft) items.push(draft);
      else damagedIds.push(key.slice(DRAFT_KEY_PREFIX.length));
    }
    dispatch(draftsRead({ items, damagedIds }));
  });
}

/** The list shows a draft only once it is on the device. Resolves to whether it is. */
function write(draft: Draft): Action<boolean> {
  return async (dispatch) => {
    const key = DRAFT_KEY_PREFIX + draft.id;
    const isStored = await dispatch(
      tryWrite((storage) => storage.setItem(key, draftFormat.encode(draft))),
    );
    if (isStored) dispatch(draftStored(draft));
    return isStored;
  };
}

/** Writes over no other draft, whole or damaged. */
function writeBeside(draft: Draft): Action<boolean> {
  return (dispatch, getState, { newId }) => {
    const isTaken =
      selectDraft(getState(), draft.id) || getState().drafts.damagedIds.includes(draft.id);
    return dispatch(write(isTaken ? { ...draft, id: newId() } : draft));
  };
}

/** Adds a draft, or updates the one with this id. Resolves to its id, or to null if that failed. */
export function saveDraft(work: Work): Action<string | null> {
  return inTurn(async (dispatch, getState, { newId }) => {
    const id = getState().drafts.damagedIds.includes(work.id) ? newId() : work.id;
    return (await dispatch(write(draftOfWork({ ...work, id })))) ? id : null;
  });
}

export type Keeping = "added" | "needless" | "failed";

/** Sees to it that Drafts shows this picture to its owner. Only Save draft replaces a draft. */
export function keepInDrafts(work: Work): Action<Keeping> {
  return inTurn(async (dispatch, getState) => {
    const draft = draftOfWork(work);
    const isThere = getState().drafts.items.some(
      (other) => isShownTo(work.ownerId, other) && showSamePicture(other, draft),
    );
    if (isThere) return "needless";
    return (await dispatch(writeBeside(draft))) ? "added" : "failed";
  });
}

export function bringBackDraft(draft: Draft): Action<boolean> {
  return inTurn(writeBeside(draft));
}

/** Hands the drafts that pass the test to an account, or with null to the device. */
export function handOverDrafts(test: (draft: Draft) => boolean, ownerId: string | null): Action {
  return inTurn(async (dispatch, getState) => {
    for (const draft of getState().drafts.items.filter(test)) {
      // Also if the write fails: who may see a draft must not depend on free space.
      dispatch(draftStored({ ...draft, ownerId }));
      await dispatch(write({ ...draft, ownerId }));
    }
  });
}

/** Resolves to whether there was such a draft, and it is gone. */
export function removeDraft(id: string): Action<boolean> {
  return inTurn(async (dispatch, getState) => {
    if (!selectDraft(getState(), id)) return false;
    const isGone = await dispatch(tryWrite((storage) => storage.removeItem(DRAFT_KEY_PREFIX + id)));
    if (isGone) dispatch(draftRemoved(id));
    return isGone;
  });
}

export function deleteDraftWithUndo(draft: Draft): Action {
  return async (dispatch) => {
    if (!(await dispatch(removeDraft(draft.id)))) return;
    dispatch(toastShown({ text: "drafts.deleted", undo: draftWantedBack(draft) }));
  };
}

/** Erases an account's drafts, and the damaged ones that name it. Rejects if storage does. */
export function eraseDraftsOf(userId: string): Action {
  return inTurn(async (dispatch, _, { storage }) => {
    for (const [key, text] of await readRows(storage)) {
      if (!text?.includes(userId)) continue;
      await storage.removeItem(key);
      dispatch(draftRemoved(key.slice(DRAFT_KEY_PREFIX.length)));
    }
  });
}
