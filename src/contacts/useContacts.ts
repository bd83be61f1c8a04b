import { useIsFocused } from "expo-router";
import { useEffect } from "react";
import { useSelector } from "react-redux";

import type { ContactLists } from "../../core/api/contacts";
import type { Failure } from "../api/outcome";

import { useShownFailure } from "../account/useShownFailure";
import { refreshContacts } from "../delivery/contacts/contactActions";
import { selectContactLists, selectContactsFailure } from "../delivery/contacts/contactsSlice";
import { useAppDispatch } from "../device/thunk";

type Contacts = {
  lists: ContactLists | null;
  failure: Failure | null;
  refresh: () => Promise<void>;
};

/** The lists, fetched again whenever the screen comes into view. */
export function useContacts(): Contacts {
  const dispatch = useAppDispatch();
  const isFocused = useIsFocused();
  const lists = useSelector(selectContactLists);
  const failure = useShownFailure(useSelector(selectContactsFailure));
  useEffect(() => {
    if (isFocused) void dispatch(refreshContacts());
  }, [dispatch, isFocused]);
  return { lists, failure, refresh: () => dispatch(refreshContacts()) };
}
