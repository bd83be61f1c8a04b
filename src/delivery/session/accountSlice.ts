import type { PayloadAction } from "@reduxjs/toolkit";

import { createAction, createSlice } from "@reduxjs/toolkit";
import { millisecondsInDay } from "date-fns/constants";

import type { Member, User } from "../../../core/api/accounts";

import { SESSION_IDLE_DAYS } from "../../../core/limits";

export type Credentials = { token: string; widgetToken: string | null };

export type SignedIn = {
  user: User;
  /** Null while the keychain is locked. */
  credentials: Credentials | null;
  /** When deletion was asked for, while its answer has not come. */
  deletionAskedAt?: number;
};

type Account = Omit<SignedIn, "user"> & {
  user: User | null;
  isOffline: boolean;
  /** The device would not say who is signed in, so nothing of theirs may be cleared away. */
  isUnread?: boolean;
};

/** "unnamed": signed in, with no username yet. */
export type AccountStatus = "guest" | "unnamed" | "member";

/** "expired" is a 401. */
export type EndReason = "signedOut" | "deleted" | "expired";
export const sessionEnded = createAction<{ userId: string; reason: EndReason }>(
  "account/sessionEnded",
);

const initialState: Account = { user: null, credentials: null, isOffline: false };

export const accountSlice = createSlice({
  name: "account",
  initialState,
  reducers: {
    sessionSet: (state, { payload }: PayloadAction<Partial<Account>>) =>
      Object.assign(state, payload),
  },
  selectors: {
    selectUser: (state) => state.user,
    selectMember: ({ user }) => (user?.username ? (user as Member) : null),
    selectAccountStatus({ user }): AccountStatus {
      if (!user) return "guest";
      return user.username ? "member" : "unnamed";
    },
    /** What a 401 means. After so long that the session may have expired, it proves no deletion. */
    selectMeaningOf401({ deletionAskedAt = -Infinity }): EndReason {
      const days = Math.abs(Date.now() - deletionAskedAt) / millisecondsInDay;
      return days < SESSION_IDLE_DAYS - 1 ? "deleted" : "expired";
    },
    selectCredentials: (state) => state.credentials,
    /** Whether the last call got no answer. */
    selectIsOffline: (state) => state.isOffline,
  },
});

export const { sessionSet } = accountSlice.actions;
export const {
  selectUser,
  selectMember,
  selectAccountStatus,
  selectMeaningOf401,
  selectCredentials,
  selectIsOffline,
} = accountSlice.selectors;
