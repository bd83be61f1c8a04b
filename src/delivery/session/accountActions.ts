import type { SignInConfig, SignInRequest } from "../../../core/api/accounts";
import type { Outcome } from "../../api/outcome";
import type { Thunk } from "../../device/thunk";
import type { AccountState } from "./accountSlice";

import { createApi } from "../../api/client";
import { failureText } from "../../api/outcome";
import { toastShown } from "../../device/toastSlice";
import { selectCredentials, selectUser, sessionEnded } from "./accountSlice";
import { amendSession, callApi, endSession, startSession } from "./session";

type Action<Value = void> = Thunk<AccountState, Promise<Outcome<Value>>>;

/** Like `callApi`, for a tap whose failure is shown as a toast. */
export const callApiAloud: typeof callApi = (request) => async (dispatch) => {
  const outcome = await dispatch(callApi(request));
  // A 401 has had its toast, and a late reply deserves none.
  if (!outcome.ok && outcome.failure !== "unauthorized")
    dispatch(toastShown({ text: failureText(outcome.failure) }));
  return outcome;
};

export function fetchSignInConfig(): Action<SignInConfig> {
  return (_, __, { server }) => createApi(server).signInConfig();
}

export function signIn(proof: SignInRequest): Action {
  return async (dispatch, _, { server }) => {
    const outcome = await createApi(server).signIn(proof);
    if (!outcome.ok) return outcome;
    const isStarted = await dispatch(startSession(outcome.value));
    return isStarted ? { ok: true, value: undefined } : { ok: false, failure: "internal_error" };
  };
}

/** Finds a username that was chosen on another device, or whose reply was lost. */
export function refreshUser(): Thunk<AccountState, Promise<boolean>> {
  return async (dispatch) => {
    const outcome = await dispatch(callApi((api) => api.me()));
    if (outcome.ok && outcome.value.username) await dispatch(amendSession({ user: outcome.value }));
    return outcome.ok;
  };
}

export function checkUsername(username: string): Action<{ available: boolean }> {
  return async (dispatch) => {
    const outcome = await dispatch(callApi((api) => api.availability(username)));
    if (!outcome.ok && outcome.failure === "username_already_set") await dispatch(refreshUser());
    return outcome;
  };
}

export function chooseUsername(username: string): Action<unknown> {
  return async (dispatch) => {
    const outcome = await dispatch(callApi((api) => api.setUsername(username)));
    if (outcome.ok) await dispatch(amendSession({ user: outcome.value }));
    else if (outcome.failure === "username_already_set") await dispatch(refreshUser());
    return outcome;
  };
}

export function signOut(): Thunk<AccountState, Promise<void>> {
  return (dispatch) => {
    dispatch(toastShown({ text: "account.signedOut" }));
    return dispatch(endSession("signedOut"));
  };
}

/** Needs a connection: nobody may be told that their data is gone before it is. */
export function deleteAccount(): Action {
  return async (dispatch, getState, { server }) => {
    const userId = selectUser(getState())?.id;
    const token = selectCredentials(getState())?.token;
    if (!userId || !token) return { ok: false, failure: userId ? "offline" : "unauthorized" };
    // Not through `callApi`: the closing socket can bring a 401 before this reply arrives.
    const outcome = await createApi(server, token).deleteAccount();
    const user = selectUser(getState());
    if (user && user.id !== userId) return outcome;
    if (outcome.ok) {
      dispatch(toastShown({ text: "account.deleted" }));
      if (user) await dispatch(endSession("deleted"));
      else dispatch(sessionEnded({ userId, reason: "deleted" }));
    } else if (outcome.failure === "unauthorized") await dispatch(refreshUser());
    return outcome;
  };
}
