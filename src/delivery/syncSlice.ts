import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice } from "@reduxjs/toolkit";

import type { Failure } from "../api/outcome";

import { BOXES } from "../../core/api/drawings";

/** What can change on the server while we are not listening. */
export const FETCHED_PARTS = ["user", "news", ...BOXES, "contacts"] as const;
const PARTS = [...FETCHED_PARTS, "locale", "installation"] as const;

/** A step that runs only when it is due. The others run in every sync. */
export type Part = (typeof PARTS)[number];
export type Step =
  | Part
  | "outbox"
  | "widgetToken"
  | "widget"
  | "notices"
  | "contactNotices"
  | "outdatedNotices"
  | "signOuts";

/** After a failure these steps need their part fetched again. */
const WORKS_FROM: Partial<Record<Step, Part>> = {
  widget: "news",
  notices: "news",
  contactNotices: "contacts",
};

type Sync = {
  due: Step[];
  /** Why a step's last try failed. */
  failures: Partial<Record<Step, Failure>>;
  /** How many syncs have ended. */
  rounds: number;
  /** The position up to which news has been announced, once this run knows it. */
  announced?: number;
};

const initialState: Sync = { due: [...PARTS], failures: {}, rounds: 0 };

export const syncSlice = createSlice({
  name: "sync",
  initialState,
  reducers: {
    partsFellDue(state, { payload }: PayloadAction<readonly Part[]>) {
      state.due = [...new Set([...state.due, ...payload])];
    },
    stepBegan(state, { payload }: PayloadAction<Step>) {
      state.due = state.due.filter((step) => step !== payload);
    },
    stepEnded(
      state,
      { payload: { step, failure } }: PayloadAction<{ step: Step; failure?: Failure }>,
    ) {
      if (!failure) return void delete state.failures[step];
      state.failures[step] = failure;
      state.due.push(WORKS_FROM[step] ?? step);
    },
    syncEnded(state) {
      state.rounds++;
    },
    newsAnnounced(state, { payload }: PayloadAction<number>) {
      state.announced = payload;
    },
  },
  selectors: {
    selectFailureOf: (state, step: Step) => state.failures[step] ?? null,
    /** Changes after each sync but the first, for what a screen fetches by itself. */
    selectSyncCount: (state) => Math.max(state.rounds, 1),
  },
});

export const { partsFellDue, stepBegan, stepEnded, syncEnded, newsAnnounced } = syncSlice.actions;
export const { selectFailureOf, selectSyncCount } = syncSlice.selectors;
