import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice } from "@reduxjs/toolkit";
import { z } from "zod";

import type { Locale } from "../../core/locale";
import type { Thunk } from "./thunk";

import { LOCALES } from "../../core/locale";
import { storedFormat } from "./storedFormat";
import { tryWrite } from "./tryWrite";

const settingsSchema = z.object({
  language: z.enum(["system", ...LOCALES]),
  remindersOn: z.boolean(),
  /** Monday is 1. */
  reminderWeekday: z.int().min(1).max(7),
  reminderTime: z.string().regex(/^([01]\d|2[0-3]):[0-5]\d$/),
  notifyNew: z.boolean(),
  notifyLikes: z.boolean(),
  offersWidget: z.boolean().default(true),
});

/** They belong to the device, not to an account. The editor keeps the custom colours. */
export type Settings = z.infer<typeof settingsSchema>;
export type SettingsState = { settings: { chosen: Settings; systemLocale: Locale } };

const SETTINGS_KEY = "settings";
const format = storedFormat(1, settingsSchema);

const initialState: SettingsState["settings"] = {
  chosen: {
    language: "system",
    remindersOn: false,
    reminderWeekday: 7,
    reminderTime: "18:00",
    notifyNew: true,
    notifyLikes: true,
    offersWidget: true,
  },
  systemLocale: "en",
};

export const settingsSlice = createSlice({
  name: "settings",
  initialState,
  reducers: {
    settingsSet(state, { payload }: PayloadAction<Settings>) {
      Object.assign(state.chosen, payload);
    },
    systemLocaleSeen(state, { payload }: PayloadAction<Locale>) {
      state.systemLocale = payload;
    },
  },
  selectors: {
    selectSettings: (state) => state.chosen,
    selectLocale: ({ chosen, systemLocale }): Locale =>
      chosen.language === "system" ? systemLocale : chosen.language,
  },
});

export const { selectSettings, selectLocale } = settingsSlice.selectors;
const { settingsSet, systemLocaleSeen } = settingsSlice.actions;

/** The first of the system's languages that we speak, or else English. */
export function pickLocale(languageTags: string[]): Locale {
  const spoken = languageTags.flatMap((tag) =>
    LOCALES.filter((locale) => locale === tag.toLowerCase().split(/[-_]/)[0]),
  );
  return spoken[0] ?? "en";
}

/** Reads the stored settings and the system's language. Resolves false if they cannot be read. */
export function loadSettings(): Thunk<unknown, Promise<boolean>> {
  return (dispatch, _, { lanes, stores, systemLanguages }) =>
    lanes.run(SETTINGS_KEY, async () => {
      const stored = await stores
        .of(null)
        .read(SETTINGS_KEY, format)
        .catch(() => undefined);
      if (stored) dispatch(settingsSet(stored));
      dispatch(systemLocaleSeen(pickLocale(systemLanguages())));
      return stored !== undefined;
    });
}

/** A setting changes once it is stored. A failure is shown as a toast. */
export function changeSettings(change: Partial<Settings>): Thunk<SettingsState, Promise<void>> {
  return (dispatch, getState, { lanes, stores }) =>
    lanes.run(SETTINGS_KEY, async () => {
      const settings = settingsSchema.parse({ ...selectSettings(getState()), ...change });
      const isStored = await dispatch(
        tryWrite(() => stores.of(null).write(SETTINGS_KEY, format, settings)),
      );
      if (isStored) dispatch(settingsSet(settings));
    });
}
