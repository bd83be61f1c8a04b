import type { PayloadAction, UnknownAction } from "@reduxjs/toolkit";

import { createSlice } from "@reduxjs/toolkit";

import type { StringKey } from "../i18n/catalogue";
import type { StringParams } from "../i18n/translate";

export type Toast = {
  text: StringKey;
  params?: StringParams;
  /** Offers an Undo button, which dispatches this. */
  undo?: UnknownAction;
};

export const toastSlice = createSlice({
  name: "toast",
  initialState: null as Toast | null,
  reducers: {
    toastShown: (_, { payload }: PayloadAction<Toast>) => payload,
    toastHidden: () => null,
  },
  selectors: { selectToast: (toast) => toast },
});

export const { toastShown, toastHidden } = toastSlice.actions;
export const { selectToast } = toastSlice.selectors;
