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

type Action = { icon: IconName; label: string; onPress: () => void };

type Props = {
  size: number;
  /** Makes it a button, with the icon as its badge. */
  action?: Action;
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
  return action ? <CardButton {...action}>{picture}</CardButton> : <Card>{picture}</Card>;
}

function Card({ children }: { children: ReactNode }): ReactElement {
  return (
    <View testID="live-preview" aria-hidden style={styles.card}>
      {children}
    </View>
  );
}

function CardButton({
  icon,
  label,
  onPress,
  children,
}: Action & { children: ReactNode }): ReactElement {
  return (
    <Touchable aria-label={label} onPress={onPress} style={styles.card}>
      {children}
      <View style={styles.badge}>
        <Icon name={icon} size={12} tone="onAction" />
      </View>
    </Touchable>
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
