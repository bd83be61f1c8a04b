import type { Point } from "./zoom";

import { distance, nearestOnCanvas } from "./zoom";

/** A finger that stays within this many points of where it landed is tapping. */
export const ROLL = 9;
/** The width of a fingertip, in points. */
export const FINGERTIP = 45;
/** A touch this many points outside the canvas is still on its edge. */
const EDGE = 1;

/** A finger as the system reports it. */
export type Touch = Point & { id: number };

/** Where a finger was, and when. */
export type Moment = Point & { time: number };

export type Finger = Touch & {
  landing: Moment;
  /** Whether it landed on the canvas, and not in a margin or on a button. */
  isOnCanvas: boolean;
  /** It landed where a tap has only just brought the canvas up, or changed what the canvas does. */
  mayBeSecondTap: boolean;
  /** The furthest that it has been from its landing. */
  reach: number;
  /** Its way over the first fingertip's width, for a line that is recognised late. */
  path: Point[];
  /** Its place and reach when the last finger landed. A pinch is measured from there. */
  grip: Point & { reach: number };
  /** The length of its way since then. */
  travel: number;
};

export function landFinger(
  { id, x, y }: Touch,
  time: number,
  side: number,
  mayBeSecondTap: boolean,
): Finger {
  "worklet";
  const landing = { x, y, time };
  const isOnCanvas = distance(nearestOnCanvas(landing, side), landing) <= EDGE;
  const grip = { x, y, reach: 0 };
  return { id, x, y, landing, isOnCanvas, mayBeSecondTap, reach: 0, path: [], grip, travel: 0 };
}

export function moveFinger(finger: Finger, { x, y }: Point): Finger {
  "worklet";
  const to = { x, y };
  const reach = Math.max(finger.reach, distance(to, finger.landing));
  const path = reach > ROLL && reach <= FINGERTIP ? finger.path.concat(to) : finger.path;
  return { ...finger, x, y, reach, path, travel: finger.travel + distance(finger, to) };
}

export function regrip(finger: Finger): Finger {
  "worklet";
  return { ...finger, grip: { x: finger.x, y: finger.y, reach: finger.reach }, travel: 0 };
}
