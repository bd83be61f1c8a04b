import type { ReactElement } from "react";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import type { IconName } from "../../components/Icon";

import { Icon } from "../../components/Icon";
import { Touchable } from "../../components/Touchable";
import { chipSide } from "./Swatches";

export type SwatchAction = { icon: IconName; label: string; onPress: () => void };

type Props = SwatchAction & {
  /** Those of a swatch beside it. */
  width: number;
  height: number;
  /** How many rows of swatches it stands beside. */
  rows?: number;
  hasEdge?: boolean;
};

/** A button in the shape of a swatch. */
export function SwatchButton(props: Props): ReactElement {
  const { icon, label, onPress, width, height, rows = 1, hasEdge = true } = props;
  const side = chipSide(width, height);
  return (
    <Touchable aria-label={label} onPress={onPress} style={styles.target(width, rows * height)}>
      <View style={styles.chip(side, side + (rows - 1) * height, hasEdge)}>
        <Icon name={icon} size={18} />
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create((theme) => ({
  target: (width: number, height: number) => ({
    width,
    height,
    alignItems: "center",
    justifyContent: "center",
  }),
  chip: (width: number, height: number, hasEdge: boolean) => ({
    width,
    height,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: width / 3,
    borderWidth: hasEdge ? 1 : 0,
    borderColor: theme.colours.border,
    backgroundColor: theme.colours.control,
  }),
}));
