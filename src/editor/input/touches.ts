// Which finger does the work, as fingers land, move and lift.
import type { Finger, Touch } from "./finger";
import type { Input, InputSetup } from "./input";

import { cellAt } from "../tools/tool";
import { drawFromLanding, drawOn, isAiming } from "./aim";
import { steerCursor } from "./cursor";
import { moveFinger, regrip, ROLL } from "./finger";
import { completeStroke, dropStroke } from "./input";
import { isFailedPinch, isTwoFingerTap, stayTogether } from "./pairs";
import { awaitPinch, followPinch, noticePinch, settleWindow } from "./pinch";
import { spotUnder } from "./zoom";

function without(fingers: Finger[], { id }: Touch): Finger[] {
  "worklet";
  return fingers.filter((other) => other.id !== id);
}

function setToWork(input: Input, finger: Finger, time: number, setup: InputSetup): Input {
  "worklet";
  const fingers = [finger].concat(without(input.fingers, finger));
  if (setup.usesCursor) return { ...input, fingers, gesture: "steer" };
  const beforePinch = { stroke: null, cursor: input.cursor };
  return drawFromLanding({ ...input, fingers, gesture: "draw", beforePinch }, time, setup);
}

/** The system took the touches, for a call or a swipe from the edge. */
export function fingersCancelled(input: Input, setup: InputSetup): Input {
  "worklet";
  if (input.fingers.length === 0) return input;
  const ended = input.gesture === "pinch" ? settleWindow(input, setup) : input;
  return { ...(input.isAnchored ? ended : dropStroke(ended)), fingers: [], gesture: "none" };
}

export function fingerDown(before: Input, finger: Finger, setup: InputSetup): Input {
  "worklet";
  const wasLiftMissed = before.fingers.some(({ id }) => id === finger.id);
  const known = wasLiftMissed ? fingersCancelled(before, setup) : before;
  const { time } = finger.landing;
  const input = known.gesture === "pinch" ? known : awaitPinch(known, time);
  const isFree = input.gesture === "none" || input.gesture === "spent";
  return isFree && finger.isOnCanvas
    ? setToWork(input, finger, time, setup)
    : { ...input, fingers: input.fingers.concat(finger) };
}

function steerOn(input: Input, was: Finger, setup: InputSetup): Input {
  "worklet";
  const finger = input.fingers[0]!;
  if (finger.reach <= ROLL) return input;
  const from = was.reach <= ROLL ? was.landing : was;
  const cellsPerPoint = input.window.span / setup.side;
  const x = input.cursor.x + (finger.x - from.x) * cellsPerPoint;
  const y = input.cursor.y + (finger.y - from.y) * cellsPerPoint;
  return steerCursor(input, { x, y }, setup);
}

export function fingersMoved(before: Input, to: Touch[], time: number, setup: InputSetup): Input {
  "worklet";
  const fingers = before.fingers.map((finger) => {
    const touch = to.find(({ id }) => id === finger.id);
    return touch ? moveFinger(finger, touch) : finger;
  });
  const moved = { ...before, fingers };
  const input = fingers.length > 1 && moved.gesture !== "pinch" ? noticePinch(moved, time) : moved;
  if (input.gesture === "pinch") return followPinch(input, setup);
  if (fingers[0] === before.fingers[0]) return input;
  if (input.gesture === "draw") return drawOn(input, time, setup);
  return input.gesture === "steer" ? steerOn(input, before.fingers[0]!, setup) : input;
}

/** Ends the work of the first finger, and leaves it `spent`. */
function endWork(input: Input, isMeant: boolean, setup: InputSetup): Input {
  "worklet";
  const { gesture, stroke, isAnchored, window } = input;
  const { landing, reach } = input.fingers[0]!;
  const spent: Input = { ...input, gesture: "spent" };
  if (gesture === "draw") return isMeant ? completeStroke(spent) : dropStroke(spent);
  // A tap sends the cursor there, unless Paint is held: that would draw a line to it.
  const sendsCursor = gesture === "steer" && isMeant && reach <= ROLL && (!stroke || isAnchored);
  if (!sendsCursor) return spent;
  return steerCursor(spent, cellAt(spotUnder(landing, window, setup.side)), setup);
}

export function fingerUp(before: Input, touch: Touch, time: number, setup: InputSetup): Input {
  "worklet";
  // A finger rolls as it lifts. What the loupe showed is what counts.
  const input = isAiming(before, time) ? before : fingersMoved(before, [touch], time, setup);
  const place = input.fingers.findIndex(({ id }) => id === touch.id);
  if (place < 0) return input;
  const finger = input.fingers[place]!;
  const others = without(input.fingers, finger);
  if (input.gesture === "pinch" && place < 2) {
    const fingers = others.map((other) => regrip(other));
    return settleWindow({ ...input, fingers, gesture: "none" }, setup);
  }
  if (input.gesture === "pinch" || input.gesture === "none") return { ...input, fingers: others };

  if (place > 0) {
    const isVoid = input.gesture === "draw" && isFailedPinch(others[0]!, finger, time);
    return { ...(isVoid ? dropStroke(input) : input), fingers: others };
  }
  const isSecondTap = finger.mayBeSecondTap && finger.reach <= ROLL && !input.hasLoupe;
  const isMeant = !isSecondTap && !others.some((other) => isTwoFingerTap(finger, other, time));
  const lifted: Input = { ...endWork(input, isMeant, setup), fingers: others, gesture: "none" };
  // The other thumb came down a moment early.
  const next = others.find(
    (other) =>
      other.isOnCanvas &&
      other.landing.time > finger.landing.time &&
      !stayTogether(finger, other, time),
  );
  return next ? setToWork(lifted, next, time, setup) : lifted;
}
