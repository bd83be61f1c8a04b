import type { ReactElement } from "react";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import { Label } from "../../components/Label";
import { CONTROL_TEXT_SCALE } from "../../styles/metrics";

/** A few words on a dark pill, to lie over the gap between two rows. */
export function Tag({ children }: { children: string }): ReactElement {
  return (
    <View style={styles.tag}>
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
    paddingHorizontal: 8,
    borderWidth: 1,
    borderColor: theme.colours.background,
    borderRadius: 999,
    backgroundColor: theme.colours.action,
  },
}));
