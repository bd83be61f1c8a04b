export const PRESETS = {
  black: "#1C1917",
  grey: "#78716C",
  silver: "#D6D3D1",
  white: "#FFFFFF",
  brown: "#7C4A2D",
  peach: "#F5C9A0",
  red: "#E5383B",
  orange: "#F9822B",
  yellow: "#FFD23F",
  lime: "#8BD450",
  green: "#1F9D55",
  sky: "#5BD6E8",
  blue: "#2F6FED",
  violet: "#7B4DDB",
  pink: "#FF9EC7",
  berry: "#C2255C",
} as const;

export type PresetName = keyof typeof PRESETS;

export const PRESET_COLOURS: readonly string[] = Object.values(PRESETS);
export const MAX_CUSTOM_COLOURS = 12;

const { red, orange, yellow, green, blue, black, pink, violet, berry, sky, lime } = PRESETS;

/** What a palette of one row shows first. Black is among them, since drawing starts with it. */
export const LEADING_PRESETS: readonly string[] = [red, orange, yellow, green, blue, black];
export const TRAILING_PRESETS: readonly string[] = [
  ...new Set([pink, violet, berry, sky, lime, ...PRESET_COLOURS]),
].filter((colour) => !LEADING_PRESETS.includes(colour));
