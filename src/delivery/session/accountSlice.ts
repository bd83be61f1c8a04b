import type { PayloadAction } from "@reduxjs/toolkit";

import { createAction, createSlice } from "@reduxjs/toolkit";

import type { AccountProof, Member, User } from "../../../core/api/accounts";

export type Credentials = { token: string; widgetToken: string | null };

export type SignedIn = {
  user: User;
  /** Null while the keychain is locked. */
  credentials: Credentials | null;
  /** Lets us ask the server, without a session, whether the account was deleted. */
  deletionProof?: AccountProof;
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
export const sessionEnded = createAction<{ reason: EndReason }>("account/sessionEnded");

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
    selectCredentials: (state) => state.credentials,
    /** Whether the last call got no answer. */
    selectIsOffline: (state) => state.isOffline,
  },
});

export const { sessionSet } = accountSlice.actions;
export const { selectUser, selectMember, selectAccountStatus, selectCredentials, selectIsOffline } =
  accountSlice.selectors;
