import type { Session } from "../../../core/api/accounts";
import type { Action } from "../state";
import type { EndReason, SignedIn } from "./accountSlice";

import { privateToastsDropped, toastShown } from "../../device/toastSlice";
import { tryWrite } from "../../device/tryWrite";
import { OUTBOX_LANE } from "../outbox/queuedSend";
import { sessionEnded, sessionSet } from "./accountSlice";
import { eraseMember, leaveProof } from "./deletions";
import { eraseAccount, readSession, retireStoredToken, writeSession } from "./sessionStorage";

export const SESSION_LANE = "session";

const FAREWELLS = {
  signedOut: "account.signedOut",
  deleted: "account.deleted",
  expired: "errors.unauthorized",
} as const;

/** Reads the stored session: at the start, or after an unlock. Resolves to whether it began one. */
export function restoreSession(): Action<boolean> {
  return (dispatch, getState, services) =>
    services.lanes.run(SESSION_LANE, async () => {
      const { user, credentials } = getState().account;
      if (credentials) return false;
      const stored = await readSession(services).catch(() => undefined);
      // Signed out while we were reading: what we read is about to be erased.
      if (getState().account.user !== user) return false;
      if (stored !== "damaged") dispatch(sessionSet({ ...stored, isUnread: stored === undefined }));
      else if (user) void dispatch(endSession("expired"));
      else if (await dispatch(tryWrite(eraseAccount)))
        dispatch(toastShown({ text: FAREWELLS.expired }));
      return !user && Boolean(getState().account.user);
    });
}

/** Resolves to whether the session could be stored. If not, nobody is signed in. */
export function startSession({ token, user }: Session): Action<boolean> {
  return async (dispatch, _, services) => {
    await dispatch(endSession("signedOut"));
    return services.lanes.run(SESSION_LANE, async () => {
      const session = { user, credentials: { token, widgetToken: null } };
      // An entry that can no longer be read must not stand in the way of a new one.
      await retireStoredToken(services).catch(() => undefined);
      const isStored = await dispatch(tryWrite(() => writeSession(services, session)));
      if (isStored) dispatch(sessionSet({ ...session, isUnread: false }));
      return isStored;
    });
  };
}

/** Changes the present session. Dispatch it through a scope. */
export function amendSession(change: Partial<SignedIn>): Action<boolean> {
  return (dispatch, getState, services) => {
    dispatch(sessionSet(change));
    const { user, credentials, deletionProof } = getState().account;
    const session = { user: user!, credentials: credentials!, deletionProof };
    return services.lanes.run(SESSION_LANE, () =>
      dispatch(tryWrite(() => writeSession(services, session))),
    );
  };
}

/** Ends the session on this device at once, with or without a connection, and says so. */
export function endSession(reason: EndReason): Action {
  return async (dispatch, getState, services) => {
    const { user, deletionProof } = getState().account;
    if (!user) return;
    const { username } = user;
    services.session.life.abort();
    services.session.life = new AbortController();
    const erased = services.lanes.run(SESSION_LANE, async () => {
      // Before the account, so that after a kill the next start learns of the deletion again.
      if (username && reason === "deleted")
        await services.lanes.run(OUTBOX_LANE, () => dispatch(eraseMember(username)));
      // A full storage must not stand in the way of signing out.
      else if (username && deletionProof)
        await leaveProof(services.stores, username, deletionProof).catch(() => undefined);
      await dispatch(tryWrite(eraseAccount));
      // If the keychain is locked, a later sync retires the token.
      await retireStoredToken(services).catch(() => undefined);
    });
    dispatch(sessionEnded({ reason }));
    dispatch(privateToastsDropped());
    dispatch(toastShown({ text: FAREWELLS[reason] }));
    await erased;
  };
}
