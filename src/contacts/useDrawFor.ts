import { useStore } from "react-redux";

import type { Member } from "../../core/api/accounts";
import type { ContactsState } from "../delivery/contacts/contactsSlice";
import type { Opening } from "../works/workActions";

import { useGoTo } from "../components/useGoTo";
import { selectIsContact } from "../delivery/contacts/contactsSlice";
import { canvasAddressed } from "../device/addressSlice";
import { useAppDispatch } from "../device/thunk";
import { toastShown } from "../device/toastSlice";
import { openInEditor } from "../works/workActions";

/** Goes to Draw with the canvas addressed to a contact. Without an opening, its drawing stays. */
export function useDrawFor(): (person: Member, opening?: Opening) => Promise<void> {
  const dispatch = useAppDispatch();
  const goTo = useGoTo();
  const store = useStore<ContactsState>();
  return async ({ id, username }, opening) => {
    const isContact = (): boolean => selectIsContact(store.getState(), id);
    // First, so that word of what became of the last drawing replaces it.
    if (isContact()) dispatch(toastShown({ text: "contacts.drawingFor", params: { username } }));
    if (opening && !(await dispatch(openInEditor(opening)))) return;
    if (isContact()) dispatch(canvasAddressed({ id, username }));
    goTo("/");
  };
}
