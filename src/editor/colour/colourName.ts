import type { Translate } from "../../i18n/translate";
import type { PresetName } from "./presets";

import { PRESETS } from "./presets";
import { shadesOf } from "./shades";

const NAMES = Object.keys(PRESETS) as PresetName[];

function difference(a: string, b: string): number {
  const channel = (colour: string, at: number): number => parseInt(colour.slice(at, at + 2), 16);
  return Math.hypot(...[1, 3, 5].map((at) => channel(a, at) - channel(b, at)));
}

/** What a screen reader calls a colour. One that is no preset is named after the nearest. */
export function colourName(colour: string | null, t: Translate): string {
  if (colour === null) return t("editor.blank");
  const nearest = NAMES.reduce((best, name) =>
    difference(colour, PRESETS[name]) < difference(colour, PRESETS[best]) ? name : best,
  );
  const name = t(`editor.${nearest}`);
  return PRESETS[nearest] === colour ? name : t("editor.nearColour", { name, hex: colour });
}

/** The names of a colour's shades, by shade. */
export function shadeNames(base: string, t: Translate): Record<string, string> {
  const name = colourName(base, t);
  return Object.fromEntries(
    shadesOf(base).map(({ colour, steps }) => [
      colour,
      steps === 0
        ? name
        : t(steps < 0 ? "editor.darker" : "editor.lighter", { name, count: Math.abs(steps) }),
    ]),
  );
}
