import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice } from "@reduxjs/toolkit";

import type { ContactLists } from "../../../core/api/contacts";
import type { Failure } from "../../api/outcome";

import { sessionEnded } from "../session/accountSlice";

type Contacts = {
  /** Null until they have been fetched, or read from the cache. */
  lists: ContactLists | null;
  /** Why the last refetch failed. */
  failure: Failure | null;
};

export type ContactsState = { contacts: Contacts };

const initialState: Contacts = { lists: null, failure: null };

export const contactsSlice = createSlice({
  name: "contacts",
  initialState,
  reducers: {
    contactsRestored(state, { payload }: PayloadAction<ContactLists>) {
      state.lists ??= payload;
    },
    contactsFetched: (_, { payload }: PayloadAction<ContactLists>) => ({
      lists: payload,
      failure: null,
    }),
    contactsFailed(state, { payload }: PayloadAction<Failure>) {
      state.failure = payload;
    },
  },
  extraReducers: (builder) => builder.addCase(sessionEnded, () => initialState),
  selectors: {
    selectContactLists: (state) => state.lists,
    selectContactsFailure: (state) => state.failure,
  },
});

export const { contactsRestored, contactsFetched, contactsFailed } = contactsSlice.actions;
export const { selectContactLists, selectContactsFailure } = contactsSlice.selectors;
