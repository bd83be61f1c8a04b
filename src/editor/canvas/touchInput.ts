import type { Finger, Input, InputSetup } from "./input";
import type { Point } from "./zoom";

import { isFreehand } from "../tools/stroke";
import { cellAt, clamp } from "../tools/tool";
import { steerCursor, withCursorInView } from "./cursorInput";
import { isAiming, watchForRest, WOBBLE } from "./holdInput";
import { carryStroke, completeStroke, dropStroke, startStroke } from "./input";
import { distance, pinched, settled, spotUnder } from "./zoom";

/** A line this old and this long was meant. Anything less was the first finger of a pinch. */
const MEANT = { ms: 600, points: 60 };
/** A finger that has lain beside the canvas for this long is holding the phone. */
const HOLDS_PHONE_MS = 1500;
/** A touch this many points outside the canvas is still on its edge. */
const EDGE = 1;

function onCanvas({ x, y }: Point, side: number): Point {
  "worklet";
  return { x: clamp(x, 0, side - 0.01), y: clamp(y, 0, side - 0.01) };
}

function gripWith(input: Input, fingers: Finger[]): Input {
  "worklet";
  return { ...input, fingers, gesture: "pinch", grip: { window: input.window, fingers } };
}

export function settleWindow(input: Input, setup: InputSetup): Input {
  "worklet";
  return withCursorInView({ ...input, window: settled(input.window, setup) });
}

function firstFingerDown(input: Input, finger: Finger, time: number, setup: InputSetup): Input {
  "worklet";
  const landing = { x: finger.x, y: finger.y, time };
  const landed = { ...input, fingers: [finger], landing, reach: 0 };
  const point = onCanvas(finger, setup.side);
  if (distance(point, finger) > EDGE) return { ...landed, gesture: "beside" };
  if (setup.usesCursor) return { ...landed, gesture: "steer" };
  const spot = spotUnder(point, input.window, setup.side);
  return watchForRest(startStroke({ ...landed, gesture: "draw" }, spot, setup), landing, setup);
}

export function fingerDown(input: Input, finger: Finger, time: number, setup: InputSetup): Input {
  "worklet";
  const others = input.fingers.filter(({ id }) => id !== finger.id);
  const age = time - input.landing.time;
  if (others.length === 0 || (input.gesture === "beside" && age > HOLDS_PHONE_MS))
    return firstFingerDown(input, finger, time, setup);
  const wasMeant =
    input.stroke !== null &&
    isFreehand(input.stroke.tool) &&
    !input.hasLoupe &&
    age > MEANT.ms &&
    input.reach > MEANT.points;
  return gripWith(wasMeant ? completeStroke(input) : dropStroke(input), others.concat(finger));
}

function drawTo(before: Input, finger: Finger, time: number, setup: InputSetup): Input {
  "worklet";
  const input = watchForRest(before, { x: finger.x, y: finger.y, time }, setup);
  const { stroke, window, reach } = input;
  const isAimed = isAiming(input, time);
  // The aim keeps to the canvas, so that its outer cells are the easiest to hit.
  const spot = spotUnder(isAimed ? onCanvas(finger, setup.side) : finger, window, setup.side);
  if (isAimed && stroke && isFreehand(stroke.tool)) return startStroke(input, spot, setup);
  return isAimed || reach > WOBBLE ? carryStroke(input, spot, setup) : input;
}

export function fingersMoved(
  input: Input,
  moved: Finger[],
  time: number,
  setup: InputSetup,
): Input {
  "worklet";
  const { window, gesture, grip } = input;
  const fingers = input.fingers.map((old) => moved.find(({ id }) => id === old.id) ?? old);
  if (gesture === "pinch")
    return { ...input, fingers, window: pinched(grip.window, grip.fingers, fingers, setup) };
  if (gesture !== "draw" && gesture !== "steer") return { ...input, fingers };

  const finger = fingers[0]!;
  const next = { ...input, fingers, reach: Math.max(input.reach, distance(finger, input.landing)) };
  if (gesture === "draw") return drawTo(next, finger, time, setup);
  if (next.reach <= WOBBLE) return next;

  const from = input.reach <= WOBBLE ? input.landing : input.fingers[0]!;
  const cellsPerPoint = window.span / setup.side;
  const x = input.cursor.x + (finger.x - from.x) * cellsPerPoint;
  const y = input.cursor.y + (finger.y - from.y) * cellsPerPoint;
  return steerCursor(next, { x, y }, setup);
}

export function fingerUp(before: Input, finger: Finger, time: number, setup: InputSetup): Input {
  "worklet";
  // A finger rolls as it lifts. What the loupe showed is what counts.
  const input = isAiming(before, time) ? before : fingersMoved(before, [finger], time, setup);
  const fingers = input.fingers.filter(({ id }) => id !== finger.id);
  if (fingers.length === input.fingers.length) return input;
  if (fingers.length > 1) return gripWith(input, fingers);

  const lifted: Input = { ...input, fingers, gesture: fingers.length > 0 ? "spent" : "none" };
  if (input.gesture === "pinch") return settleWindow(lifted, setup);
  if (input.gesture === "draw") return completeStroke(lifted);
  // A tap sends the cursor there, unless Paint is held: that would draw a line to it.
  const isTap = input.gesture === "steer" && input.reach <= WOBBLE;
  if (!isTap || (input.stroke && !input.isAnchored)) return lifted;
  return steerCursor(lifted, cellAt(spotUnder(input.landing, input.window, setup.side)), setup);
}

/** The system took the touches, for a call or a swipe from the edge. */
export function fingersCancelled(input: Input, setup: InputSetup): Input {
  "worklet";
  if (input.fingers.length === 0) return input;
  const ended = input.gesture === "pinch" ? settleWindow(input, setup) : input;
  return { ...dropStroke(ended), fingers: [], gesture: "none" };
}
