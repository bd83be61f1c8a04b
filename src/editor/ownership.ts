// What becomes of an account's works when it signs in, leaves or is deleted.
import type { WorkAction } from "./workActions";

import { tryWrite } from "../device/tryWrite";
import { isShownTo, UNCLAIMED, viewerChanged } from "../device/work";
import { eraseDraftsOf, handOverDrafts, keepInDrafts } from "../drafts/draftActions";
import { selectDraft } from "../drafts/draftsSlice";
import {
  editorRestored,
  parkedChanged,
  selectIsBlank,
  selectNeedsDraft,
  selectWork,
  workOpened,
  worksAmended,
} from "./editorSlice";
import { eraseCanvasCopies, saveEditor } from "./editorStorage";

const LANE = "ownership";

/** While this key is stored, the account's works are still to be erased. It has no value. */
const ERASING_PREFIX = "erasing-works/";

/** Gives what version 1 stored to whoever is signed in at the upgrade. */
export function claimOlderWorks(userId: string | null): WorkAction {
  return async (dispatch, getState) => {
    const drafts = dispatch(handOverDrafts(({ ownerId }) => ownerId === UNCLAIMED, userId));
    if (getState().editor.viewerId !== UNCLAIMED) return;
    await drafts;
    const { id } = selectWork(getState());
    const mayHaveBeenSent = !selectNeedsDraft(getState()) && !selectDraft(getState(), id);
    if (mayHaveBeenSent) dispatch(worksAmended({ where: { id }, set: { ownerId: userId } }));
    dispatch(worksAmended({ where: { ownerId: UNCLAIMED }, set: { ownerId: userId } }));
    dispatch(editorRestored({ viewerId: userId }));
  };
}

/** Puts the viewer's parked works in Drafts, and back on the canvas if that is free. */
export function unparkWorks(): WorkAction {
  return (dispatch, getState, { lanes }) =>
    lanes.run(LANE, async () => {
      const { parked, viewerId } = getState().editor;
      for (const work of parked.filter((other) => isShownTo(viewerId, other))) {
        const isKept = (await dispatch(keepInDrafts(work))) !== "failed";
        const isStillHere = getState().editor.viewerId === viewerId;
        const returns = isStillHere && selectIsBlank(getState());
        if (returns) dispatch(workOpened({ work, isDraft: true }));
        if (isKept || returns)
          dispatch(parkedChanged(getState().editor.parked.filter((other) => other !== work)));
      }
    });
}

function erase(userId: string): WorkAction {
  return async (dispatch, getState, { lanes }) => {
    if (getState().editor.viewerId === userId) dispatch(viewerChanged(null));
    dispatch(parkedChanged(getState().editor.parked.filter(({ ownerId }) => ownerId !== userId)));
    await lanes.run(LANE, () =>
      dispatch(
        tryWrite(async (storage) => {
          // The drafts first, which makes room if storage is full.
          await dispatch(eraseDraftsOf(userId));
          await dispatch(saveEditor());
          await eraseCanvasCopies(storage, userId);
          await storage.removeItem(ERASING_PREFIX + userId);
        }),
      ),
    );
  };
}

/** Erases a deleted account's works. If the process dies midway, `finishErasing` goes on. */
export function eraseWorksOf(userId: string): WorkAction {
  return (dispatch, _, { storage }) => {
    // Writes land in order, and a full storage must not stop the erasing.
    storage.setItem(ERASING_PREFIX + userId, "").catch(() => undefined);
    return dispatch(erase(userId));
  };
}

export function finishErasing(): WorkAction {
  return async (dispatch, _, { lanes, storage }) => {
    const keys = await lanes.run(LANE, () => storage.getAllKeys().catch(() => []));
    const marks = keys.filter((key) => key.startsWith(ERASING_PREFIX));
    await Promise.all(marks.map((key) => dispatch(erase(key.slice(ERASING_PREFIX.length)))));
  };
}
