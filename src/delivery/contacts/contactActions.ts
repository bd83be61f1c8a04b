import { createAction } from "@reduxjs/toolkit";

import type { Contact, ContactAction, ContactLists } from "../../../core/api/contacts";
import type { Outcome } from "../../api/outcome";
import type { Thunk } from "../../device/thunk";
import type { AccountCache } from "../session/accountCache";
import type { AccountState } from "../session/accountSlice";

import { contactListsSchema } from "../../../core/api/contacts";
import { findUsernameProblem, normaliseUsername } from "../../../core/username";
import { callApiAloud } from "../session/accountActions";
import { accountCache } from "../session/accountCache";
import { selectMember } from "../session/accountSlice";
import { callApi } from "../session/session";
import { contactsFailed, contactsFetched, contactsRestored } from "./contactsSlice";

/** Kept so that a contact can be picked offline. */
export const contactsCache: AccountCache<ContactLists, ContactLists> = accountCache(
  "contacts",
  1,
  contactListsSchema,
);

export const contactActedOn = createAction<ContactAction>("contacts/actedOn");

export function restoreContacts(): Thunk<AccountState, Promise<void>> {
  return async (dispatch) => {
    const lists = await dispatch(contactsCache.read());
    if (lists) dispatch(contactsRestored(lists));
  };
}

export function refreshContacts(): Thunk<AccountState, Promise<void>> {
  return async (dispatch, getState, { lanes }) => {
    const member = selectMember(getState());
    if (!member) return;
    await lanes.runLatest(`contacts/${member.id}`, async () => {
      const outcome = await dispatch(callApi((api) => api.contacts()));
      if (outcome.ok) {
        dispatch(contactsFetched(outcome.value));
        await dispatch(contactsCache.write(outcome.value));
      } else if (outcome.failure !== "unauthorized") dispatch(contactsFailed(outcome.failure));
    });
  };
}

/** Takes the name as it was typed. The caller shows a failure, beside its field. */
export function requestContact(typed: string): Thunk<AccountState, Promise<Outcome<Contact>>> {
  return async (dispatch) => {
    const username = normaliseUsername(typed);
    if (findUsernameProblem(username)) return { ok: false, failure: "invalid_username" };
    const outcome = await dispatch(callApi((api) => api.requestContact(username)));
    if (outcome.ok) await dispatch(refreshContacts());
    return outcome;
  };
}

/** `id` is the list entry's. A failure is shown as a toast. */
export function actOnContact(
  id: string,
  action: ContactAction,
): Thunk<AccountState, Promise<Outcome>> {
  return async (dispatch) => {
    const outcome = await dispatch(callApiAloud((api) => api.actOnContact(id, action)));
    if (outcome.ok) dispatch(contactActedOn(action));
    if (outcome.ok || outcome.failure === "not_found") await dispatch(refreshContacts());
    return outcome;
  };
}
