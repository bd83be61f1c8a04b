import type { Input, InputSetup, Moment } from "./input";

import { isFreehand } from "../tools/stroke";
import { distance } from "./zoom";

/** A finger that has been still for this long is aiming. */
export const REST_MS = 400;
/** A finger that stays within this many points of where it landed is tapping. */
export const WOBBLE = 6;
/** One that stays within this many is still. */
const TREMBLE = 3;
/** A fingertip hides a cell narrower than this, and its neighbours too. */
const SMALL_CELL = 28;

/** A pencil or an eraser can aim only before its line has begun. Other tools can at any time. */
function canAim({ stroke, window, reach }: Input, { side }: InputSetup): boolean {
  "worklet";
  if (!stroke || stroke.tool === "move") return false;
  if (stroke.tool === "eyedropper") return true;
  return side / window.span < SMALL_CELL && !(isFreehand(stroke.tool) && reach > WOBBLE);
}

/** Whether a slide at this time only chooses the cell, and leaves no trail. */
export function isAiming({ hasLoupe, still }: Input, time: number): boolean {
  "worklet";
  // A busy browser can run the timer before it hands over moves that came earlier.
  return hasLoupe && (!still || time - still.time >= REST_MS);
}

/** Starts the wait for a rest anew if the drawing finger has stirred. */
export function watchForRest(input: Input, now: Moment, setup: InputSetup): Input {
  "worklet";
  const { still, stroke, reach } = input;
  if (isAiming(input, now.time)) return input;
  if (!canAim(input, setup)) return still ? { ...input, still: null, hasLoupe: false } : input;
  if (stroke?.tool === "eyedropper" && reach > WOBBLE)
    return { ...input, still: null, hasLoupe: true };
  return still && distance(still, now) <= TREMBLE
    ? input
    : { ...input, still: now, hasLoupe: false };
}

/** The wait that began at `since` is over. */
export function fingerRested(input: Input, since: number): Input {
  "worklet";
  return input.still?.time === since ? { ...input, hasLoupe: true } : input;
}
