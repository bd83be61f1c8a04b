import { shallowEqual } from "react-redux";

import type { Session, User } from "../../../core/api/accounts";
import type { Api } from "../../api/client";
import type { Outcome } from "../../api/outcome";
import type { Thunk } from "../../device/thunk";
import type { AccountState } from "./accountSlice";

import { createApi } from "../../api/client";
import { toastShown } from "../../device/toastSlice";
import { tryWrite } from "../../device/tryWrite";
import { connectionSeen, selectCredentials, sessionEnded, sessionSet } from "./accountSlice";
import {
  ACCOUNT_KEY,
  readEndedTokens,
  readSession,
  retireStoredToken,
  writeEndedTokens,
  writeSession,
} from "./sessionStorage";

const LANE = "session";

/**
 * Makes a call as whoever is signed in. A 401 signs them out, and a reply that comes after their
 * session has ended is dropped: both give "unauthorized".
 */
export function callApi<Value>(
  request: (api: Api) => Promise<Outcome<Value>>,
): Thunk<AccountState, Promise<Outcome<Value>>> {
  return async (dispatch, getState, { server }) => {
    const token = selectCredentials(getState())?.token;
    if (!token) return { ok: false, failure: getState().account.user ? "offline" : "unauthorized" };
    const outcome = await request(createApi(server, token));
    if (selectCredentials(getState())?.token !== token)
      return { ok: false, failure: "unauthorized" };

    const failure = outcome.ok ? null : outcome.failure;
    const isOffline = failure === "offline";
    if (isOffline !== getState().account.isOffline) dispatch(connectionSeen({ isOffline }));
    if (failure === "unauthorized") {
      dispatch(toastShown({ text: "errors.unauthorized" }));
      await dispatch(endSession("expired"));
    }
    return outcome;
  };
}

/** Takes over the stored session: at the start, after an unlock, or after another tab changed it. */
export function followStoredSession(): Thunk<AccountState, Promise<void>> {
  return (dispatch, getState, services) =>
    services.lanes.run(LANE, async () => {
      const { user, credentials } = getState().account;
      const stored = await readSession(services);
      // Signed out while we were reading: what we read is about to be erased.
      if (getState().account.user !== user) return;
      if (user && user.id !== stored?.user.id)
        dispatch(sessionEnded({ userId: user.id, reason: "elsewhere" }));
      if (!stored) return;
      const isKnown =
        shallowEqual(stored.user, user) &&
        (!stored.credentials || shallowEqual(stored.credentials, credentials));
      if (!isKnown) dispatch(sessionSet(stored));
    });
}

/** Resolves to whether the session could be stored. If not, nobody is signed in. */
export function startSession({ token, user }: Session): Thunk<AccountState, Promise<boolean>> {
  return async (dispatch, _, services) => {
    await dispatch(endSession("signedOut"));
    return services.lanes.run(LANE, async () => {
      const session = { user, credentials: { token, widgetToken: null } };
      // An entry that can no longer be read must not stand in the way of a new one.
      await retireStoredToken(services).catch(() => undefined);
      const isStored = await dispatch(tryWrite(() => writeSession(services, session)));
      if (isStored) dispatch(sessionSet(session));
      return isStored;
    });
  };
}

/** Adds what the server told us about the present session. */
export function amendSession(news: {
  user?: User;
  widgetToken?: string;
}): Thunk<AccountState, Promise<void>> {
  return (dispatch, getState, services) => {
    const token = selectCredentials(getState())?.token;
    const isCurrent = (): boolean => selectCredentials(getState())?.token === token;
    return services.lanes.run(LANE, async () => {
      const stored = await readSession(services);
      if (!token || stored?.credentials?.token !== token || !isCurrent()) return;
      const session = {
        user: news.user ?? stored.user,
        credentials: { token, widgetToken: news.widgetToken ?? stored.credentials.widgetToken },
      };
      await dispatch(tryWrite(() => writeSession(services, session)));
      if (isCurrent()) dispatch(sessionSet(session));
    });
  };
}

/** Ends the session on this device at once, with or without a connection. */
export function endSession(
  reason: "signedOut" | "deleted" | "expired",
): Thunk<AccountState, Promise<void>> {
  return async (dispatch, getState, services) => {
    const { user, credentials } = getState().account;
    if (!user) return;
    const erased = services.lanes.run(LANE, async () => {
      const storedToken = (await readSession(services))?.credentials?.token;
      // Another tab has signed in since, and that session is not ours to end.
      if (credentials && storedToken && storedToken !== credentials.token) return;
      await dispatch(tryWrite((storage) => storage.removeItem(ACCOUNT_KEY)));
      // If the keychain is locked, the next report retires the token.
      await retireStoredToken(services).catch(() => undefined);
    });
    dispatch(sessionEnded({ userId: user.id, reason }));
    await erased;
  };
}

/** Tells the server of the sessions that ended here. Resolves to whether none is left to tell. */
export function reportEndedSessions(): Thunk<AccountState, Promise<boolean>> {
  return async (_, __, services) => {
    const { lanes, server, storage } = services;
    try {
      const tokens = await lanes.run(LANE, async () => {
        if ((await storage.getItem(ACCOUNT_KEY)) === null) await retireStoredToken(services);
        return readEndedTokens(services);
      });
      for (const token of tokens) {
        const outcome = await createApi(server, token).signOut();
        if (!outcome.ok && outcome.failure !== "unauthorized") return false;
        await lanes.run(LANE, async () => {
          const others = (await readEndedTokens(services)).filter((other) => other !== token);
          await writeEndedTokens(services, others);
        });
      }
      return true;
    } catch {
      // The keychain is locked.
      return false;
    }
  };
}
