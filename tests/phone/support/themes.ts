// Unistyles' own stand-in has one theme. In this one, as on a phone, a style holds the theme of the
// moment when it was read. Import it before the app.
import { jest } from "@jest/globals";

import { themeColours } from "../../../src/styles/colours";

type Styles = Record<string, unknown>;

const Unistyles = jest.requireMock<{ StyleSheet: object }>("react-native-unistyles");

export const appearance = { themeName: "light" as keyof typeof themeColours };
const theme = (): unknown => ({ colours: themeColours[appearance.themeName] });

Object.assign(Unistyles, { useUnistyles: () => ({ theme: theme(), rt: appearance }) });
Object.assign(Unistyles.StyleSheet, {
  create: (styles: Styles | ((theme: unknown) => Styles)) =>
    typeof styles === "function"
      ? new Proxy({}, { get: (_, name: string) => styles(theme())[name] })
      : styles,
});
