import type { ReactElement } from "react";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

type Props = {
  /** Hangs it on its parent's top corner, this far past the edge. */
  overhang?: number;
};

/** Something here needs a look. The label of the control that holds it says what. */
export function Dot({ overhang }: Props): ReactElement {
  return <View testID="dot" style={styles.dot(overhang)} />;
}

const styles = StyleSheet.create((theme) => ({
  dot: (overhang: number | undefined) => ({
    ...(overhang ? { position: "absolute", top: -2, right: -overhang } : {}),
    width: 9,
    height: 9,
    borderRadius: 5,
    backgroundColor: theme.colours.dot,
  }),
}));
