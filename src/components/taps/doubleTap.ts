// A double tap's second half must not reach something new that its first half brought up. So when
// something new comes, the spot of the last touch is guarded for a moment.
import type { GestureResponderEvent } from "react-native";

import { createSignal } from "../signal";

/** Longer than the gap in a double tap, and about what it takes to see a change and aim again. */
export const SETTLE_MS = 450;
/** How far the second tap of a double tap strays from the first. */
export const REACH = 28;
/** What comes this soon after a touch may find the finger still hovering there. */
const HOVER_MS = 3000;

/** In points from the window's corner. */
export type Spot = { x: number; y: number };

export const guardedSpot = createSignal<Spot | null>(null);
/** A square that tells a tap from a line by itself, and so needs no shield: the canvas. */
export const linesPassIn = createSignal<(Spot & { side: number }) | null>(null);

let lastTouch: { spot: Spot; time: number; control?: string } | null = null;

export function isSameSpot(a: Spot, b: Spot): boolean {
  "worklet";
  return Math.max(Math.abs(a.x - b.x), Math.abs(a.y - b.y)) < REACH;
}

/** A key or a screen reader presses at no place. */
function noteTouch(spot: Spot | null, control?: string): void {
  lastTouch = spot && { spot, time: Date.now(), control };
}

/** For a view round everything, since a touch on a sheet's scrim is reported with no place. */
export const NOTES_TOUCHES = {
  onStartShouldSetResponderCapture({ nativeEvent }: GestureResponderEvent): boolean {
    noteTouch({ x: nativeEvent.pageX, y: nativeEvent.pageY });
    return false;
  },
};

export function guardSpot({ x, y }: Spot): void {
  const spot = { x, y };
  guardedSpot.set(spot);
  setTimeout(() => guardedSpot.get() === spot && guardedSpot.set(null), SETTLE_MS);
}

/** Something new has come. With `control`, it has only taken the place of that one. */
export function guardLastTouch(control?: string): void {
  if (!lastTouch || Date.now() - lastTouch.time > HOVER_MS) return;
  if (control !== undefined && control !== lastTouch.control) return;
  guardSpot(lastTouch.spot);
}

/** A browser counts no clicks for a key or a screen reader. */
export type Press = { pageX?: number; pageY?: number; detail?: number };

type Control = { id: string; isRepeatable: boolean; hasJustMoved: boolean };

/** Says whether a press counts. A phone can aim a touch before a shield is drawn, so all ask. */
export function admitPress({ pageX, pageY, detail }: Press, control: Control): boolean {
  const spot = pageX && pageY && detail !== 0 ? { x: pageX, y: pageY } : null;
  const guarded = guardedSpot.get();
  if (spot && (control.hasJustMoved || (guarded && isSameSpot(spot, guarded)))) return false;
  if (guarded) guardedSpot.set(null);
  noteTouch(spot, control.id);
  if (!control.isRepeatable) guardLastTouch();
  return true;
}
