import type { ReactElement } from "react";
import type { GestureResponderEvent } from "react-native";

import { usePathname } from "expo-router";
import { useEffect } from "react";

import { createSignal, useSignal } from "../signal";
import { Shield, useSettling } from "./Shield";

/** How far the second tap of a double tap strays from the first. */
const REACH = 28;
/** A screen that comes this soon after a tap may find the finger still hovering there. */
const HOVER_MS = 3000;

type Spot = { x: number; y: number; time: number };

let lastTap: Spot | null = null;
const shielded = createSignal<{ spot: Spot | null } | null>(null);

/** A key or a screen reader presses at no place: a browser then counts no clicks. */
function spotOf(event: GestureResponderEvent | undefined): Spot | null {
  const press: { pageX?: number; pageY?: number; detail?: number } = event?.nativeEvent ?? {};
  if (!press.pageX || !press.pageY || press.detail === 0) return null;
  return { x: press.pageX, y: press.pageY, time: Date.now() };
}

type Circumstances = { isRepeatable: boolean; hasJustMoved: boolean };

/**
 * Says whether a press counts, and shields its spot from the second half of a double tap. A phone
 * can aim a touch before a shield is drawn, so presses are checked here as well.
 */
export function admitPress(
  event: GestureResponderEvent | undefined,
  { isRepeatable, hasJustMoved }: Circumstances,
): boolean {
  const spot = spotOf(event);
  const covered = shielded.get()?.spot;
  const isCovered =
    spot && covered && Math.max(Math.abs(spot.x - covered.x), Math.abs(spot.y - covered.y)) < REACH;
  if (isCovered || (spot && hasJustMoved)) return false;
  lastTap = isRepeatable ? null : spot;
  shielded.set(lastTap && { spot: lastTap });
  return true;
}

/** For a tap whose place is not known, such as one on a sheet's scrim. */
export function shieldWholeScreen(): void {
  shielded.set({ spot: null });
}

/** Lies over everything, so that a double tap never reaches what its first half brought up. */
export function TapGuard(): ReactElement | null {
  const shield = useSignal(shielded);
  const screen = usePathname();
  useSettling(shield, () => shielded.get() === shield && shielded.set(null));
  useEffect(() => {
    if (lastTap && Date.now() - lastTap.time < HOVER_MS) shielded.set({ spot: lastTap });
  }, [screen]);
  if (!shield) return null;
  if (!shield.spot) return <Shield />;
  const [left, top, side] = [shield.spot.x - REACH, shield.spot.y - REACH, 2 * REACH];
  return <Shield area={{ position: "absolute", left, top, width: side, height: side }} />;
}
