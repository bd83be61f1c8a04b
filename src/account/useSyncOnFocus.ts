import { useIsFocused } from "expo-router";
import { useEffect } from "react";
import { useStore } from "react-redux";

import type { DeliveryState } from "../delivery/state";
import type { Part } from "../delivery/syncSlice";

import { sync } from "../delivery/sync";
import { useAppDispatch } from "../device/thunk";

/** Fetches a part whenever the screen comes into view, unless the first sync is yet to. */
export function useSyncOnFocus(part: Part): void {
  const dispatch = useAppDispatch();
  const store = useStore<DeliveryState>();
  const isFocused = useIsFocused();
  useEffect(() => {
    if (isFocused && store.getState().sync.rounds > 0) void dispatch(sync(part));
  }, [dispatch, isFocused, part, store]);
}
