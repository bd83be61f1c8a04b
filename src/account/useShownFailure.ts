import { useSelector } from "react-redux";

import type { Failure } from "../api/outcome";

import { selectIsOffline } from "../delivery/session/accountSlice";

/** A screen's own failure, or "offline" as soon as any call has found no connection. */
export function useShownFailure(failure: Failure | null): Failure | null {
  return useSelector(selectIsOffline) ? "offline" : failure;
}
