import type { ViewProps } from "react-native";

import { createSignal } from "../signal";

export const isFingerDown = createSignal(false);

const down = new Set<number>();

function follow({ type, pointerId, isPrimary }: PointerEvent): void {
  if (type !== "pointerdown") down.delete(pointerId);
  else {
    // A first finger, so any other's lift was missed.
    if (isPrimary) down.clear();
    down.add(pointerId);
  }
  isFingerDown.set(down.size > 0);
}

// At the window, since the canvas lets its events go no further.
for (const type of ["pointerdown", "pointerup", "pointercancel"] as const)
  window.addEventListener(type, follow, { capture: true, passive: true });

export const FINGER_WATCH: ViewProps = {};
