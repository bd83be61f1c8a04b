import { PRESETS } from "../../styles/presets";

export { PRESETS };

export type PresetName = keyof typeof PRESETS;

export const PRESET_COLOURS: readonly string[] = Object.values(PRESETS);
export const MAX_CUSTOM_COLOURS = 12;

const { red, orange, yellow, green, blue, black, pink, violet, berry, sky, lime } = PRESETS;

/** What a palette of one row shows first. Black is among them, since drawing starts with it. */
export const LEADING_PRESETS: readonly string[] = [red, orange, yellow, green, blue, black];
export const TRAILING_PRESETS: readonly string[] = [
  ...new Set([pink, violet, berry, sky, lime, ...PRESET_COLOURS]),
].filter((colour) => !LEADING_PRESETS.includes(colour));
