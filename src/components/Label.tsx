import type { ReactElement, ReactNode } from "react";
import type { TextProps } from "react-native";

import { createContext, use } from "react";
import { Platform, Text } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import type { ThemeColours } from "../styles/colours";
import type { TextKind } from "../styles/typography";

import { BAR_TEXT_SCALE } from "../styles/metrics";
import { typography } from "../styles/typography";

export type Tone = keyof ThemeColours;

type Props = TextProps & { kind?: TextKind; tone?: Tone; centred?: boolean };

const MaxTextScale = createContext<number | undefined>(undefined);

/** For a header or footer that does not scroll, whose text could otherwise fill the screen. */
export function BarText({ children }: { children: ReactNode }): ReactElement {
  return <MaxTextScale value={BAR_TEXT_SCALE}>{children}</MaxTextScale>;
}

/** All of the app's text. */
export function Label({
  kind = "body",
  tone = "text",
  centred = false,
  style,
  ...props
}: Props): ReactElement {
  // iOS can shrink such text to 4 pt, trying to fit a line height that does not shrink with it.
  const hasLineHeight = !(props.adjustsFontSizeToFit && Platform.OS === "ios");
  const maxScale = props.maxFontSizeMultiplier ?? use(MaxTextScale);
  return (
    <Text
      {...props}
      maxFontSizeMultiplier={maxScale}
      style={[styles.text(kind, tone, centred, hasLineHeight), style]}
    />
  );
}

const styles = StyleSheet.create((theme) => ({
  text: (kind: TextKind, tone: Tone, centred: boolean, hasLineHeight: boolean) => ({
    ...typography[kind],
    lineHeight: hasLineHeight ? typography[kind].lineHeight : undefined,
    color: theme.colours[tone],
    textAlign: centred ? "center" : "left",
    flexShrink: 1,
    // A browser would let one long word, such as a username, push its neighbours out.
    minWidth: 0,
  }),
}));
