import { useStore } from "react-redux";

import type { Member } from "../../core/api/accounts";
import type { ContactsState } from "../delivery/contacts/contactsSlice";
import type { Opening } from "../works/questionSlice";

import { useGoTo } from "../components/useGoTo";
import { selectIsContact } from "../delivery/contacts/contactsSlice";
import { useAppDispatch } from "../device/thunk";
import { addressCanvas, openInEditor } from "../works/workActions";

/** Goes to Draw with a work for a contact. Without an opening, that is the work on the canvas. */
export function useDrawFor(): (person: Member, opening?: Opening) => Promise<void> {
  const dispatch = useAppDispatch();
  const goTo = useGoTo();
  const store = useStore<ContactsState>();
  return async ({ id, username }, opening) => {
    const person = { id, username };
    const addressee = selectIsContact(store.getState(), id) ? person : null;
    const action = opening ? openInEditor({ ...opening, addressee }) : addressCanvas(person);
    if (await dispatch(action)) goTo("/");
  };
}
