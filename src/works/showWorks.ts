import type { Owner } from "../device/owner";
import type { CanvasContent } from "./canvasSlice";
import type { WorkAction } from "./state";

import { isBlank } from "../../core/drawing";
import { selectOwner } from "../device/owner";
import { toastShown } from "../device/toastSlice";
import { tryWrite } from "../device/tryWrite";
import { ASIDE_PREFIX } from "../device/valueStores";
import { BLANK_CANVAS, canvasShown } from "./canvasSlice";
import { CANVAS_KEY, canvasFormat, saveCanvas } from "./canvasStorage";
import { draftOfWork } from "./draft";
import { selectDraft } from "./draftsSlice";
import { readDrafts, writeDraft } from "./draftStorage";
import { inTurn, lossOf } from "./state";

function readCanvas(owner: Owner): WorkAction<CanvasContent> {
  return async (dispatch, _, { stores }) => {
    try {
      return (await stores.of(owner).read(CANVAS_KEY, canvasFormat)) ?? BLANK_CANVAS;
    } catch {
      dispatch(toastShown({ text: "errors.canvasUnread" }));
      return BLANK_CANVAS;
    }
  };
}

/**
 * For a canvas that is not on screen. Resolves to whether it can go with no loss. Nobody chose to
 * save it, so it updates no draft that others see, and none at all if it `isOld`.
 */
function secure(canvas: CanvasContent, { isOld = false } = {}): WorkAction<boolean> {
  return async (dispatch, getState, { newId }) => {
    const owner = selectOwner(getState());
    const work = canvas.history.present;
    const draft = selectDraft(getState(), work.id);
    if (lossOf(canvas, draft) === "nothing") return true;
    const id = draft && (isOld || draft.owner !== owner) ? newId() : work.id;
    const isSaved = await dispatch(writeDraft(draftOfWork({ ...work, id }, owner)));
    if (isSaved) dispatch(toastShown({ text: "drafts.kept" }));
    return isSaved;
  };
}

/** A guest's drawing comes along at sign-in, so that their Send can go on. */
function showCanvas(): WorkAction {
  return async (dispatch, getState, { stores }) => {
    const owner = selectOwner(getState());
    const own = await dispatch(readCanvas(owner));
    const isGuestShown = getState().canvas.owner === null;
    // At a start, a kill may have come between the sign-in and this.
    const stored = () =>
      stores
        .of(null)
        .read(CANVAS_KEY, canvasFormat)
        .catch(() => null);
    const guests = owner && (isGuestShown ? getState().canvas : await stored());
    if (guests && !isBlank(guests.history.present.drawing)) {
      await dispatch(readDrafts());
      if (await dispatch(secure(own))) {
        dispatch(canvasShown({ ...(isGuestShown ? getState().canvas : guests), owner }));
        if (await dispatch(saveCanvas(getState().canvas)))
          await dispatch(tryWrite(() => stores.of(null).remove(CANVAS_KEY)));
        return;
      }
    }
    dispatch(canvasShown({ ...own, owner }));
  };
}

/** A canvas that could not be read at one start, and was drawn over, may be whole after all. */
function rescueCanvas(): WorkAction {
  return async (dispatch, getState, { stores }) => {
    const store = stores.of(selectOwner(getState()));
    const canvas = await store.readAside(CANVAS_KEY, canvasFormat);
    if (canvas && (await dispatch(secure(canvas, { isOld: true }))))
      await dispatch(tryWrite(() => store.remove(ASIDE_PREFIX + CANVAS_KEY)));
  };
}

/** Shows the works of whoever is signed in. It resolves with the canvas, and the drafts follow. */
export function showWorks(): WorkAction<boolean> {
  return (dispatch) => {
    const isShown = dispatch(inTurn(showCanvas()));
    void dispatch(inTurn(readDrafts()));
    void dispatch(inTurn(rescueCanvas()));
    return isShown;
  };
}
