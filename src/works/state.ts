import type { UnknownAction } from "@reduxjs/toolkit";

import { createSelector } from "@reduxjs/toolkit";

import type { OwnerState } from "../device/owner";
import type { AppDispatch, Thunk } from "../device/thunk";
import type { CanvasContent, CanvasState } from "./canvasSlice";
import type { Draft } from "./draft";
import type { DraftsState } from "./draftsSlice";
import type { LocalFavouritesState } from "./localFavourites";

import { isBlank } from "../../core/drawing";
import { selectOwner } from "../device/owner";
import { isKept, selectWork } from "./canvasSlice";
import { showsPictureOf } from "./draft";
import { selectDraft } from "./draftsSlice";

export type WorksState = OwnerState & CanvasState & DraftsState & LocalFavouritesState;
export type WorkAction<Result = void> = Thunk<WorksState, Promise<Result>>;

/** What leaving a canvas would lose: nothing, a work that has no draft, or changes to a draft. */
export type Loss = "nothing" | "work" | "changes";

export function lossOf(canvas: CanvasContent, draft: Draft | undefined): Loss {
  const work = canvas.history.present;
  if (isBlank(work.drawing) || isKept(canvas)) return "nothing";
  if (!draft) return "work";
  return showsPictureOf(draft, work) ? "nothing" : "changes";
}

export function selectOpenDraft(state: WorksState): Draft | undefined {
  return selectDraft(state, selectWork(state).id);
}

export function selectLoss(state: WorksState): Loss {
  return lossOf(state.canvas, selectOpenDraft(state));
}

/** Whether the canvas shows just what its draft holds. */
export const selectIsSaved: (state: WorksState) => boolean = createSelector(
  [selectOpenDraft, selectWork],
  (draft, work) => draft !== undefined && showsPictureOf(draft, work),
);

class OwnerLeft extends Error {}

/**
 * Changes to works take turns, after the drafts have been read. A job ends where it is once its
 * owner has left, so that it cannot touch the next person's works. Resolves to whether it succeeded.
 */
export function inTurn(job: WorkAction<boolean | void>): WorkAction<boolean> {
  return (storeDispatch, getStoreState, services) => {
    const owner = selectOwner(getStoreState());
    function getState(): WorksState {
      if (selectOwner(getStoreState()) !== owner) throw new OwnerLeft();
      return getStoreState();
    }
    const dispatch = ((action: UnknownAction | Thunk<WorksState, unknown>) =>
      typeof action === "function"
        ? action(dispatch, getState, services)
        : getState() && storeDispatch(action)) as AppDispatch;
    return services.lanes.run("works", async () => {
      try {
        return (await dispatch(job)) !== false;
      } catch (error) {
        if (error instanceof OwnerLeft) return false;
        throw error;
      }
    });
  };
}
