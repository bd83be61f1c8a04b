import type { ReactNode } from "react";
import type { AccessibilityProps, StyleProp, ViewStyle } from "react-native";

export type TouchableProps = AccessibilityProps & {
  onPress: () => void;
  onLongPress?: () => void;
  disabled?: boolean;
  /**
   * Whether each tap of a quick run counts, as it does on a switch or a choice. A plain button
   * takes a double tap as one, since its work may still be under way.
   */
  repeatable?: boolean;
  style?: StyleProp<ViewStyle>;
  testID?: string;
  children?: ReactNode;
};

export const OPACITY = { pressed: 0.6, disabled: 0.4 };
