import type { PayloadAction } from "@reduxjs/toolkit";

import { createSelector, createSlice, freeze, original } from "@reduxjs/toolkit";
import { shallowEqual } from "react-redux";

import type { Box, InboxItem, ItemStatus } from "../../../core/api/drawings";

import { BOXES } from "../../../core/api/drawings";

/** The user's own change. It lies over the server's word, so that no late reply can undo it. */
export type Edit = {
  key: string;
  /** One item, or all that were exchanged with one person. */
  of: { id: string } | { username: string };
  change: Partial<Pick<InboxItem, "likedAt" | "favourite">> | "hidden";
};

type Inbox = {
  /** All that we know, newest first. A box is a view of these. */
  items: InboxItem[];
  /** The position down to which each box is loaded. With 0 it is whole. */
  oldest: Partial<Record<Box, number>>;
  edits: Edit[];
};
export type InboxState = { inbox: Inbox };

/** All of a box from `oldest` up to `before`. An item that we lack must be there whole. */
export type BoxRange = {
  box: Box;
  oldest: number;
  before?: number;
  items: ItemStatus[];
};

const isIn = (box: Box, item: InboxItem): boolean =>
  box === "favourites" ? item.favourite : item.box === box;

/** Unchanged items stay the same objects, so that only what is new is redrawn and stored. */
function merge(items: InboxItem[], seen: BoxRange["items"]): InboxItem[] {
  if (seen.length === 0) return items;
  const byId = new Map(items.map((item) => [item.id, item]));
  for (const item of seen) {
    const old = byId.get(item.id);
    const next = old && { ...old, ...item, drawing: old.drawing, otherUser: old.otherUser };
    if (next && !shallowEqual(old, next)) byId.set(item.id, next);
    if (!old && "box" in item) byId.set(item.id, item as InboxItem);
  }
  // Frozen, so that Immer does not walk every item.
  return freeze([...byId.values()].sort((a, b) => b.position - a.position));
}

const covers = (of: Edit["of"], id: string, username: string): boolean =>
  "id" in of ? of.id === id : of.username === username;

function applyEdit(items: InboxItem[], { of, change }: Omit<Edit, "key">): InboxItem[] {
  return items.flatMap((item) => {
    if (!covers(of, item.id, item.otherUser.username)) return item;
    return change === "hidden" ? [] : { ...item, ...change };
  });
}

const initialState: Inbox = { items: [], oldest: {}, edits: [] };

export const inboxSlice = createSlice({
  name: "inbox",
  initialState,
  reducers: {
    itemsSeen(state, { payload }: PayloadAction<InboxItem[]>) {
      state.items = merge(original(state)!.items, payload);
    },
    rangeSeen(state, { payload }: PayloadAction<BoxRange>) {
      const { box, oldest, before = Infinity, items } = payload;
      const listed = new Set(items.map(({ id }) => id));
      const kept = original(state)!.items.flatMap((item) => {
        const isCovered = isIn(box, item) && item.position >= oldest && item.position < before;
        if (!isCovered || listed.has(item.id)) return item;
        return box === "favourites" ? { ...item, favourite: false } : [];
      });
      state.items = merge(kept, items);
      state.oldest[box] = oldest;
    },
    itemGone(state, { payload: id }: PayloadAction<string>) {
      state.items = applyEdit(original(state)!.items, { of: { id }, change: "hidden" });
    },
    editMade: (state, { payload }: PayloadAction<Edit>) => void state.edits.push(payload),
    editEnded(
      state,
      { payload: { edit, isKept } }: PayloadAction<{ edit: Edit; isKept: boolean }>,
    ) {
      state.edits = state.edits.filter(({ key }) => key !== edit.key);
      if (isKept) state.items = applyEdit(original(state)!.items, edit);
    },
  },
});

export const { itemsSeen, rangeSeen, itemGone, editMade, editEnded } = inboxSlice.actions;

export type BoxContents = { items: InboxItem[]; isLoaded: boolean; hasMore: boolean };

const selectItems: (state: InboxState) => InboxItem[] = createSelector(
  [({ inbox }: InboxState) => inbox.items, ({ inbox }: InboxState) => inbox.edits],
  (items, edits) => edits.reduce(applyEdit, items),
);

export const selectBox: (state: InboxState, box: Box) => BoxContents = createSelector(
  [
    selectItems,
    ({ inbox }: InboxState, box: Box) => inbox.oldest[box],
    (_: InboxState, box: Box) => box,
  ],
  (items, oldest, box) => ({
    items: items.filter((item) => isIn(box, item) && item.position >= (oldest ?? Infinity)),
    isLoaded: oldest !== undefined,
    hasMore: Boolean(oldest),
  }),
);

export function selectInboxItem(state: InboxState, id: string): InboxItem | undefined {
  return selectItems(state).find((item) => item.id === id);
}

/** Whether a box shows this item, and so each sync keeps it up to date. */
export function selectIsListed(state: InboxState, id: string): boolean {
  return BOXES.some((box) => selectBox(state, box).items.some((item) => item.id === id));
}

/** Whether the user has just deleted this drawing or blocked this person. We need not hold it. */
export function selectIsRemoved({ inbox }: InboxState, id: string, username: string): boolean {
  return inbox.edits.some(({ of, change }) => change === "hidden" && covers(of, id, username));
}
