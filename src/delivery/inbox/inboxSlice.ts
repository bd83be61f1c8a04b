import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice, original } from "@reduxjs/toolkit";
import { shallowEqual } from "react-redux";

import type { Box, InboxItem, InboxPage } from "../../../core/api/drawings";
import type { Failure } from "../../api/outcome";

import { BOXES } from "../../../core/api/drawings";
import { sessionEnded } from "../session/accountSlice";

export type BoxContents = InboxPage & {
  /** False until it has been fetched, or read from the cache. */
  isLoaded: boolean;
  /** How deep the list has been scrolled. */
  pages: number;
  /** Why the last refetch or next page failed. */
  failure: Failure | null;
};

type Inbox = Record<Box, BoxContents> & {
  /** Items that a Detail screen fetched by id. */
  opened: InboxItem[];
  /** Counts the user's own changes, which a reply that was already under way may lack. */
  edits: number;
};

export type InboxState = { inbox: Inbox };

type ItemChange = Pick<InboxItem, "id"> & Partial<Pick<InboxItem, "likedAt" | "favourite">>;

const emptyBox: BoxContents = {
  items: [],
  nextCursor: null,
  isLoaded: false,
  pages: 1,
  failure: null,
};
const initialState: Inbox = {
  received: emptyBox,
  sent: emptyBox,
  favourites: emptyBox,
  opened: [],
  edits: 0,
};

/** Unchanged items stay the same objects, so that a refetch redraws and stores only what is new. */
function reuseUnchanged(before: InboxItem[], fetched: InboxItem[]): InboxItem[] {
  const known = new Map(before.map((item) => [item.id, item]));
  const items = fetched.map((item) => {
    const old = known.get(item.id);
    return old?.likedAt === item.likedAt && old.favourite === item.favourite ? old : item;
  });
  return shallowEqual(items, before) ? before : items;
}

const listsOf = (state: Inbox): InboxItem[][] => [
  ...BOXES.map((box) => state[box].items),
  state.opened,
];

function removeFrom(items: InboxItem[], id: string): void {
  const at = items.findIndex((item) => item.id === id);
  if (at >= 0) items.splice(at, 1);
}

export const inboxSlice = createSlice({
  name: "inbox",
  initialState,
  reducers: {
    boxRestored(
      state,
      { payload: { box, items } }: PayloadAction<{ box: Box; items: InboxItem[] }>,
    ) {
      if (!state[box].isLoaded) Object.assign(state[box], { items, isLoaded: true });
    },
    boxFetched(state, { payload: { box, page } }: PayloadAction<{ box: Box; page: InboxPage }>) {
      const items = reuseUnchanged(original(state)![box].items, page.items);
      Object.assign(state[box], { ...page, items, isLoaded: true, failure: null });
    },
    pageAdded(state, { payload: { box, page } }: PayloadAction<{ box: Box; page: InboxPage }>) {
      const items = [...original(state)![box].items, ...page.items];
      Object.assign(state[box], { ...page, items, pages: state[box].pages + 1, failure: null });
    },
    boxFailed(state, { payload }: PayloadAction<{ box: Box; failure: Failure }>) {
      state[payload.box].failure = payload.failure;
    },
    itemOpened(state, { payload }: PayloadAction<InboxItem>) {
      removeFrom(state.opened, payload.id);
      state.opened.push(payload);
    },
    itemClosed: (state, { payload: id }: PayloadAction<string>) => removeFrom(state.opened, id),
    itemSent(state, { payload }: PayloadAction<InboxItem>) {
      if (!state.sent.items.some(({ id }) => id === payload.id)) state.sent.items.unshift(payload);
    },
    itemChanged(state, { payload }: PayloadAction<ItemChange>) {
      state.edits++;
      for (const items of listsOf(state))
        Object.assign(items.find(({ id }) => id === payload.id) ?? {}, payload);
    },
    itemRemoved(state, { payload: id }: PayloadAction<string>) {
      state.edits++;
      for (const items of listsOf(state)) removeFrom(items, id);
    },
  },
  extraReducers: (builder) => builder.addCase(sessionEnded, () => initialState),
  selectors: {
    selectBox: (state, box: Box) => state[box],
    selectInboxItem(state, itemId: string): InboxItem | undefined {
      for (const items of listsOf(state)) {
        const item = items.find(({ id }) => id === itemId);
        if (item) return item;
      }
      return undefined;
    },
  },
});

export const {
  boxRestored,
  boxFetched,
  pageAdded,
  boxFailed,
  itemOpened,
  itemClosed,
  itemSent,
  itemChanged,
  itemRemoved,
} = inboxSlice.actions;
export const { selectBox, selectInboxItem } = inboxSlice.selectors;
