import type { ReactElement, ReactNode } from "react";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import type { Drawing } from "../../core/drawing";
import type { Then } from "./nextStep";

import { ILLUSTRATIONS } from "../components/art/illustrations";
import { Banner } from "../components/Banner";
import { Button } from "../components/Button";
import { Label } from "../components/Label";
import { Picture } from "../components/Picture";
import { Screen } from "../components/Screen";
import { selectAccountStatus } from "../delivery/session/accountSlice";
import { useTranslate } from "../i18n/useTranslate";
import { Onward } from "./Onward";
import { useSignIn } from "./signIn/useSignIn";

type Props = {
  then?: Then;
  /** The drawing that is waiting to be sent. */
  drawing: Drawing | null;
  notice: ReactNode;
};

export function SignInScreen({ then, drawing, notice }: Props): ReactElement {
  const t = useTranslate();
  const status = useSelector(selectAccountStatus);
  const { start, isBusy, problem } = useSignIn(then);
  return (
    <Screen title={t("account.signIn")} scroll>
      {status !== "guest" && <Onward status={status} then={then} />}
      {notice}
      <View style={styles.pitch}>
        <View style={styles.art}>
          <Picture drawing={drawing ?? ILLUSTRATIONS.bird} side={144} padding={8} radius={12} />
        </View>
        <Label kind="heading" centred>
          {t("account.signInHeading")}
        </Label>
        <Label tone="mutedText" centred>
          {t("account.signInBody")}
          {drawing && ` ${t("account.drawingKept")}`}
        </Label>
      </View>
      {problem && <Banner icon="circle-alert" text={t(problem)} />}
      <Button look="main" label={t("account.withGoogle")} busy={isBusy} onPress={start} />
      <Label kind="small" tone="mutedText" centred>
        {t("account.privacy")}
      </Label>
    </Screen>
  );
}

const styles = StyleSheet.create({
  pitch: {
    flexGrow: 1,
    alignItems: "center",
    justifyContent: "center",
    gap: 8,
    paddingHorizontal: 12,
  },
  art: { marginBottom: 12 },
});
