import type { Locale } from "../../core/locale";
import type { AppStore } from "./createStore";

import { loadSettings, selectLocale } from "../device/settingsSlice";
import { toastShown } from "../device/toastSlice";
import { i18n } from "../i18n/translate";
import { onChange } from "./onChange";

/** Reads the settings, and keeps the app's text in their language. */
export async function startLanguage(store: AppStore): Promise<void> {
  const speak = (locale: Locale): unknown => i18n.changeLanguage(locale);
  if (!(await store.dispatch(loadSettings())))
    store.dispatch(toastShown({ text: "errors.settingsUnread" }));
  await speak(selectLocale(store.getState()));
  onChange(store, selectLocale, speak);
}
