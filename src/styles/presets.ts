/** The palette's own colours. They are the same in both themes. */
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
