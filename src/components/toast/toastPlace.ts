import type { GestureResponderEvent, ViewProps } from "react-native";

import { useFocusEffect } from "expo-router";
import { useEffect } from "react";

import { createSignal } from "../signal";

/** A toast covers the header. A screen can keep its ends free, for their buttons. */
export type ToastPlace = { sparesStart?: boolean; sparesEnd?: boolean };

export const toastPlace = createSignal<ToastPlace>({});
export const isFingerDrawing = createSignal(false);

/** Places toasts while this screen is in front. */
export function useToastPlace({ sparesStart, sparesEnd }: ToastPlace): void {
  useFocusEffect(() => toastPlace.set({ sparesStart, sparesEnd }));
}

const followFingers = ({ nativeEvent }: GestureResponderEvent): void =>
  isFingerDrawing.set(nativeEvent.touches.length > 0);
const release = (): void => isFingerDrawing.set(false);

const TOUCH_WATCH: ViewProps = {
  onTouchStart: followFingers,
  onTouchEnd: followFingers,
  onTouchCancel: release,
};

/** Props for the view round the canvas: while a finger is on it, toasts that can wait do. */
export function useToastHold(): ViewProps {
  useEffect(() => release, []);
  return TOUCH_WATCH;
}
