/** iOS knows an embedded font by the PostScript name inside it. */
export const fontFamilies = {
  regular: "Geist-Regular",
  medium: "Geist-Medium",
  mono: "GeistMono-Regular",
};
