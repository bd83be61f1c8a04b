import type { ReactElement } from "react";

import { useState } from "react";
import { useSelector } from "react-redux";

import type { Failure } from "../api/outcome";

import { normaliseUsername } from "../../core/username";
import { failureText } from "../api/outcome";
import { Button } from "../components/Button";
import { ConfirmSheet } from "../components/ConfirmSheet";
import { ErrorText } from "../components/ErrorText";
import { Label } from "../components/Label";
import { TextField } from "../components/TextField";
import { deleteAccount } from "../delivery/session/accountActions";
import { useAppDispatch } from "../device/thunk";
import { useTranslate } from "../i18n/useTranslate";
import { selectOwnDraftCount } from "../works/draftsSlice";

/** Typing the username confirms. Someone who has not chosen one only confirms. */
export function DeleteAccountButton({ username }: { username: string | null }): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const draftCount = useSelector(selectOwnDraftCount);
  const [isAsking, setIsAsking] = useState(false);
  const [typed, setTyped] = useState("");
  const [isBusy, setIsBusy] = useState(false);
  const [failure, setFailure] = useState<Failure | null>(null);

  function ask(): void {
    setTyped("");
    setFailure(null);
    setIsAsking(true);
  }

  async function remove(): Promise<void> {
    setFailure(null);
    setIsBusy(true);
    const refusal = await dispatch(deleteAccount());
    setIsBusy(false);
    if (!refusal) return;
    setFailure(refusal);
    // Whoever closed the sheet meanwhile must still learn that the account is there.
    setIsAsking(true);
  }

  return (
    <>
      <Button icon="trash-2" label={t("settings.deleteAccount")} onPress={ask} />
      <ConfirmSheet
        destructive
        open={isAsking}
        title={t("settings.deleteTitle")}
        body={t(username ? "settings.deleteBody" : "settings.deleteUnnamedBody")}
        confirmLabel={t("settings.deleteConfirm")}
        disabled={username !== null && normaliseUsername(typed) !== username}
        busy={isBusy}
        onConfirm={remove}
        onClose={() => setIsAsking(false)}
      >
        {draftCount > 0 && <Label>{t("settings.deleteDrafts", { count: draftCount })}</Label>}
        {username && (
          <TextField
            label={t("settings.typeToConfirm", { username })}
            value={typed}
            onChangeText={setTyped}
          />
        )}
        {failure && <ErrorText>{t(failureText(failure))}</ErrorText>}
      </ConfirmSheet>
    </>
  );
}
