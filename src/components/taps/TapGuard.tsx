import type { ReactElement } from "react";

import { usePathname } from "expo-router";
import { useEffect } from "react";

import { openSheets } from "../openSheets";
import { useSignal } from "../signal";
import { guardedSpot, guardLastTouch, linesPassIn, REACH } from "./doubleTap";
import { Shield } from "./Shield";

/** Lies over everything, and shields the guarded spot from whatever does not ask `admitPress`. */
export function TapGuard(): ReactElement | null {
  const spot = useSignal(guardedSpot);
  const canvas = useSignal(linesPassIn);
  const isSheetOpen = useSignal(openSheets) > 0;
  const screen = usePathname();
  useEffect(() => guardLastTouch(), [screen]);
  if (!spot) return null;
  const [left, top, side] = [spot.x - REACH, spot.y - REACH, 2 * REACH];
  const overlaps = (from: number, start: number, length: number): boolean =>
    from + side > start && from < start + length;
  const isOverCanvas =
    canvas !== null &&
    !isSheetOpen &&
    overlaps(left, canvas.x, canvas.side) &&
    overlaps(top, canvas.y, canvas.side);
  const pointerEvents = isOverCanvas ? "none" : "auto";
  return (
    <Shield area={{ position: "absolute", left, top, width: side, height: side, pointerEvents }} />
  );
}
