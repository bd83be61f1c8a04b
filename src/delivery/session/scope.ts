import type { UnknownAction } from "@reduxjs/toolkit";

import type { Outcome } from "../../api/outcome";
import type { Request } from "../../api/requests";
import type { Services } from "../../device/services";
import type { AppDispatch, Thunk } from "../../device/thunk";
import type { ValueStore } from "../../device/valueStores";
import type { Action, DeliveryState } from "../state";
import type { EndReason } from "./accountSlice";

import { ask } from "../../api/client";
import { attempt, Failed, failureText } from "../../api/outcome";
import { api } from "../../api/requests";
import { selectOwner } from "../../device/owner";
import { toastShown } from "../../device/toastSlice";
import { sessionSet } from "./accountSlice";
import { endSession } from "./session";

/**
 * A job's hold on the session in which it began. Once that has ended, these three throw, so no
 * late reply or next step can touch the next person's data.
 */
export type Scope = Services & {
  dispatch: AppDispatch;
  getState: () => DeliveryState;
  /** Calls the server as this session, and throws its failure. A 401 ends the session. */
  call: <Value>(request: Request<Value>) => Promise<Value>;
};

/** The store of the member whose session it is. */
export function ownStore({ getState, stores }: Scope): ValueStore {
  return stores.of(selectOwner(getState()));
}

export function openScope(): Thunk<DeliveryState, Scope> {
  return (storeDispatch, getStoreState, services) => {
    const { signal } = services.session.life;
    function getState(): DeliveryState {
      if (signal.aborted) throw new Failed("unauthorized");
      return getStoreState();
    }
    const dispatch = ((action: UnknownAction) =>
      getState() && storeDispatch(action)) as AppDispatch;

    /** A 401 alone proves no deletion: the session may have ended in another way. */
    async function meaningOf401(): Promise<EndReason> {
      const { deletionProof } = getState().account;
      if (!deletionProof) return "expired";
      const outcome = await ask(services.server, api.accountExists(deletionProof), { signal });
      dispatch(sessionSet({ isOffline: !outcome.ok }));
      if (!outcome.ok) throw new Failed("offline");
      return outcome.value.deleted ? "deleted" : "expired";
    }

    async function call<Value>(request: Request<Value>): Promise<Value> {
      const { user, credentials } = getState().account;
      if (!credentials) throw new Failed(user ? "offline" : "unauthorized");
      const outcome = await ask(services.server, request, { token: credentials.token, signal });
      dispatch(sessionSet({ isOffline: !outcome.ok && outcome.failure === "offline" }));
      if (outcome.ok) return outcome.value;
      if (outcome.failure === "unauthorized") await dispatch(endSession(await meaningOf401()));
      throw new Failed(outcome.failure);
    }
    return { ...services, dispatch, getState, call };
  };
}

/** Runs a job in the present session. If that ends first, the failure is "unauthorized". */
export function inSession<Value>(job: (scope: Scope) => Promise<Value>): Action<Outcome<Value>> {
  return (dispatch) => attempt(() => job(dispatch(openScope())));
}

/** For a tap whose failure is shown as a toast. */
export const inSessionWithToast: typeof inSession = (job) => async (dispatch) => {
  const outcome = await dispatch(inSession(job));
  // A 401 has had its toast, and a late reply deserves none.
  if (!outcome.ok && outcome.failure !== "unauthorized")
    dispatch(toastShown({ text: failureText(outcome.failure) }));
  return outcome;
};
