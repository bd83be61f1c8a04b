import type { ReactNode } from "react";
import type { StyleProp, ViewStyle } from "react-native";

export type TouchableProps = {
  role?: "button" | "link" | "radio" | "checkbox" | "switch" | "tab";
  "aria-label"?: string;
  "aria-checked"?: boolean;
  "aria-selected"?: boolean;
  "aria-busy"?: boolean;
  accessibilityHint?: string;
  onPress: () => void;
  onLongPress?: () => void;
  disabled?: boolean;
  /**
   * Whether each tap of a quick run counts, as it does on a switch or a choice. A plain button
   * takes a double tap as one, since its work may still be under way.
   */
  repeatable?: boolean;
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
};

export const OPACITY = { pressed: 0.6, disabled: 0.4 };
