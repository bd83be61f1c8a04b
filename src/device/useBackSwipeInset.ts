import { useEffect, useState } from "react";
import { AppState } from "react-native";

import { readBackSwipeInset } from "../../modules/back-swipe";

/** The strip at either side where the system may take a drag for its own Back. */
export function useBackSwipeInset(): number {
  const [inset, setInset] = useState(readBackSwipeInset);
  useEffect(() => {
    // It is changed in the system's settings, so with the app behind them.
    const subscription = AppState.addEventListener("change", () => setInset(readBackSwipeInset()));
    return () => subscription.remove();
  }, []);
  return inset;
}
