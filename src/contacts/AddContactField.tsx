import type { ReactElement } from "react";

import { useState } from "react";
import { Keyboard } from "react-native";

import type { ContactsState } from "../delivery/contacts/contactsSlice";
import type { Thunk } from "../device/thunk";
import type { StringKey } from "../i18n/catalogue";

import { normaliseUsername } from "../../core/username";
import { failureText } from "../api/outcome";
import { IconButton } from "../components/IconButton";
import { TextField } from "../components/TextField";
import { requestContact } from "../delivery/contacts/contactActions";
import { selectContactLists } from "../delivery/contacts/contactsSlice";
import { useAppDispatch } from "../device/thunk";
import { toastShown } from "../device/toastSlice";
import { useTranslate } from "../i18n/useTranslate";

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
  const [problem, setProblem] = useState<StringKey | null>(null);
  const [isBusy, setIsBusy] = useState(false);

  async function add(): Promise<void> {
    if (isBusy) return;
    if (!normaliseUsername(typed)) return setProblem("contacts.typeName");
    setIsBusy(true);
    const outcome = await dispatch(requestContact(typed));
    setIsBusy(false);
    setProblem(outcome.ok ? null : failureText(outcome.failure));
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
        setProblem(null);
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
