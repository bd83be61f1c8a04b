import { useEffect, useState } from "react";
import { useSelector } from "react-redux";

import type { Failure } from "../api/outcome";

import { checkUsername } from "../delivery/session/accountActions";
import { selectIsOffline } from "../delivery/session/accountSlice";
import { useAppDispatch } from "../device/thunk";

const TYPING_PAUSE_MS = 300;

/** A name that is not free is "username_taken". */
export type Availability = "checking" | "available" | Failure;

/** Asks the server about a well-formed name once typing pauses, and again on coming back online. */
export function useAvailability(username: string | null): Availability {
  const dispatch = useAppDispatch();
  const isOffline = useSelector(selectIsOffline);
  const [answer, setAnswer] = useState<{ username: string; verdict: Availability } | null>(null);

  useEffect(() => {
    if (!username) return undefined;
    let isCurrent = true;
    const timer = setTimeout(async () => {
      const outcome = await dispatch(checkUsername(username));
      if (!isCurrent) return;
      if (!outcome.ok) setAnswer({ username, verdict: outcome.failure });
      else
        setAnswer({ username, verdict: outcome.value.available ? "available" : "username_taken" });
    }, TYPING_PAUSE_MS);
    return () => {
      isCurrent = false;
      clearTimeout(timer);
    };
  }, [dispatch, isOffline, username]);

  return answer?.username === username ? answer.verdict : "checking";
}
