import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice } from "@reduxjs/toolkit";

import type { Work } from "./work";

import { isAnotherWorkShown } from "./canvasSlice";

/** A draft has an id. A design, a received drawing or a blank sheet gets a new one. */
export type Opening = Pick<Work, "drawing" | "origin"> & Partial<Work>;

/** What is to be opened once the person has chosen to save or discard the open draft's changes. */
export const questionSlice = createSlice({
  name: "waitingOpening",
  initialState: null as Opening | null,
  reducers: {
    changesQuestioned: (_, { payload }: PayloadAction<Opening>) => payload,
    questionClosed: () => null,
  },
  extraReducers: (builder) => builder.addMatcher(isAnotherWorkShown, () => null),
  selectors: { selectWaitingOpening: (opening) => opening },
});

export const { changesQuestioned, questionClosed } = questionSlice.actions;
export const { selectWaitingOpening } = questionSlice.selectors;
