import type { ManualGesture, TouchData } from "react-native-gesture-handler";

import { Gesture } from "react-native-gesture-handler";

import type { Finger } from "./input";
import type { InputEvent } from "./stepInput";
import type { Point } from "./zoom";

/**
 * Reports each finger as it is, with no slop. The gesture never activates: that would cancel the
 * other hand's touches, on Paint or on Undo. `handle` must be a worklet. Places are measured from
 * `origin`, a point in the view.
 */
export function touchGesture(
  handle: (event: InputEvent) => void,
  origin: Point = { x: 0, y: 0 },
): ManualGesture {
  const toFinger = ({ id, x, y }: TouchData): Finger => {
    "worklet";
    return { id, x: x - origin.x, y: y - origin.y };
  };
  return Gesture.Manual()
    .onTouchesDown(({ changedTouches }) => {
      "worklet";
      for (const touch of changedTouches)
        handle({ type: "down", finger: toFinger(touch), time: Date.now() });
    })
    .onTouchesMove(({ changedTouches }) => {
      "worklet";
      handle({ type: "move", fingers: changedTouches.map(toFinger), time: Date.now() });
    })
    .onTouchesUp(({ changedTouches, numberOfTouches }, gesture) => {
      "worklet";
      for (const touch of changedTouches)
        handle({ type: "up", finger: toFinger(touch), time: Date.now() });
      if (numberOfTouches === 0) gesture.fail();
    })
    .onTouchesCancelled((_, gesture) => {
      "worklet";
      handle({ type: "cancel" });
      gesture.fail();
    });
}
