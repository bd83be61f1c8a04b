import { fontFamilies } from "./fontFamilies";

const { regular: REGULAR, medium: MEDIUM, mono: MONO } = fontFamilies;

export const typography = {
  title: { fontFamily: MEDIUM, fontSize: 30, lineHeight: 36 },
  heading: { fontFamily: MEDIUM, fontSize: 20, lineHeight: 28 },
  strong: { fontFamily: MEDIUM, fontSize: 16, lineHeight: 24 },
  body: { fontFamily: REGULAR, fontSize: 16, lineHeight: 24 },
  small: { fontFamily: REGULAR, fontSize: 14, lineHeight: 20 },
  caption: { fontFamily: REGULAR, fontSize: 12, lineHeight: 16 },
  mono: { fontFamily: MONO, fontSize: 12, lineHeight: 16, letterSpacing: 0.6 },
  meta: {
    fontFamily: MONO,
    fontSize: 12,
    lineHeight: 16,
    letterSpacing: 0.6,
    textTransform: "uppercase",
  },
} as const;

export type TextKind = keyof typeof typography;
