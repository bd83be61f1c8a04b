/** Android names an embedded font after its file, and the browser build loads them as the same. */
export const fontFamilies = {
  regular: "Geist_400Regular",
  medium: "Geist_500Medium",
  mono: "GeistMono_400Regular",
};
