import type { ReactElement, ReactNode } from "react";

import { PixelRatio, View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import type { IconName } from "../../components/Icon";

import { Icon } from "../../components/Icon";
import { CellSurface } from "../../components/Picture";
import { snappedSide, wholeGrid } from "../../components/picturePaths";
import { Touchable } from "../../components/Touchable";
import { artColours } from "../../styles/colours";
import { TOUCH } from "../../styles/metrics";

type Props = {
  size: number;
  /** Makes it a button, with the icon as its badge. */
  action?: { icon: IconName; label: string; onPress: () => void };
  /** What is drawn on it, in cells. */
  children: ReactNode;
};

/** The small white square under the canvas. */
export function PreviewCard({ size, action, children }: Props): ReactElement {
  const picture = (
    <CellSurface side={snappedSide(TOUCH - 2, size, PixelRatio.get())} window={wholeGrid(size)}>
      {children}
    </CellSurface>
  );
  if (!action) {
    return (
      <View testID="live-preview" aria-hidden style={styles.card}>
        {picture}
      </View>
    );
  }
  return (
    <Touchable aria-label={action.label} onPress={action.onPress} style={styles.card}>
      {picture}
      <Badge icon={action.icon} />
    </Touchable>
  );
}

function Badge({ icon }: { icon: IconName }): ReactElement {
  return (
    <View style={styles.badge}>
      <Icon name={icon} size={12} tone="onAction" />
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  card: {
    width: TOUCH,
    height: TOUCH,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: 3,
    borderWidth: 1,
    borderColor: theme.colours.border,
    backgroundColor: artColours.ground,
  },
  badge: {
    position: "absolute",
    right: -4,
    bottom: -4,
    padding: 3,
    borderRadius: 9,
    backgroundColor: theme.colours.action,
  },
}));
