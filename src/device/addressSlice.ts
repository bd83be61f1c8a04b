import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice } from "@reduxjs/toolkit";

import type { Member } from "../../core/api/accounts";

/** Whom the canvas is for. It is the session's and not the work's, so no draft names a person. */
export const addressSlice = createSlice({
  name: "addressee",
  initialState: null as Member | null,
  reducers: { canvasAddressed: (_, { payload }: PayloadAction<Member | null>) => payload },
  selectors: { selectAddressee: (addressee) => addressee },
});

export const { canvasAddressed } = addressSlice.actions;
export const { selectAddressee } = addressSlice.selectors;
