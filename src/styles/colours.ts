const light = {
  background: "#EEEDEB",
  sheet: "#F5F4F2",
  control: "#F7F6F5",
  selected: "#FFFFFF",
  border: "#D9D6D2",
  text: "#171412",
  mutedText: "#5F5953",
  action: "#171412",
  onAction: "#FAF8F3",
  danger: "#B3261E",
  onDanger: "#FFFFFF",
  like: "#E5383B",
  favourite: "#B45309",
  dot: "#E5383B",
  swatchEdge: "#17141226",
  scrim: "#17141266",
};

export type ThemeColours = typeof light;

const dark: ThemeColours = {
  background: "#3A3632",
  sheet: "#33302C",
  control: "#4B4641",
  selected: "#69625A",
  border: "#5C5650",
  text: "#FAF8F3",
  mutedText: "#D2CCC4",
  action: "#FAF8F3",
  onAction: "#171412",
  danger: "#FFB4AB",
  onDanger: "#171412",
  like: "#FF7A7C",
  favourite: "#FFD23F",
  dot: "#FF7A7C",
  swatchEdge: "#FFFFFF33",
  scrim: "#00000080",
};

export const themeColours: Record<"light" | "dark", ThemeColours> = { light, dark };

/** What lies under, over and around a drawing. It is the same in both themes. */
export const artColours = {
  ground: "#FFFFFF",
  blank: "#FAF9F7",
  blankDot: "#DBD8D3",
  gridLine: "#1C19171F",
  gridGlint: "#FFFFFF2E",
  guide: "#2F6FED",
  marker: "#1C1917",
  offGrid: "#D9D6D2",
  mount: "#F8F7F5",
  shadow: "#1C191733",
} as const;
