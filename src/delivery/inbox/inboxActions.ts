import { z } from "zod";

import type { Box } from "../../../core/api/drawings";
import type { Failure, Outcome } from "../../api/outcome";
import type { Request } from "../../api/requests";
import type { Scope } from "../session/scope";
import type { Action } from "../state";
import type { Edit } from "./inboxSlice";

import { BOXES } from "../../../core/api/drawings";
import { attempt, Failed } from "../../api/outcome";
import { api } from "../../api/requests";
import { withdrawOutdated } from "../notices/outdated";
import { inSession, inSessionWithToast } from "../session/scope";
import { betweenSyncs, sync } from "../sync";
import { stepEnded } from "../syncSlice";
import { publishWidget } from "../widget/widgetActions";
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

/**
 * Takes what the server has just deleted or blocked out of the inbox, and out of all that follows
 * it. It needs no further request, and does not wait for a sync that is stuck in one.
 */
export async function removeItems(scope: Scope, of: Edit["of"]): Promise<void> {
  const edit: Edit = { key: scope.newId(), of, change: "hidden" };
  scope.dispatch(editMade(edit));
  const followers = [publishWidget, withdrawOutdated];
  await Promise.all(followers.map((follow) => attempt(() => follow(scope, { isFresh: false }))));
  keepEdit(scope, edit);
}

function keepEdit(scope: Scope, edit: Edit): void {
  void betweenSyncs(scope, () => scope.dispatch(editEnded({ edit, isKept: true })));
}

/** Changes to one item go to the server in the order of the taps. */
function callFor(id: string, { call, lanes }: Scope, request: Request): Promise<Outcome> {
  return lanes.run(`item/${id}`, () => attempt(() => call(request)));
}

/** The item may be gone, or only the reply may have been lost. */
function failAndRefetch({ dispatch }: Scope, failure: Failure): never {
  void dispatch(sync(...BOXES));
  throw new Failed(failure);
}

/** A like or a favourite shows at once, and goes back if it fails. */
function editItem(id: string, change: Edit["change"], request: Request): Action<Outcome> {
  return inSessionWithToast(async (scope) => {
    const edit = { key: scope.newId(), of: { id }, change };
    scope.dispatch(editMade(edit));
    const outcome = await callFor(id, scope, request);
    if (outcome.ok) return keepEdit(scope, edit);
    scope.dispatch(editEnded({ edit, isKept: false }));
    failAndRefetch(scope, outcome.failure);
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

/** A deletion waits for its answer. */
export function hideItem(id: string): Action<Outcome> {
  return inSessionWithToast(async (scope) => {
    const outcome = await callFor(id, scope, api.hide(id));
    // It may be gone already, by an earlier try whose reply was lost.
    if (!outcome.ok && outcome.failure !== "not_found") failAndRefetch(scope, outcome.failure);
    await removeItems(scope, { id });
    void scope.dispatch(sync("received"));
  });
}
