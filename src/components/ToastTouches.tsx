import type { ReactElement } from "react";
import type { ManualGesture } from "react-native-gesture-handler";

import { Gesture, GestureDetector } from "react-native-gesture-handler";

import { createSignal, useSignal } from "./signal";

/** Set by a screen that must hear every finger, also one that lands on a toast above it. */
export const toastGesture = createSignal<ManualGesture | null>(null);

export function ToastTouches({ children }: { children: ReactElement }): ReactElement {
  const gesture = useSignal(toastGesture) ?? Gesture.Manual().enabled(false);
  return <GestureDetector gesture={gesture}>{children}</GestureDetector>;
}
