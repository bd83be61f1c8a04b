import type { PayloadAction } from "@reduxjs/toolkit";

import { createAction, createSelector, createSlice } from "@reduxjs/toolkit";

import type { Work } from "../../works/work";
import type { InboxState } from "../inbox/inboxSlice";
import type { QueuedSend } from "./queuedSend";

type Outbox = {
  /** The signed-in person's, in sending order. */
  sends: QueuedSend[];
  /** While nobody is signed in: how many sends wait for their senders. */
  strandedCount: number;
  /** The stored sends that could not be read, of which the user has been told. */
  unreadCount: number;
  /** Remembered after its delivery, to recognise a double tap. */
  lastQueued?: QueuedSend;
};
export type OutboxState = { outbox: Outbox };

export const workQueued = createAction<Work>("outbox/workQueued");

const initialState: Outbox = { sends: [], strandedCount: 0, unreadCount: 0 };

export const outboxSlice = createSlice({
  name: "outbox",
  initialState,
  reducers: {
    outboxRead: (state, { payload }: PayloadAction<Outbox>) => Object.assign(state, payload),
    sendQueued(state, { payload }: PayloadAction<QueuedSend>) {
      state.sends.push(payload);
      state.lastQueued = payload;
    },
    sendAmended(state, { payload }: PayloadAction<QueuedSend>) {
      state.sends = state.sends
        .map((send) => (send.clientId === payload.clientId ? payload : send))
        .sort((a, b) => a.place - b.place);
    },
    sendLeft(state, { payload }: PayloadAction<string>) {
      state.sends = state.sends.filter(({ clientId }) => clientId !== payload);
    },
  },
  selectors: {
    selectSend: (state, id: string) => state.sends.find(({ clientId }) => clientId === id),
    selectStrandedCount: (state) => state.strandedCount,
  },
});

export const { outboxRead, sendQueued, sendAmended, sendLeft } = outboxSlice.actions;
export const { selectSend, selectStrandedCount } = outboxSlice.selectors;

/** Waiting and "Not sent" drawings, newest first. One that the server has stored shows as sent. */
export const selectQueuedSends: (state: OutboxState & InboxState) => QueuedSend[] = createSelector(
  [({ outbox }: OutboxState) => outbox.sends, ({ inbox }: InboxState) => inbox.items],
  (sends, items) =>
    sends.filter((send) => !items.some(({ clientId }) => clientId === send.clientId)).reverse(),
);

export function selectHasNotSent(state: OutboxState & InboxState): boolean {
  return selectQueuedSends(state).some(({ failure }) => failure);
}
