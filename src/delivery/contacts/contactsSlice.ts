import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice } from "@reduxjs/toolkit";

import type { ContactLists } from "../../../core/api/contacts";

/** Null until they have been fetched, or read from the cache. */
type Contacts = { lists: ContactLists | null };
export type ContactsState = { contacts: Contacts };

export const contactsSlice = createSlice({
  name: "contacts",
  initialState: { lists: null } as Contacts,
  reducers: {
    contactsSeen: (_, { payload }: PayloadAction<ContactLists>) => ({ lists: payload }),
    personDropped({ lists }, { payload: userId }: PayloadAction<string>) {
      if (!lists) return;
      for (const name of ["accepted", "incoming", "outgoing"] as const)
        lists[name] = lists[name].filter(({ user }) => user.id !== userId);
    },
  },
  selectors: {
    selectContactLists: (state) => state.lists,
    selectIsContact: ({ lists }, userId: string) =>
      Boolean(lists?.accepted.some(({ user }) => user.id === userId)),
  },
});

export const { contactsSeen, personDropped } = contactsSlice.actions;
export const { selectContactLists, selectIsContact } = contactsSlice.selectors;
