import { z } from "zod";

import type { Box } from "../../../core/api/drawings";
import type { Outcome } from "../../api/outcome";
import type { Request } from "../../api/requests";
import type { Action } from "../state";
import type { Edit } from "./inboxSlice";

import { BOXES } from "../../../core/api/drawings";
import { attempt, Failed } from "../../api/outcome";
import { api } from "../../api/requests";
import { inSession, inSessionWithToast } from "../session/scope";
import { betweenSyncs, sync } from "../sync";
import { stepEnded } from "../syncSlice";
import { fetchPage } from "./fetchInbox";
import { editEnded, editMade, itemGone, itemsSeen, selectInboxItem } from "./inboxSlice";

/** Adds the next page. Asking twice for the same page, or at the end, does nothing. */
export function loadMore(box: Box): Action<unknown> {
  return inSession(async (scope) => {
    const oldest = (): number | undefined => scope.getState().inbox.oldest[box];
    const askedAt = oldest();
    const outcome = await betweenSyncs(scope, () =>
      oldest() === askedAt ? fetchPage(scope, box) : undefined,
    );
    if (!outcome.ok) scope.dispatch(stepEnded({ step: box, failure: outcome.failure }));
  });
}

/** For an id from a link, which no loaded page may hold. */
export function fetchItem(id: string): Action<Outcome> {
  return inSession(async ({ call, dispatch }) => {
    if (!z.uuid().safeParse(id).success) throw new Failed("not_found");
    const item = await call(api.item(id)).catch((error: Failed) => {
      if (error.failure === "not_found") dispatch(itemGone(id));
      throw error;
    });
    dispatch(itemsSeen([item]));
  });
}

/** A like or a favourite shows at once, and goes back if it fails. A deletion waits for its answer. */
function editItem(id: string, change: Edit["change"], request: Request): Action<Outcome> {
  return inSessionWithToast(async (scope) => {
    const { call, dispatch, lanes, newId } = scope;
    const edit = { key: newId(), id, change };
    const isDeletion = change === "hidden";
    if (!isDeletion) dispatch(editMade(edit));
    const outcome = await lanes.run(`item/${id}`, () => attempt(() => call(request)));
    // A deletion may find it gone, by an earlier try whose reply was lost.
    if (!outcome.ok && !(isDeletion && outcome.failure === "not_found")) {
      dispatch(editEnded({ edit, isKept: false }));
      // The item may be gone, or only the reply may have been lost.
      void dispatch(sync(...BOXES));
      throw new Failed(outcome.failure);
    }
    if (isDeletion) dispatch(editMade(edit));
    void betweenSyncs(scope, () => dispatch(editEnded({ edit, isKept: true })));
    if (isDeletion) void dispatch(sync("received"));
  });
}

export function likeItem(id: string): Action<Outcome> {
  return (dispatch, getState) => {
    const likedAt = selectInboxItem(getState(), id)?.likedAt ?? new Date().toISOString();
    return dispatch(editItem(id, { likedAt }, api.like(id)));
  };
}

export function setFavourite(id: string, favourite: boolean): Action<Outcome> {
  return editItem(id, { favourite }, api.setFavourite(id, favourite));
}

export function hideItem(id: string): Action<Outcome> {
  return editItem(id, "hidden", api.hide(id));
}
