import type { ReactElement } from "react";

import { useSelector } from "react-redux";

import { LOCALES } from "../../core/locale";
import { Screen } from "../components/Screen";
import { Section } from "../components/Section";
import { Segmented } from "../components/Segmented";
import { changeSettings, selectSettings } from "../device/settingsSlice";
import { useAppDispatch } from "../device/thunk";
import { useTranslate } from "../i18n/useTranslate";
import { AccountSection } from "./AccountSection";
import { NotificationsSection } from "./NotificationsSection";
import { WidgetHelp } from "./WidgetHelp";

const LANGUAGES = ["system", ...LOCALES] as const;

export function SettingsScreen(): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const settings = useSelector(selectSettings);
  return (
    <Screen scroll title={t("settings.title")}>
      <Section title={t("settings.language")}>
        <Segmented
          label={t("settings.language")}
          segments={LANGUAGES.map((value) => ({ value, label: t(`settings.${value}`) }))}
          value={settings.language}
          onChange={(language) => dispatch(changeSettings({ language }))}
        />
      </Section>
      <NotificationsSection />
      <WidgetHelp />
      <AccountSection />
    </Screen>
  );
}
