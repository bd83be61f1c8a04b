import type { ReactElement, ReactNode } from "react";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import type { Drawing } from "../../core/drawing";

import { GUTTER } from "../styles/metrics";
import { Dot } from "./Dot";
import { Label } from "./Label";
import { Thumbnail } from "./Picture";
import { Touchable } from "./Touchable";

type Props = {
  drawing: Drawing;
  title: string;
  detail: string;
  /** For a screen reader, where the title and the detail do not say enough. */
  spokenLabel?: string;
  hasDot?: boolean;
  onPress: () => void;
  /** Indicators, as part of the row's own target. */
  marks?: ReactNode;
  /** Buttons of their own, at the end of the row. */
  children?: ReactNode;
};

/** A drawing in a list. */
export function DrawingRow({
  drawing,
  title,
  detail,
  spokenLabel,
  hasDot,
  onPress,
  marks,
  children,
}: Props): ReactElement {
  return (
    <View style={styles.row}>
      <Touchable
        aria-label={spokenLabel ?? `${title}, ${detail}`}
        onPress={() => onPress()}
        style={styles.target}
      >
        <Thumbnail drawing={drawing} />
        <View style={styles.words}>
          <View style={styles.title}>
            <Label kind="strong">{title}</Label>
            {hasDot && <Dot />}
          </View>
          <Label kind="meta" tone="mutedText">
            {detail}
          </Label>
        </View>
        {marks}
      </Touchable>
      {children}
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  row: {
    flexDirection: "row",
    alignItems: "center",
    gap: 8,
    paddingHorizontal: GUTTER,
    backgroundColor: theme.colours.background,
  },
  target: { flex: 1, flexDirection: "row", alignItems: "center", gap: 12, paddingVertical: 8 },
  title: { flexDirection: "row", alignItems: "center", gap: 6 },
  words: { flex: 1, gap: 2 },
}));
