import type { ReactElement } from "react";
import type { ViewStyle } from "react-native";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import { Label } from "../../components/Label";
import { CONTROL_TEXT_SCALE } from "../../styles/metrics";

type Props = { place: ViewStyle; children: string };

/** A few words on a dark pill, which lies over other things and lets touches through. */
export function Tag({ place, children }: Props): ReactElement {
  return (
    <View pointerEvents="none" style={[styles.tag, place]}>
      <Label
        kind="caption"
        tone="onAction"
        numberOfLines={1}
        maxFontSizeMultiplier={CONTROL_TEXT_SCALE}
      >
        {children}
      </Label>
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  tag: {
    position: "absolute",
    paddingHorizontal: 8,
    borderWidth: 1,
    borderColor: theme.colours.background,
    borderRadius: 999,
    backgroundColor: theme.colours.action,
  },
}));
