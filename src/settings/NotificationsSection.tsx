import type { ReactElement } from "react";

import { addDays } from "date-fns/addDays";
import { Linking, Platform, View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import { Banner } from "../components/Banner";
import { Button } from "../components/Button";
import { Label } from "../components/Label";
import { Card, Section } from "../components/Section";
import { Segmented } from "../components/Segmented";
import { SwitchRow } from "../components/SwitchRow";
import { askNotificationPermission, selectNotificationPermission } from "../device/permission";
import { changeSettings, selectSettings } from "../device/settingsSlice";
import { useAppDispatch } from "../device/thunk";
import { formatDate } from "../i18n/time";
import { useLocale, useTranslate } from "../i18n/useTranslate";
import { TimeField } from "./TimeField";

const A_MONDAY = new Date(2024, 0, 1, 12);
const WEEKDAYS = [1, 2, 3, 4, 5, 6, 7];

export function NotificationsSection(): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const settings = useSelector(selectSettings);
  const permission = useSelector(selectNotificationPermission);
  const wantsAny = settings.notifyNew || settings.notifyLikes || settings.remindersOn;

  const toggle = (name: "notifyNew" | "notifyLikes" | "remindersOn"): ReactElement => (
    <SwitchRow
      label={t(`settings.${name}`)}
      value={settings[name]}
      onChange={(isOn) => {
        void dispatch(changeSettings({ [name]: isOn }));
        if (isOn && permission === "askable") void dispatch(askNotificationPermission());
      }}
    />
  );

  return (
    <Section title={t("settings.notifications")}>
      <Card rows>
        {toggle("notifyNew")}
        {toggle("notifyLikes")}
        {toggle("remindersOn")}
        {settings.remindersOn && <ReminderMoment />}
      </Card>
      {permission === "denied" && <HowToAllow />}
      {permission === "unsupported" && (
        <Banner icon="bell-off" text={t("notifications.unsupported")} />
      )}
      {permission === "askable" && wantsAny && (
        <Button
          icon="bell"
          label={t("settings.allow")}
          onPress={() => dispatch(askNotificationPermission())}
        />
      )}
    </Section>
  );
}

function ReminderMoment(): ReactElement {
  const t = useTranslate();
  const locale = useLocale();
  const dispatch = useAppDispatch();
  const settings = useSelector(selectSettings);
  const dayName = (weekday: number, pattern: string): string =>
    formatDate(addDays(A_MONDAY, weekday - 1), pattern, locale);
  return (
    <View style={styles.moment}>
      <View style={styles.weekdays}>
        <Segmented
          label={t("settings.weekday")}
          segments={WEEKDAYS.map((value) => ({
            value,
            label: dayName(value, "EEEE"),
            text: dayName(value, "EEEEEE"),
          }))}
          value={settings.reminderWeekday}
          onChange={(reminderWeekday) => dispatch(changeSettings({ reminderWeekday }))}
        />
      </View>
      <View style={styles.time}>
        <Label aria-hidden>{t("settings.time")}</Label>
        <TimeField
          label={t("settings.time")}
          value={settings.reminderTime}
          onChange={(reminderTime) => dispatch(changeSettings({ reminderTime }))}
        />
      </View>
      {Platform.OS === "web" && (
        <Label kind="small" tone="mutedText">
          {t("settings.remindersInBrowser")}
        </Label>
      )}
    </View>
  );
}

function HowToAllow(): ReactElement {
  const t = useTranslate();
  if (Platform.OS === "web") return <Banner icon="bell-off" text={t("settings.deniedInBrowser")} />;
  return (
    <>
      <Banner icon="bell-off" text={t("settings.deniedOnPhone")} />
      <Button label={t("settings.openSystemSettings")} onPress={() => Linking.openSettings()} />
    </>
  );
}

const styles = StyleSheet.create({
  moment: { gap: 10, paddingTop: 2, paddingBottom: 10 },
  // Wider than the rows, so that each of the seven days is wide enough for a thumb.
  weekdays: { marginHorizontal: -8 },
  time: { flexDirection: "row", alignItems: "center", justifyContent: "space-between", gap: 12 },
});
