import { colord, extend } from "colord";
import a11y from "colord/plugins/a11y";

import type { Paint } from "../tools/ground";

import { PRESETS } from "./presets";

extend([a11y]);

/** The ratio of WCAG, from 1 to 21. A blank cell shows as white. */
export function contrast(ink: string, paint: Paint): number {
  return colord(ink).contrast(paint ?? PRESETS.white);
}

/** The colour mixed with another, of which it keeps this `share`. */
export function mixed(colour: string, other: Paint, share: number): string {
  const [own, rest] = [colord(colour).toRgb(), colord(other ?? PRESETS.white).toRgb()];
  const part = (name: "r" | "g" | "b"): number => share * own[name] + (1 - share) * rest[name];
  return colord({ r: part("r"), g: part("g"), b: part("b") }).toHex();
}
