import type { ReactElement } from "react";
import type { ViewStyle } from "react-native";

import { useEffect, useEffectEvent } from "react";
import { StyleSheet, View } from "react-native";
import { Gesture, GestureDetector } from "react-native-gesture-handler";

import { SETTLE_MS } from "./doubleTap";

/** Takes the touches meant for what lies under it. Keys and screen readers go round it. */
export function Shield({ area = StyleSheet.absoluteFill }: { area?: ViewStyle }): ReactElement {
  return (
    // On Android, gestures such as the canvas's pass through a clear view that has none itself.
    <GestureDetector gesture={Gesture.Tap()} touchAction="pan-y">
      <View testID="shield" collapsable={false} importantForAccessibility="no" style={area} />
    </GestureDetector>
  );
}

/** Calls `onSettled` a moment after each new `change` is on the screen. Null is no change. */
export function useSettling(change: object | null, onSettled: () => void): void {
  const settle = useEffectEvent(onSettled);
  useEffect(() => {
    if (!change) return undefined;
    const timer = setTimeout(() => settle(), SETTLE_MS);
    return () => clearTimeout(timer);
  }, [change]);
}
