import { useSelector } from "react-redux";

import type { ContactLists } from "../../core/api/contacts";
import type { Failure } from "../api/outcome";
import type { DeliveryState } from "../delivery/state";

import { useShownFailure } from "../account/useShownFailure";
import { useSyncOnFocus } from "../account/useSyncOnFocus";
import { selectContactLists } from "../delivery/contacts/contactsSlice";
import { sync } from "../delivery/sync";
import { selectFailureOf } from "../delivery/syncSlice";
import { useAppDispatch } from "../device/thunk";

type Contacts = {
  lists: ContactLists | null;
  failure: Failure | null;
  refresh: () => Promise<void>;
};

/** The lists, fetched again whenever the screen comes into view. */
export function useContacts(): Contacts {
  const dispatch = useAppDispatch();
  const lists = useSelector(selectContactLists);
  const failure = useShownFailure(
    useSelector((state: DeliveryState) => selectFailureOf(state, "contacts")),
  );
  useSyncOnFocus("contacts");
  return { lists, failure, refresh: () => dispatch(sync("contacts")) };
}
