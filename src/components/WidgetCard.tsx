import type { ReactElement } from "react";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import type { Drawing } from "../../core/drawing";

import { Icon } from "./Icon";
import { Label } from "./Label";
import { Picture } from "./Picture";

/** A small home-screen widget on a common phone. */
export const WIDGET_SIDE = 158;
/** All that one line for the sender leaves. */
const PICTURE_SIDE = 135;

type Props = {
  drawing: Drawing | null;
  /** The sender under a drawing, or the empty text. */
  text: string;
  spokenLabel?: string;
};

/** How the home-screen widget looks, at its real size. */
export function WidgetCard({ drawing, text, spokenLabel }: Props): ReactElement {
  return (
    <View
      testID="widget"
      role="img"
      accessible
      aria-label={spokenLabel ?? text}
      style={styles.card(drawing !== null)}
    >
      {drawing ? (
        <Picture drawing={drawing} side={PICTURE_SIDE} radius={3} />
      ) : (
        <Icon name="grid-3x3" size={28} />
      )}
      <Label
        kind={drawing ? "mono" : "small"}
        tone={drawing ? "mutedText" : "text"}
        numberOfLines={1}
        allowFontScaling={false}
        style={drawing && styles.sender}
      >
        {text}
      </Label>
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  card: (hasDrawing: boolean) => ({
    width: WIDGET_SIDE,
    height: WIDGET_SIDE,
    alignItems: "center",
    justifyContent: "center",
    gap: hasDrawing ? 0 : 8,
    paddingTop: hasDrawing ? 4 : 0,
    paddingHorizontal: 4,
    borderRadius: 22,
    borderWidth: 1,
    borderColor: theme.colours.border,
    backgroundColor: theme.colours.background,
  }),
  // As on the phones. The longest username stays clear of the corners.
  sender: { fontSize: 11, letterSpacing: 0 },
}));
