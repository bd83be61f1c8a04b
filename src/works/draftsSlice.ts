import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice } from "@reduxjs/toolkit";

import type { Draft } from "./draft";

type Found = {
  /** The device's, and those of the member who is signed in. Newest first. */
  items: Draft[];
  /** Stored drafts that cannot be read. */
  damagedCount: number;
};

type Drafts = Found & { isRead: boolean };

export type DraftsState = { drafts: Drafts };

// Stored times are all in one form, in which the order of the text is that of time.
const newestFirst = (drafts: Draft[]): Draft[] =>
  [...drafts].sort((a, b) => Number(a.updatedAt < b.updatedAt) - Number(a.updatedAt > b.updatedAt));

const initialState: Drafts = { items: [], damagedCount: 0, isRead: false };

export const draftsSlice = createSlice({
  name: "drafts",
  initialState,
  reducers: {
    draftsRead: (_, { payload }: PayloadAction<Found>) => ({
      ...payload,
      items: newestFirst(payload.items),
      isRead: true,
    }),
    draftsForgotten: () => initialState,
    draftStored(state, { payload }: PayloadAction<Draft>) {
      state.items = newestFirst([payload, ...state.items.filter(({ id }) => id !== payload.id)]);
    },
    draftRemoved(state, { payload: removedId }: PayloadAction<string>) {
      state.items = state.items.filter(({ id }) => id !== removedId);
    },
  },
  selectors: {
    selectDrafts: (state) => state.items,
    selectDraft: (state, draftId: string) => state.items.find(({ id }) => id === draftId),
    selectOwnDraftCount: (state) => state.items.filter(({ owner }) => owner !== null).length,
    selectDamagedDraftCount: (state) => state.damagedCount,
    selectAreDraftsRead: (state) => state.isRead,
  },
});

export const { draftsRead, draftsForgotten, draftStored, draftRemoved } = draftsSlice.actions;
export const {
  selectDrafts,
  selectDraft,
  selectOwnDraftCount,
  selectDamagedDraftCount,
  selectAreDraftsRead,
} = draftsSlice.selectors;
