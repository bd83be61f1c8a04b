import { combineSlices } from "@reduxjs/toolkit";

import type { SettingsState } from "../device/settingsSlice";
import type { Thunk } from "../device/thunk";
import type { ToastState } from "../device/toastSlice";

import { contactsSlice } from "./contacts/contactsSlice";
import { inboxSlice } from "./inbox/inboxSlice";
import { readStatusSlice } from "./notices/readStatusSlice";
import { outboxSlice } from "./outbox/outboxSlice";
import { accountSlice } from "./session/accountSlice";
import { syncSlice } from "./syncSlice";

/** All that a session holds. The store drops these slices whole when it ends. */
export const sessionSlices = [
  accountSlice,
  contactsSlice,
  inboxSlice,
  readStatusSlice,
  outboxSlice,
  syncSlice,
] as const;

const sessionReducer = combineSlices(...sessionSlices);

export const noSession: ReturnType<typeof sessionReducer> = sessionReducer(undefined, { type: "" });

export type DeliveryState = typeof noSession & SettingsState & ToastState;
export type Action<Result = void> = Thunk<DeliveryState, Promise<Result>>;
