import type { ReactElement, ReactNode } from "react";

import { Linking, Platform, View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import { Button } from "../components/Button";
import { Label } from "../components/Label";
import { Card, Section } from "../components/Section";
import { requestWidgetPin } from "../delivery/widget/widgetActions";
import { useAppDispatch } from "../device/thunk";
import { toastShown } from "../device/toastSlice";
import { useTranslate } from "../i18n/useTranslate";
import { WidgetPreview } from "./WidgetPreview";

const PLATFORM = Platform.OS === "ios" || Platform.OS === "android" ? Platform.OS : "web";
const STEPS = [1, 2, 3] as const;

export function WidgetHelp(): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();

  async function addWidget(): Promise<void> {
    if (!(await dispatch(requestWidgetPin()))) dispatch(toastShown({ text: "settings.addByHand" }));
  }

  return (
    <Section title={t("settings.widgetHelp")}>
      <Card>
        <WidgetSteps>
          {PLATFORM === "android" && (
            <Button look="main" icon="plus" label={t("settings.addWidget")} onPress={addWidget} />
          )}
        </WidgetSteps>
        {PLATFORM === "android" && (
          <>
            <Label kind="small">{t("settings.batteryLimit")}</Label>
            <Button label={t("settings.openAppSettings")} onPress={() => Linking.openSettings()} />
          </>
        )}
      </Card>
    </Section>
  );
}

/** The preview, and how to add the widget by hand. The children offer a shorter way. */
export function WidgetSteps({ children }: { children?: ReactNode }): ReactElement {
  const t = useTranslate();
  return (
    <>
      <View style={styles.preview}>
        <WidgetPreview />
      </View>
      <Label centred>{t("settings.widgetIntro")}</Label>
      {children}
      <View style={styles.steps}>
        {STEPS.map((step) => (
          <View key={step} accessible style={styles.step}>
            <Label kind="mono" tone="mutedText" style={styles.number}>
              {step}
            </Label>
            <Label kind="small">{t(`settings.${PLATFORM}Step${step}`)}</Label>
          </View>
        ))}
      </View>
      <Label kind="small" tone="mutedText">
        {t(`settings.${PLATFORM}Freshness`)}
      </Label>
    </>
  );
}

const styles = StyleSheet.create({
  preview: { alignItems: "center", paddingTop: 4 },
  steps: { gap: 8 },
  step: { flexDirection: "row", alignItems: "baseline", gap: 12 },
  number: { flexShrink: 0 },
});
