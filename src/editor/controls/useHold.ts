import type { ManualGesture } from "react-native-gesture-handler";

import { useSharedValue } from "react-native-reanimated";

import type { TouchEvent } from "../input/stepInput";

import { touchGesture } from "../canvas/touchGesture";

/** A press that follows a touch within this time is that same touch. */
const SAME_TOUCH_MS = 500;

export type HoldPhase = "press" | "release" | "drop";

/**
 * For a button that a finger can hold while another works elsewhere, which only a gesture hears.
 * `onHold` is a worklet. A screen reader or a key touches nothing, and gets `pressOnce`.
 */
export function useHold(
  onHold: (phase: HoldPhase) => void,
  pressOnce: () => void,
): { gesture: ManualGesture; onPress: () => void } {
  const touchedUntil = useSharedValue(0);
  const onTouch = (event: TouchEvent): void => {
    "worklet";
    if (event.type === "move") return;
    const { type } = event;
    // In a browser a cancel follows each lift.
    if (type === "cancel" && touchedUntil.get() !== Infinity) return;
    touchedUntil.set(type === "up" ? event.time : type === "down" ? Infinity : 0);
    onHold(type === "down" ? "press" : type === "up" ? "release" : "drop");
  };
  const onPress = (): void => {
    if (Date.now() - touchedUntil.get() >= SAME_TOUCH_MS) pressOnce();
  };
  return { gesture: touchGesture(onTouch), onPress };
}
