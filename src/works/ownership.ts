// What becomes of an account's works when it signs in, leaves or is deleted.
import type { Drawing } from "../../core/drawing";
import type { Draft } from "./draft";
import type { Work } from "./work";
import type { WorkAction } from "./workActions";

import { samePicture } from "../../core/drawing";
import { tryWrite } from "../device/tryWrite";
import { eraseCanvasCopies, saveEditor } from "../editor/editorStorage";
import { canvasRestored } from "./canvasSlice";
import {
  parkedChanged,
  selectIsBlank,
  selectNeedsDraft,
  workOpened,
  worksAmended,
} from "./canvasSlice";
import { workOfDraft } from "./draft";
import { eraseDraftsOf, handOverDrafts, keepInDrafts } from "./draftActions";
import { selectDraft } from "./draftsSlice";
import { isShownTo, UNCLAIMED, viewerChanged } from "./work";

const LANE = "ownership";

/** While this key is stored, the account's works are still to be erased. It has no value. */
const ERASING_PREFIX = "erasing-works/";

/** Gives an account the works with these ids, in the canvas's history and in Drafts. */
export function claimWorks(ids: string[], ownerId: string): WorkAction {
  return (dispatch) => {
    for (const id of ids) dispatch(worksAmended({ where: { id }, set: { ownerId } }));
    const isUnclaimed = (draft: Draft): boolean =>
      draft.ownerId !== ownerId && ids.includes(draft.id);
    return dispatch(handOverDrafts(isUnclaimed, ownerId));
  };
}

/** Version 1 kept no record of what was sent, so the pictures in the cached Sent area have to tell. */
function claimSentWorks(userId: string, sent: Drawing[]): WorkAction {
  return async (dispatch, getState) => {
    const { past, present, future } = getState().canvas.history;
    const drafts = getState().drafts.items.map(workOfDraft);
    const ids = [...past, present, ...future, ...drafts]
      .filter(({ drawing }) => sent.some((other) => samePicture(other, drawing)))
      .map(({ id }) => id);
    // The cache may be behind, or reach back too little.
    if (!selectNeedsDraft(getState()) && !selectDraft(getState(), present.id)) ids.push(present.id);
    await dispatch(claimWorks(ids, userId));
  };
}

/** Gives what version 1 stored to whoever is signed in at the upgrade. */
export function claimOlderWorks(userId: string | null, sent: Drawing[]): WorkAction {
  return async (dispatch, getState) => {
    const drafts = dispatch(handOverDrafts(({ ownerId }) => ownerId === UNCLAIMED, userId));
    const claim = (work: Work): Work =>
      work.ownerId === UNCLAIMED ? { ...work, ownerId: userId } : work;
    const { parked, viewerId } = getState().canvas;
    if (parked.length > 0) dispatch(parkedChanged(parked.map(claim)));
    if (viewerId !== UNCLAIMED) return;
    await drafts;
    if (userId) await dispatch(claimSentWorks(userId, sent));
    dispatch(worksAmended({ where: { ownerId: UNCLAIMED }, set: { ownerId: userId } }));
    dispatch(canvasRestored({ viewerId: userId }));
  };
}

/** Puts the viewer's parked works in Drafts, and back on the canvas if that is free. */
export function unparkWorks(): WorkAction {
  return (dispatch, getState, { lanes }) =>
    lanes.run(LANE, async () => {
      const { parked, viewerId } = getState().canvas;
      for (const work of parked.filter((other) => isShownTo(viewerId, other))) {
        const isKept = (await dispatch(keepInDrafts(work))) !== "failed";
        const isStillHere = getState().canvas.viewerId === viewerId;
        const returns = isStillHere && selectIsBlank(getState());
        if (returns) dispatch(workOpened({ work, isDraft: true }));
        if (isKept || returns)
          dispatch(parkedChanged(getState().canvas.parked.filter((other) => other !== work)));
      }
    });
}

function erase(userId: string): WorkAction {
  return async (dispatch, getState, { lanes }) => {
    if (getState().canvas.viewerId === userId) dispatch(viewerChanged(null));
    dispatch(parkedChanged(getState().canvas.parked.filter(({ ownerId }) => ownerId !== userId)));
    await lanes.run(LANE, () =>
      dispatch(
        tryWrite(async (storage) => {
          // The drafts first, which makes room if storage is full.
          await dispatch(eraseDraftsOf(userId));
          const isSaved = await dispatch(saveEditor() as never);
          await eraseCanvasCopies(storage, userId);
          // The outdated canvas has just gone, and with it what it held for other people.
          if (!isSaved) await dispatch(saveEditor() as never);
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
