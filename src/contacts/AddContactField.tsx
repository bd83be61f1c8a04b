import type { ReactElement } from "react";

import { useFocusEffect } from "expo-router";
import { useState } from "react";
import { Keyboard } from "react-native";
import { useSelector } from "react-redux";

import type { Failure } from "../api/outcome";
import type { ContactsState } from "../delivery/contacts/contactsSlice";
import type { DeliveryState } from "../delivery/state";
import type { Thunk } from "../device/thunk";

import { failureText } from "../api/outcome";
import { IconButton } from "../components/IconButton";
import { TextField } from "../components/TextField";
import { requestContact } from "../delivery/contacts/contactActions";
import { selectContactLists } from "../delivery/contacts/contactsSlice";
import { useAppDispatch } from "../device/thunk";
import { toastShown } from "../device/toastSlice";
import { useTranslate } from "../i18n/useTranslate";
import { nameIn, selectStillHolds } from "./typedName";

/** Asking someone who had asked you connects the two of you at once. */
function announceRequest(username: string): Thunk<ContactsState> {
  return (dispatch, getState) => {
    const isConnected = selectContactLists(getState())?.accepted.some(
      ({ user }) => user.username === username,
    );
    const text = isConnected ? "contacts.connected" : "contacts.requested";
    dispatch(toastShown({ text, params: { username } }));
  };
}

export function AddContactField(): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const [typed, setTyped] = useState("");
  const [tried, setTried] = useState<{ typed: string; failure: Failure | null } | null>(null);
  const username = nameIn(typed);
  const problem = useSelector((state: DeliveryState) => {
    if (tried?.typed !== typed) return null;
    if (!tried.failure) return "contacts.typeName";
    return selectStillHolds(state, tried.failure, username) ? failureText(tried.failure) : null;
  });
  // What the lists cannot disprove, such as a busy server, goes with the visit.
  useFocusEffect(() => () => setTried(null));
  const [isBusy, setIsBusy] = useState(false);

  async function add(): Promise<void> {
    if (isBusy) return;
    if (!username) return setTried({ typed, failure: null });
    setIsBusy(true);
    const outcome = await dispatch(requestContact(username));
    setIsBusy(false);
    setTried(outcome.ok ? null : { typed, failure: outcome.failure });
    if (!outcome.ok) return;
    // The next name may be under way already.
    setTyped((current) => (current === typed ? "" : current));
    Keyboard.dismiss();
    dispatch(announceRequest(outcome.value.user.username));
  }

  return (
    <TextField
      label={t("contacts.addByUsername")}
      placeholder={t("contacts.placeholder")}
      value={typed}
      error={problem && t(problem)}
      enterKeyHint="send"
      submitBehavior="submit"
      onChangeText={(text) => {
        setTyped(text);
        setTried(null);
      }}
      onSubmitEditing={add}
    >
      <IconButton
        icon="user-plus"
        look={typed ? "main" : "plain"}
        label={t("contacts.add")}
        disabled={isBusy}
        onPress={add}
      />
    </TextField>
  );
}
