import type { Transition } from "react-native-ease";

import { useSyncExternalStore } from "react";
import { AccessibilityInfo } from "react-native";
import { useReducedMotion } from "react-native-reanimated";

import { MOTION_MS } from "../styles/metrics";

let changedTo: boolean | null = null;
const listeners = new Set<() => void>();

// One subscription for all, which also hears of a change while nothing that moves is mounted.
AccessibilityInfo.addEventListener("reduceMotionChanged", (isReduced) => {
  changedTo = isReduced;
  listeners.forEach((listener) => listener());
});

function subscribe(listener: () => void): () => void {
  listeners.add(listener);
  return () => void listeners.delete(listener);
}

/** Follows the system's Reduce Motion. Reanimated knows it at once, but only as it was at launch. */
export function useIsMotionReduced(): boolean {
  const atLaunch = useReducedMotion();
  return useSyncExternalStore(subscribe, () => changedTo) ?? atLaunch;
}

/** The transition for every discrete change. Under Reduce Motion there is none. */
export function useMotion(): Transition {
  return useIsMotionReduced()
    ? { type: "none" }
    : { type: "timing", duration: MOTION_MS, easing: "easeOut" };
}
