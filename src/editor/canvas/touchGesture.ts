import type { ManualGesture, TouchData } from "react-native-gesture-handler";

import { Gesture, State } from "react-native-gesture-handler";

import type { Touch } from "../input/finger";
import type { TouchEvent } from "../input/stepInput";

function inView({ id, x, y }: TouchData): Touch {
  "worklet";
  return { id, x, y };
}

/**
 * Reports each finger as it is, with no slop, to a worklet. The gesture activates only if that
 * returns true, since activating takes the touches away from every button.
 */
export function touchGesture(
  handle: (event: TouchEvent) => boolean | void,
  place?: (touch: TouchData) => Touch,
): ManualGesture {
  const toTouch = place ?? inView;
  return Gesture.Manual()
    .onTouchesDown(({ changedTouches }) => {
      "worklet";
      for (const touch of changedTouches)
        handle({ type: "down", finger: toTouch(touch), time: Date.now() });
    })
    .onTouchesMove(({ changedTouches, state }, gesture) => {
      "worklet";
      const fingers = changedTouches.map((touch) => toTouch(touch));
      const takesTouches = handle({ type: "move", fingers, time: Date.now() });
      if (takesTouches && state !== State.ACTIVE) gesture.activate();
    })
    .onTouchesUp(({ changedTouches, numberOfTouches, state }, gesture) => {
      "worklet";
      for (const touch of changedTouches)
        handle({ type: "up", finger: toTouch(touch), time: Date.now() });
      if (numberOfTouches > 0) return;
      if (state === State.ACTIVE) gesture.end();
      else gesture.fail();
    })
    .onTouchesCancelled((_, gesture) => {
      "worklet";
      handle({ type: "cancel" });
      gesture.fail();
    });
}
