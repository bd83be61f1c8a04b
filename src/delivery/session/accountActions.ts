import type { SignInConfig, SignInRequest } from "../../../core/api/accounts";
import type { Outcome } from "../../api/outcome";
import type { Request } from "../../api/requests";
import type { Action } from "../state";
import type { Scope } from "./scope";

import { ask } from "../../api/client";
import { attempt, Failed } from "../../api/outcome";
import { api } from "../../api/requests";
import { partsFellDue } from "../syncSlice";
import { selectMeaningOf401 } from "./accountSlice";
import { checkUser, DELETION_LANE } from "./errands";
import { inSession } from "./scope";
import { amendSession, endSession, startSession } from "./session";

export function fetchSignInConfig(): Action<Outcome<SignInConfig>> {
  return (_, __, { server }) => ask(server, api.signInConfig());
}

export function signIn(proof: SignInRequest): Action<Outcome> {
  return async (dispatch, _, { server }) => {
    const outcome = await ask(server, api.signIn(proof));
    if (!outcome.ok) return outcome;
    const isStarted = await dispatch(startSession(outcome.value));
    return isStarted ? { ok: true, value: undefined } : { ok: false, failure: "internal_error" };
  };
}

/** A name may have been chosen on another device, or by a request whose reply was lost. */
function callUnnamed<Value>(scope: Scope, request: Request<Value>): Promise<Value> {
  return scope.call(request).catch(async (error: Failed) => {
    if (error.failure === "username_already_set") await checkUser(scope);
    throw error;
  });
}

export function checkUsername(username: string): Action<Outcome<{ available: boolean }>> {
  return inSession((scope) => callUnnamed(scope, api.availability(username)));
}

export function chooseUsername(username: string): Action<Outcome<unknown>> {
  return inSession(async (scope) => {
    const user = await callUnnamed(scope, api.setUsername(username));
    await scope.dispatch(amendSession({ user }));
  });
}

export function signOut(): Action {
  return endSession("signedOut");
}

/** Needs a connection: nobody may be told that their data is gone before it is. */
export function deleteAccount(): Action<Outcome> {
  return async (dispatch, getState) => {
    let isAsked = selectMeaningOf401(getState()) === "deleted";
    const outcome = await dispatch(
      inSession(async (scope) => {
        const reply = await scope.lanes.run(DELETION_LANE, async () => {
          // The session is shown to be alive first, so that a 401 after this can only be our doing.
          await scope.call(api.me());
          isAsked = true;
          await scope.dispatch(amendSession({ deletionAskedAt: Date.now() }));
          return attempt(() => scope.call(api.deleteAccount()));
        });
        if (reply.ok) return scope.dispatch(endSession("deleted"));
        scope.dispatch(partsFellDue(["user"]));
        await checkUser(scope);
        throw new Failed(reply.failure);
      }),
    );
    const isGone = isAsked && !outcome.ok && outcome.failure === "unauthorized";
    return isGone ? { ok: true, value: undefined } : outcome;
  };
}
