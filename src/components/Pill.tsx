import type { ReactElement } from "react";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

/** The rounded ground behind a row of controls. It fills its parent, but for `right`. */
export function Pill({ right = 0 }: { right?: number }): ReactElement {
  return <View style={styles.pill(right)} />;
}

const styles = StyleSheet.create((theme) => ({
  pill: (right: number) => ({
    position: "absolute",
    top: 0,
    right,
    bottom: 0,
    left: 0,
    borderRadius: 999,
    borderWidth: 1,
    borderColor: theme.colours.border,
    backgroundColor: theme.colours.control,
  }),
}));
