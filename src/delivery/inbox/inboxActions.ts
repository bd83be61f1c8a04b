import { z } from "zod";

import type { Box, InboxItem, InboxPage } from "../../../core/api/drawings";
import type { Api } from "../../api/client";
import type { Outcome } from "../../api/outcome";
import type { Thunk } from "../../device/thunk";
import type { AccountState } from "../session/accountSlice";
import type { InboxState } from "./inboxSlice";

import { BOXES } from "../../../core/api/drawings";
import { DEFAULT_PAGE_SIZE, MAX_PAGE_SIZE } from "../../../core/limits";
import { callApiAloud } from "../session/accountActions";
import { selectMember } from "../session/accountSlice";
import { callApi } from "../session/session";
import {
  boxFailed,
  boxFetched,
  itemChanged,
  itemOpened,
  itemRemoved,
  pageAdded,
  selectBox,
  selectInboxItem,
} from "./inboxSlice";

type Action<Result = void> = Thunk<AccountState & InboxState, Promise<Result>>;

/** A refetch goes as deep as the list was scrolled, so that it keeps its place, up to this. */
const MAX_REFETCHED_ITEMS = 1000;

async function fetchNewest(api: Api, box: Box, count: number): Promise<Outcome<InboxPage>> {
  const items: InboxItem[] = [];
  let cursor: string | undefined;
  do {
    const limit = Math.min(count - items.length, MAX_PAGE_SIZE);
    const page = await api.inbox({ box, cursor, limit });
    if (!page.ok) return page;
    items.push(...page.value.items);
    cursor = page.value.nextCursor ?? undefined;
  } while (cursor && items.length < count);
  return { ok: true, value: { items, nextCursor: cursor ?? null } };
}

/** Asks again if the user changed something meanwhile, which the first reply would undo. */
function fetchUnraced<Value>(
  request: (api: Api) => Promise<Outcome<Value>>,
): Action<Outcome<Value>> {
  return async (dispatch, getState) => {
    for (;;) {
      const { edits } = getState().inbox;
      const outcome = await dispatch(callApi(request));
      if (!outcome.ok || getState().inbox.edits === edits) return outcome;
    }
  };
}

/** Replaces what is loaded of a box, so that purged items go from older pages too. */
export function refreshBox(box: Box): Action {
  return async (dispatch, getState, { lanes }) => {
    const member = selectMember(getState());
    if (!member) return;
    await lanes.runLatest(`${box}/${member.id}`, async () => {
      const { pages } = selectBox(getState(), box);
      const count = Math.min(pages * DEFAULT_PAGE_SIZE, MAX_REFETCHED_ITEMS);
      const outcome = await dispatch(fetchUnraced((api) => fetchNewest(api, box, count)));
      if (outcome.ok) dispatch(boxFetched({ box, page: outcome.value }));
      else if (outcome.failure !== "unauthorized")
        dispatch(boxFailed({ box, failure: outcome.failure }));
    });
  };
}

export function refreshInbox(): Action {
  return async (dispatch, getState) => {
    await Promise.all([
      ...BOXES.map((box) => dispatch(refreshBox(box))),
      ...getState().inbox.opened.map(({ id }) => dispatch(fetchItem(id))),
    ]);
  };
}

/** Adds the next page. Asking twice for the same page, or at the end, does nothing. */
export function loadMore(box: Box): Action {
  return async (dispatch, getState, { lanes }) => {
    const member = selectMember(getState());
    const askedAt = selectBox(getState(), box).pages;
    if (!member) return;
    await lanes.run(`${box}/${member.id}`, async () => {
      const { pages, nextCursor: cursor } = selectBox(getState(), box);
      if (!cursor || pages !== askedAt) return;
      const outcome = await dispatch(
        fetchUnraced((api) => api.inbox({ box, cursor, limit: DEFAULT_PAGE_SIZE })),
      );
      if (outcome.ok) dispatch(pageAdded({ box, page: outcome.value }));
      else if (outcome.failure !== "unauthorized")
        dispatch(boxFailed({ box, failure: outcome.failure }));
    });
  };
}

/** For an id from a link, which no loaded page may hold. */
export function fetchItem(id: string): Action<Outcome<InboxItem>> {
  return async (dispatch) => {
    if (!z.uuid().safeParse(id).success) return { ok: false, failure: "not_found" };
    const outcome = await dispatch(fetchUnraced((api) => api.item(id)));
    if (outcome.ok) dispatch(itemOpened(outcome.value));
    else dispatch(forgetIfGone(id, outcome));
    return outcome;
  };
}

function forgetIfGone(id: string, outcome: Outcome<unknown>): Thunk<InboxState> {
  return (dispatch, getState) => {
    if (!outcome.ok && outcome.failure === "not_found" && selectInboxItem(getState(), id))
      dispatch(itemRemoved(id));
  };
}

/** Like the two below, it changes the item once the server agrees, and toasts a failure. */
export function likeItem(id: string): Action<Outcome> {
  return async (dispatch, getState) => {
    const outcome = await dispatch(callApiAloud((api) => api.like(id)));
    const likedAt = selectInboxItem(getState(), id)?.likedAt ?? new Date().toISOString();
    dispatch(outcome.ok ? itemChanged({ id, likedAt }) : forgetIfGone(id, outcome));
    return outcome;
  };
}

export function setFavourite(id: string, favourite: boolean): Action<Outcome> {
  return (dispatch, _, { lanes }) =>
    lanes.run(`favourite/${id}`, async () => {
      const outcome = await dispatch(callApiAloud((api) => api.setFavourite(id, favourite)));
      dispatch(outcome.ok ? itemChanged({ id, favourite }) : forgetIfGone(id, outcome));
      if (outcome.ok) void dispatch(refreshBox("favourites"));
      return outcome;
    });
}

export function hideItem(id: string): Action<Outcome> {
  return async (dispatch) => {
    const outcome = await dispatch(
      callApiAloud(async (api): Promise<Outcome> => {
        const reply = await api.hide(id);
        // Gone already, perhaps by an earlier try whose reply was lost.
        return !reply.ok && reply.failure === "not_found" ? { ok: true, value: undefined } : reply;
      }),
    );
    if (!outcome.ok) return outcome;
    dispatch(itemRemoved(id));
    void dispatch(refreshBox("received"));
    return outcome;
  };
}
