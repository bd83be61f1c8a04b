import type { ReactElement } from "react";
import type { PressableProps, StyleProp, ViewStyle } from "react-native";

import { Pressable } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import { useGuardedPress } from "./taps/useGuardedPress";

type Props = Omit<PressableProps, "style"> & {
  style?: StyleProp<ViewStyle>;
  /**
   * Whether each tap of a quick run counts, as it does on a switch or a choice. A plain button
   * takes a double tap as one, since its work may still be under way.
   */
  repeatable?: boolean;
};

/** Anything that can be tapped. It dims while pressed. */
export function Touchable({
  role = "button",
  style,
  repeatable = false,
  onPress,
  ...props
}: Props): ReactElement {
  const admit = useGuardedPress(props["aria-label"], role, repeatable);
  return (
    <Pressable
      {...props}
      role={role}
      onPress={(event) => admit(event?.nativeEvent) && onPress?.(event)}
      style={({ pressed }) => [style, styles.feedback(props.disabled ? 0.4 : pressed ? 0.6 : 1)]}
    />
  );
}

const styles = StyleSheet.create({ feedback: (opacity: number) => ({ opacity }) });
