import { isAnyOf } from "@reduxjs/toolkit";

import type { AppStore } from "./createStore";

import { workQueued } from "../delivery/outbox/outboxSlice";
import { selectUser, sessionEnded } from "../delivery/session/accountSlice";
import { selectOwner } from "../device/owner";
import { colourAdded, colourChosen } from "../editor/editorSlice";
import { autosaveEditor, restoreEditor } from "../editor/editorStorage";
import { recolourWords } from "../editor/words/wordsActions";
import { BLANK_CANVAS, canvasShown } from "../works/canvasSlice";
import { autosaveCanvas, saveCanvas } from "../works/canvasStorage";
import { bringBackDraft, draftWantedBack } from "../works/draftActions";
import { draftsForgotten } from "../works/draftsSlice";
import { readLocalFavourites } from "../works/localFavourites";
import { markWorkQueued } from "../works/sentWorks";
import { showWorks } from "../works/showWorks";
import { inTurn } from "../works/state";
import { renameOldStore } from "./upgradeStorage";

/** Brings back the canvas, the tools and the stars, saves each change, and follows who is signed in. */
export async function startWorks({ dispatch, getState, listen }: AppStore): Promise<void> {
  function show(): Promise<boolean> {
    void dispatch(inTurn(renameOldStore(selectUser(getState()))));
    return dispatch(showWorks());
  }
  listen({
    predicate: (_, now, before) => selectOwner(now) !== selectOwner(before),
    effect(action, { getOriginalState }) {
      const before = getOriginalState();
      if (selectOwner(before) !== null) {
        const isDeleted = sessionEnded.match(action) && action.payload.reason === "deleted";
        if (!isDeleted) void dispatch(saveCanvas(before.canvas));
        dispatch(canvasShown({ ...BLANK_CANVAS, owner: undefined }));
        dispatch(draftsForgotten());
      }
      void show();
    },
  });
  listen({
    predicate: (action, now, before) => now.canvas !== before.canvas && !canvasShown.match(action),
    effect: () => dispatch(autosaveCanvas()),
  });
  listen({
    actionCreator: workQueued,
    effect: ({ payload }) => void dispatch(markWorkQueued(payload)),
  });
  listen({
    actionCreator: draftWantedBack,
    effect: ({ payload }) => void dispatch(bringBackDraft(payload)),
  });
  await Promise.all([show(), dispatch(restoreEditor()), dispatch(readLocalFavourites())]);
  listen({
    predicate: (_, now, before) => now.editor !== before.editor,
    effect: () => dispatch(autosaveEditor()),
  });
  listen({ matcher: isAnyOf(colourChosen, colourAdded), effect: () => dispatch(recolourWords()) });
}
