import { useIsFocused } from "expo-router";
import { useEffect, useState } from "react";
import { useSelector } from "react-redux";

import type { Activity } from "../../core/api/drawings";
import type { Failure } from "../api/outcome";

import { useShownFailure } from "../account/useShownFailure";
import { api } from "../api/requests";
import { inSession } from "../delivery/session/scope";
import { selectSyncCount } from "../delivery/syncSlice";
import { useAppDispatch } from "../device/thunk";

type Week = { week: Activity | null; failure: Failure | null; retry: () => void };

/** The server counts the week, as it has every item. After a failure the last count stays. */
export function useWeek(now: Date): Week {
  const dispatch = useAppDispatch();
  const isFocused = useIsFocused();
  const [week, setWeek] = useState<Activity | null>(null);
  const [failure, setFailure] = useState<Failure | null>(null);
  const [tries, setTries] = useState(0);
  // Whatever changes the figures also brings a sync, or starts a new day.
  const syncCount = useSelector(selectSyncCount);
  const today = now.toDateString();

  useEffect(() => {
    if (!isFocused) return undefined;
    let isLatest = true;
    const { timeZone } = Intl.DateTimeFormat().resolvedOptions();
    void dispatch(inSession(({ call }) => call(api.activity(timeZone)))).then((outcome) => {
      if (!isLatest) return;
      if (outcome.ok) setWeek(outcome.value);
      setFailure(outcome.ok ? null : outcome.failure);
    });
    return () => {
      isLatest = false;
    };
  }, [dispatch, isFocused, syncCount, today, tries]);

  return { week, failure: useShownFailure(failure), retry: () => setTries(tries + 1) };
}
