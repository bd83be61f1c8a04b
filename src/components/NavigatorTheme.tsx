import type { ReactElement, ReactNode } from "react";

import { DarkTheme, DefaultTheme, ThemeProvider } from "expo-router";
import { useUnistyles } from "react-native-unistyles";

/** The navigators' own background shows between screens, and around one that slides. */
export function NavigatorTheme({ children }: { children: ReactNode }): ReactElement {
  const { theme, rt } = useUnistyles();
  const base = rt.themeName === "dark" ? DarkTheme : DefaultTheme;
  const colors = { ...base.colors, background: theme.colours.background };
  return <ThemeProvider value={{ ...base, colors }}>{children}</ThemeProvider>;
}
