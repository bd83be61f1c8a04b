import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice } from "@reduxjs/toolkit";

import type { Locale } from "../../core/locale";

import { sessionEnded } from "./session/accountSlice";

type Sync = {
  /** Whether something could not be fetched or told, and should be tried again soon. */
  isBehind: boolean;
  /** What the server has been told in this run of the app. */
  toldLocale: Locale | null;
  isDeviceRegistered: boolean;
};

export type SyncState = { sync: Sync };

const initialState: Sync = { isBehind: false, toldLocale: null, isDeviceRegistered: false };

export const syncSlice = createSlice({
  name: "sync",
  initialState,
  reducers: {
    syncNoted: (state, { payload }: PayloadAction<Partial<Sync>>) => Object.assign(state, payload),
  },
  extraReducers: (builder) => builder.addCase(sessionEnded, () => initialState),
});

export const { syncNoted } = syncSlice.actions;
