import type { GestureResponderEvent, ViewProps } from "react-native";

import { createSignal } from "../signal";

export const isFingerDown = createSignal(false);

const follow = ({ nativeEvent }: GestureResponderEvent): void =>
  isFingerDown.set(nativeEvent.touches.length > 0);

/** Props for the view round the whole app. */
export const FINGER_WATCH: ViewProps = {
  onTouchStart: follow,
  onTouchEnd: follow,
  onTouchCancel: () => isFingerDown.set(false),
};
