import type { PayloadAction } from "@reduxjs/toolkit";

import { createAction, createSelector, createSlice } from "@reduxjs/toolkit";

import type { InboxItem } from "../../../core/api/drawings";
import type { AccountState } from "../session/accountSlice";
import type { QueuedSend } from "./queuedSend";

import { selectUser, sessionEnded } from "../session/accountSlice";

type Outbox = {
  /** A copy of what is stored, in sending order. */
  sends: QueuedSend[];
  /** Remembered after its delivery, to recognise a double tap. */
  lastQueued: QueuedSend | null;
};

export type OutboxState = { outbox: Outbox };

/** The server has stored this send. */
export const sendDelivered = createAction<InboxItem>("outbox/delivered");

const initialState: Outbox = { sends: [], lastQueued: null };

export const outboxSlice = createSlice({
  name: "outbox",
  initialState,
  reducers: {
    sendsRead(state, { payload }: PayloadAction<QueuedSend[]>) {
      if (payload.length + state.sends.length > 0) state.sends = payload;
    },
    sendQueued(state, { payload }: PayloadAction<QueuedSend>) {
      state.lastQueued = payload;
    },
  },
  extraReducers: (builder) =>
    builder.addCase(sessionEnded, (state) => ({ ...state, lastQueued: null })),
});

export const { sendsRead, sendQueued } = outboxSlice.actions;

const selectSends = (state: OutboxState): QueuedSend[] => state.outbox.sends;

/** The signed-in person's waiting and "Not sent" drawings, newest first. */
export const selectQueuedSends: (state: OutboxState & AccountState) => QueuedSend[] =
  createSelector([selectSends, selectUser], (sends, user) =>
    sends.filter(({ sender }) => sender.id === user?.id).reverse(),
  );

export function selectNextSend(state: OutboxState & AccountState): QueuedSend | undefined {
  return selectQueuedSends(state)
    .filter(({ failure }) => !failure)
    .at(-1);
}

/** Sends that wait for their sender to sign in again, after a 401. */
export const selectStrandedSends: (state: OutboxState & AccountState) => QueuedSend[] =
  createSelector([selectSends, selectUser], (sends, user) => (user ? [] : sends));
