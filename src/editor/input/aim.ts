// What the one finger that draws does: it taps, draws a line, or rests and then aims.
import type { Moment } from "./finger";
import type { Input, InputSetup } from "./input";
import type { Point } from "./zoom";

import { isFreehand, TOOL_TABLE } from "../tools/toolTable";
import { FINGERTIP, ROLL } from "./finger";
import { carryStroke, startStroke } from "./input";
import { distance, nearestOnCanvas, spotUnder } from "./zoom";

/** A finger that has been still for this long is aiming. */
export const REST_MS = 400;
/** One that stays within this many points is still. */
const TREMBLE = 3;
/** A fingertip hides a cell narrower than this, and its neighbours too. */
const SMALL_CELL = 28;

/** A freehand tool can aim only before its line has begun. Other tools can at any time. */
function canAim({ stroke, window, fingers }: Input, { side }: InputSetup): boolean {
  "worklet";
  if (!stroke) return false;
  const { trace, effect } = TOOL_TABLE[stroke.tool];
  if (trace === "shift") return false;
  const hasBegun = isFreehand(stroke.tool) && fingers[0]!.reach > ROLL;
  return effect === "pick" || (side / window.span < SMALL_CELL && !hasBegun);
}

/** Whether a slide at this time only chooses the cell, and leaves no trail. */
export function isAiming({ hasLoupe, still }: Input, time: number): boolean {
  "worklet";
  // A busy browser can run the timer before it hands over moves that came earlier.
  return hasLoupe && (!still || time - still.time >= REST_MS);
}

/** Starts the wait for a rest anew if the finger has stirred. */
function watchForRest(input: Input, now: Moment, setup: InputSetup): Input {
  "worklet";
  const { still, stroke, fingers } = input;
  if (isAiming(input, now.time)) return input;
  if (!canAim(input, setup)) return still ? { ...input, still: null, hasLoupe: false } : input;
  if (TOOL_TABLE[stroke!.tool].effect === "pick" && fingers[0]!.reach > ROLL)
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

function carryTo(input: Input, point: Point, setup: InputSetup): Input {
  "worklet";
  // A shape stops at what can be seen, and the outer cells are the easiest to aim at.
  const keepsToCanvas = input.hasLoupe || TOOL_TABLE[setup.tool].trace === "span";
  const to = keepsToCanvas ? nearestOnCanvas(point, setup.side) : point;
  return carryStroke(input, spotUnder(to, input.window, setup.side), setup);
}

function startAt(input: Input, point: Point, setup: InputSetup): Input {
  "worklet";
  const { side } = setup;
  return startStroke(input, spotUnder(nearestOnCanvas(point, side), input.window, side), setup);
}

/** Draws the first finger's stroke from where it landed, as far as it has come. */
export function drawFromLanding(before: Input, time: number, setup: InputSetup): Input {
  "worklet";
  const finger = before.fingers[0]!;
  let input = startAt({ ...before, still: null, hasLoupe: false }, finger.landing, setup);
  if (finger.reach > ROLL)
    for (const point of finger.path.concat(finger)) input = carryTo(input, point, setup);
  return watchForRest(input, { x: finger.x, y: finger.y, time }, setup);
}

export function drawOn(before: Input, time: number, setup: InputSetup): Input {
  "worklet";
  const finger = before.fingers[0]!;
  const input = watchForRest(before, { x: finger.x, y: finger.y, time }, setup);
  const isAimed = isAiming(input, time);
  if (!isAimed || !isFreehand(setup.tool))
    return isAimed || finger.reach > ROLL ? carryTo(input, finger, setup) : input;
  // Nobody aims further than a fingertip: that rest was a moment's thought before a line.
  return finger.reach > FINGERTIP
    ? drawFromLanding(input, time, setup)
    : startAt(input, finger, setup);
}
