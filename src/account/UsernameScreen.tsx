import type { ReactElement } from "react";

import { useState } from "react";
import { Keyboard, View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import type { Failure } from "../api/outcome";
import type { StringKey } from "../i18n/catalogue";
import type { Then } from "./nextStep";

import { findUsernameProblem, normaliseUsername } from "../../core/username";
import { failureText } from "../api/outcome";
import { Banner } from "../components/Banner";
import { Button } from "../components/Button";
import { ConfirmSheet } from "../components/ConfirmSheet";
import { Label } from "../components/Label";
import { Screen } from "../components/Screen";
import { TextField } from "../components/TextField";
import { useAnnouncement } from "../components/useAnnouncement";
import { chooseUsername, signOut } from "../delivery/session/accountActions";
import { selectAccountStatus } from "../delivery/session/accountSlice";
import { useAppDispatch } from "../device/thunk";
import { useTranslate } from "../i18n/useTranslate";
import { Onward } from "./Onward";
import { useAvailability } from "./useAvailability";

export function UsernameScreen({ then }: { then?: Then }): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const status = useSelector(selectAccountStatus);
  const [typed, setTyped] = useState("");
  const [step, setStep] = useState<"typing" | "confirming" | "saving">("typing");
  const [saveFailure, setSaveFailure] = useState<Failure | null>(null);

  const username = normaliseUsername(typed);
  const problem = findUsernameProblem(username);
  const availability = useAvailability(problem ? null : username);
  const verdict = saveFailure ?? availability;
  // A check that failed is no reason not to try: saving checks again.
  const canSave = !problem && verdict !== "checking" && verdict !== "username_taken";

  function findNote(): { hint?: StringKey; error?: StringKey } {
    if (username === "") return { hint: "account.usernameRules" };
    // Every name starts out too short.
    if (problem === "too_short") return { hint: "account.too_short" };
    if (problem) return { error: `account.${problem}` };
    if (verdict === "checking" || verdict === "available") return { hint: `account.${verdict}` };
    return { error: failureText(verdict) };
  }

  function askToConfirm(): void {
    if (!canSave) return;
    Keyboard.dismiss();
    setStep("confirming");
  }

  async function save(): Promise<void> {
    setStep("saving");
    const outcome = await dispatch(chooseUsername(username));
    setSaveFailure(outcome.ok ? null : outcome.failure);
    setStep("typing");
  }

  const { hint, error } = findNote();
  useAnnouncement(hint === "account.available" && t(hint, { username }));
  return (
    <Screen title={t("account.chooseUsername")} scroll>
      {status !== "unnamed" && <Onward status={status} then={then} />}
      <Label tone="mutedText">{t("account.usernameBody")}</Label>
      <TextField
        label={t("account.username")}
        value={typed}
        onChangeText={(text) => {
          setTyped(text);
          setSaveFailure(null);
        }}
        onSubmitEditing={askToConfirm}
        autoFocus
        returnKeyType="done"
        hint={hint && t(hint, { username })}
        error={error && t(error)}
      />
      <Banner icon="circle-alert" text={t("account.permanent")} />
      <Button look="main" label={t("account.save")} disabled={!canSave} onPress={askToConfirm} />
      <View style={styles.foot}>
        <Button label={t("account.signOut")} onPress={() => void dispatch(signOut())} />
      </View>
      <ConfirmSheet
        open={step !== "typing"}
        title={t("account.confirmTitle", { username })}
        body={t("account.permanent")}
        confirmLabel={t("account.confirm")}
        busy={step === "saving"}
        onConfirm={save}
        onClose={() => setStep("typing")}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  foot: { flexGrow: 1, justifyContent: "flex-end", paddingTop: 24 },
});
