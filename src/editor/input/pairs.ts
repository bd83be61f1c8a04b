// When two fingers on the screen are one gesture. Any other finger is just there.
import type { Finger } from "./finger";

import { FINGERTIP, ROLL } from "./finger";
import { distance } from "./zoom";

/** The two fingers of one gesture land within this time. */
export const TOGETHER_MS = 250;
/** In a pinch, neither finger goes more than this many times as far as the other. */
const LOPSIDED = 4;

function apartMs(a: Finger, b: Finger): number {
  "worklet";
  return Math.abs(a.landing.time - b.landing.time);
}

/** Thumbs that tap in turn overlap too, but for less time than there is between their landings. */
export function stayTogether(a: Finger, b: Finger, now: number): boolean {
  "worklet";
  const bothDownMs = now - Math.max(a.landing.time, b.landing.time);
  return bothDownMs >= Math.min(apartMs(a, b), TOGETHER_MS / 2);
}

/** They came at about the same time, before either had begun a line. */
function landedTogether(a: Finger, b: Finger): boolean {
  "worklet";
  return apartMs(a, b) <= TOGETHER_MS && Math.max(a.grip.reach, b.grip.reach) <= FINGERTIP;
}

export function isTwoFingerTap(a: Finger, b: Finger, now: number): boolean {
  "worklet";
  return landedTogether(a, b) && stayTogether(a, b, now);
}

/** The later one came and went while the first stayed, so they were not tapping in turn. */
export function isFailedPinch(first: Finger, later: Finger, now: number): boolean {
  "worklet";
  return landedTogether(first, later) && (later.isOnCanvas || stayTogether(first, later, now));
}

/** A finger that waits on the canvas, as after a pinch, is as good as one that has just landed. */
function waitsOnCanvas(a: Finger, b: Finger, drawer: Finger | undefined): boolean {
  "worklet";
  const hasBegun = (a === drawer || b === drawer) && drawer.grip.reach > ROLL;
  return a.isOnCanvas && b.isOnCanvas && !hasBegun;
}

/** However they landed, two fingers that both go a long way are a pinch. */
export function bothTravel(a: Finger, b: Finger): boolean {
  "worklet";
  const least = Math.min(distance(a, a.grip), distance(b, b.grip));
  return least > FINGERTIP / 2 && least * LOPSIDED > Math.max(a.travel, b.travel);
}

/** Of two fingers that landed together, one moving is enough. `drawer` is the one that draws. */
export function beginsPinch(
  a: Finger,
  b: Finger,
  drawer: Finger | undefined,
  now: number,
): boolean {
  "worklet";
  const isPair =
    (landedTogether(a, b) && (a.isOnCanvas || b.isOnCanvas)) || waitsOnCanvas(a, b, drawer);
  const hasMoved = Math.max(distance(a, a.grip), distance(b, b.grip)) > ROLL;
  return isPair && hasMoved && stayTogether(a, b, now);
}
