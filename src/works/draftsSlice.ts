import type { PayloadAction } from "@reduxjs/toolkit";

import { createSelector, createSlice } from "@reduxjs/toolkit";

import type { Draft } from "./draft";

import { isShownTo, viewerChanged } from "./work";

type Found = {
  /** Everybody's, newest first. */
  items: Draft[];
  /** Stored drafts that cannot be read. They are left as they are. */
  damagedIds: string[];
};

type Drafts = Found & { isRead: boolean; viewerId: string | null };

export type DraftsState = { drafts: Drafts };

// Stored times are all in one form, in which the order of the text is that of time.
const newestFirst = (drafts: Draft[]): Draft[] =>
  [...drafts].sort((a, b) => Number(a.updatedAt < b.updatedAt) - Number(a.updatedAt > b.updatedAt));

const initialState: Drafts = { items: [], damagedIds: [], isRead: false, viewerId: null };

export const draftsSlice = createSlice({
  name: "drafts",
  initialState,
  reducers: {
    draftsRead(state, { payload }: PayloadAction<Found>) {
      state.items = newestFirst(payload.items);
      state.damagedIds = payload.damagedIds;
      state.isRead = true;
    },
    draftStored(state, { payload }: PayloadAction<Draft>) {
      state.items = newestFirst([payload, ...state.items.filter(({ id }) => id !== payload.id)]);
    },
    draftRemoved(state, { payload: removedId }: PayloadAction<string>) {
      state.items = state.items.filter(({ id }) => id !== removedId);
      state.damagedIds = state.damagedIds.filter((id) => id !== removedId);
    },
  },
  extraReducers: (builder) =>
    builder.addCase(viewerChanged, (state, { payload }) => {
      state.viewerId = payload;
    }),
  selectors: {
    /** The device's, and those of the account that is signed in. */
    selectDrafts: createSelector(
      [(state: Drafts) => state.items, (state: Drafts) => state.viewerId],
      (items, viewerId) => items.filter((draft) => isShownTo(viewerId, draft)),
    ),
    selectDraft: (state, draftId: string) => state.items.find(({ id }) => id === draftId),
    selectDamagedDraftIds: (state) => state.damagedIds,
    selectAreDraftsRead: (state) => state.isRead,
  },
});

export const { draftsRead, draftStored, draftRemoved } = draftsSlice.actions;
export const { selectDrafts, selectDraft, selectDamagedDraftIds, selectAreDraftsRead } =
  draftsSlice.selectors;
