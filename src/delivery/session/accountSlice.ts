import type { PayloadAction } from "@reduxjs/toolkit";

import { createAction, createSlice } from "@reduxjs/toolkit";

import type { Member, User } from "../../../core/api/accounts";

export type Credentials = { token: string; widgetToken: string | null };

export type SignedIn = {
  user: User;
  /** Null while the keychain is locked. */
  credentials: Credentials | null;
};

type Account = { [Field in keyof SignedIn]: SignedIn[Field] | null } & { isOffline: boolean };
export type AccountState = { account: Account };

/** "unnamed": signed in, with no username yet. */
export type AccountStatus = "guest" | "unnamed" | "member";

/** Every slice that holds something of the account's empties itself on this. */
export const sessionEnded = createAction<{
  userId: string;
  /** "expired" is a 401; "elsewhere" is another tab's doing. */
  reason: "signedOut" | "deleted" | "expired" | "elsewhere";
}>("account/sessionEnded");

const initialState: Account = { user: null, credentials: null, isOffline: false };

export const accountSlice = createSlice({
  name: "account",
  initialState,
  reducers: {
    sessionSet: (state, { payload }: PayloadAction<SignedIn>) => ({ ...state, ...payload }),
    connectionSeen(state, { payload }: PayloadAction<{ isOffline: boolean }>) {
      state.isOffline = payload.isOffline;
    },
  },
  extraReducers: (builder) => builder.addCase(sessionEnded, () => initialState),
  selectors: {
    selectUser: (state) => state.user,
    selectMember: ({ user }) => (user?.username ? (user as Member) : null),
    selectAccountStatus({ user }): AccountStatus {
      if (!user) return "guest";
      return user.username ? "member" : "unnamed";
    },
    selectCredentials: (state) => state.credentials,
    /** Whether the last call got no reply. */
    selectIsOffline: (state) => state.isOffline,
  },
});

export const { sessionSet, connectionSeen } = accountSlice.actions;
export const { selectUser, selectMember, selectAccountStatus, selectCredentials, selectIsOffline } =
  accountSlice.selectors;
