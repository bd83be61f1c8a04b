import type { Input, InputSetup } from "./input";

import { isFreehand } from "../tools/toolTable";
import { withCursorInView } from "./cursor";
import { FINGERTIP, regrip } from "./finger";
import { dropStroke } from "./input";
import { beginsPinch, bothTravel, TOGETHER_MS } from "./pairs";
import { pinched, settled } from "./zoom";

/** Notes what was meant so far, as a finger lands that may begin a pinch. */
export function awaitPinch(input: Input, time: number): Input {
  "worklet";
  const { gesture, stroke, cursor, isAnchored, hasLoupe } = input;
  const fingers = input.fingers.map((finger) => regrip(finger));
  const worker = gesture === "draw" || gesture === "steer" ? fingers[0] : undefined;
  if (worker && (worker.reach <= FINGERTIP || time - worker.landing.time <= TOGETHER_MS))
    return { ...input, fingers };
  const isLine = gesture === "draw" && stroke !== null && isFreehand(stroke.tool) && !hasLoupe;
  const beforePinch = { stroke: isLine || isAnchored ? stroke : null, cursor };
  return { ...input, fingers, beforePinch };
}

/** The input with a pinch begun, if any two of its fingers have turned out to be one. */
export function noticePinch(input: Input, time: number): Input {
  "worklet";
  const { fingers, gesture, beforePinch, isAnchored, window } = input;
  const drawer = gesture === "draw" || gesture === "steer" ? fingers[0] : undefined;
  // One thumb holds Paint while the other steers, and they often land together.
  const holdsPaint = gesture !== "draw" && input.stroke !== null && !isAnchored;
  for (const a of fingers) {
    const b = fingers.find(
      (other) =>
        other !== a &&
        (bothTravel(a, other) || (!holdsPaint && beginsPinch(a, other, drawer, time))),
    );
    if (!b) continue;
    const { stroke, cursor } = beforePinch;
    return {
      ...dropStroke(input),
      gesture: "pinch",
      fingers: [a, b].concat(fingers.filter((other) => other !== a && other !== b)),
      gripped: window,
      cursor,
      isAnchored,
      stroke: isAnchored ? (stroke ?? input.stroke) : null,
      finished: gesture === "draw" ? stroke : null,
    };
  }
  return input;
}

export function followPinch(input: Input, setup: InputSetup): Input {
  "worklet";
  const { gripped, fingers } = input;
  const grips = fingers.map(({ grip }) => grip);
  return { ...input, window: pinched(gripped, grips, fingers, setup) };
}

export function settleWindow(input: Input, setup: InputSetup): Input {
  "worklet";
  return withCursorInView({ ...input, window: settled(input.window, setup) });
}
