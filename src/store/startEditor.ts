import { isAnyOf } from "@reduxjs/toolkit";

import type { AppStore, RootState } from "./createStore";

import { selectBox } from "../delivery/inbox/inboxSlice";
import { readEveryonesSends } from "../delivery/outbox/flush";
import { selectUser, sessionEnded } from "../delivery/session/accountSlice";
import { colourAdded, colourChosen } from "../editor/editorSlice";
import { autosaveEditor, restoreEditor } from "../editor/editorStorage";
import { recolourWords } from "../editor/words/wordsActions";
import { bringBackDraft, draftWantedBack, readDrafts } from "../works/draftActions";
import { readLocalFavourites } from "../works/localFavourites";
import {
  claimOlderWorks,
  claimWorks,
  eraseWorksOf,
  finishErasing,
  unparkWorks,
} from "../works/ownership";
import { viewerChanged } from "../works/work";

const selectUserId = (state: RootState): string | null => selectUser(state)?.id ?? null;

/** Brings back the canvas and the stars, and from then on saves each change. Drafts follow. */
export async function startEditor({ dispatch, listen }: AppStore): Promise<void> {
  await Promise.all([dispatch(restoreEditor()), dispatch(readLocalFavourites())]);
  listen({
    predicate: (_, now, before) => now.editor !== before.editor || now.canvas !== before.canvas,
    effect: () => dispatch(autosaveEditor()),
  });
  listen({ matcher: isAnyOf(colourChosen, colourAdded), effect: () => dispatch(recolourWords()) });
  listen({
    actionCreator: draftWantedBack,
    effect: ({ payload }) => void dispatch(bringBackDraft(payload)),
  });
  listen({
    actionCreator: sessionEnded,
    async effect({ payload: { userId, reason } }) {
      if (reason === "deleted") await dispatch(eraseWorksOf(userId));
    },
  });
  void dispatch(readDrafts());
}

/** Shows the works of whoever is signed in, and nobody else's. It needs the stored session read. */
export async function followAccount({ dispatch, getState, listen }: AppStore): Promise<void> {
  // A kill, or the first release, can leave a queued work without its owner.
  for (const { work, sender } of await dispatch(readEveryonesSends()))
    void dispatch(claimWorks([work.id], sender.id));
  const sent = selectBox(getState(), "sent").items.map(({ drawing }) => drawing);
  if (!getState().account.isUnread) await dispatch(claimOlderWorks(selectUserId(getState()), sent));
  const showWorks = (): void => void dispatch(viewerChanged(selectUserId(getState())));
  listen({
    predicate: (_, now, before) => selectUserId(now) !== selectUserId(before),
    effect: showWorks,
  });
  listen({
    predicate: (action, now, before) =>
      viewerChanged.match(action) || now.canvas.parked.length > before.canvas.parked.length,
    effect: () => dispatch(unparkWorks()),
  });
  showWorks();
  void dispatch(finishErasing());
}
