import type { SignInConfig, SignInRequest } from "../../../core/api/accounts";
import type { Failure, Outcome } from "../../api/outcome";
import type { Request } from "../../api/requests";
import type { Action } from "../state";
import type { Scope } from "./scope";

import { ask } from "../../api/client";
import { attempt, Failed } from "../../api/outcome";
import { api } from "../../api/requests";
import { inSession } from "./scope";
import { amendSession, endSession, startSession } from "./session";
import { checkUser, obtainProof } from "./syncSteps";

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
function callAboutUsername<Value>(scope: Scope, request: Request<Value>): Promise<Value> {
  return scope.call(request).catch(async (error: Failed) => {
    if (error.failure === "username_already_set") await checkUser(scope);
    throw error;
  });
}

export function checkUsername(username: string): Action<Outcome<{ available: boolean }>> {
  return inSession((scope) => callAboutUsername(scope, api.availability(username)));
}

export function chooseUsername(username: string): Action<Outcome<unknown>> {
  return inSession(async (scope) => {
    const user = await callAboutUsername(scope, api.setUsername(username));
    await scope.dispatch(amendSession({ user }));
  });
}

export function signOut(): Action {
  return endSession("signedOut");
}

/**
 * Needs a connection: nobody may be told that their data is gone before it is. Resolves to why the
 * person is still signed in, or to null once the session has ended, with a toast that says how.
 */
export function deleteAccount(): Action<Failure | null> {
  return async (dispatch) => {
    const outcome = await dispatch(
      inSession(async (scope) => {
        await obtainProof(scope);
        const reply = await attempt(() => scope.call(api.deleteAccount()));
        if (reply.ok) return scope.dispatch(endSession("deleted"));
        // If only the reply was lost, this call meets the 401 that ends the session.
        await scope.call(api.me());
        throw new Failed(reply.failure);
      }),
    );
    return outcome.ok || outcome.failure === "unauthorized" ? null : outcome.failure;
  };
}
