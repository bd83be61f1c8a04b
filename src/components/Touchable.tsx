import type { ReactElement } from "react";
import type { PressableProps, StyleProp, ViewStyle } from "react-native";

import { use } from "react";
import { Pressable } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import { HasJustMoved } from "./taps/movedRows";
import { admitPress } from "./taps/TapGuard";

type Props = Omit<PressableProps, "style"> & {
  style?: StyleProp<ViewStyle>;
  /** For a control that is tapped in quick runs and stays in its place, such as Undo. */
  repeatable?: boolean;
};

/** Anything that can be tapped. It dims while pressed, and takes a double tap as one. */
export function Touchable({
  role = "button",
  style,
  repeatable = false,
  onPress,
  ...props
}: Props): ReactElement {
  const hasJustMoved = use(HasJustMoved);
  return (
    <Pressable
      {...props}
      role={role}
      onPress={(event) => {
        if (admitPress(event, { isRepeatable: repeatable, hasJustMoved })) onPress?.(event);
      }}
      style={({ pressed }) => [style, styles.feedback(props.disabled ? 0.4 : pressed ? 0.6 : 1)]}
    />
  );
}

const styles = StyleSheet.create({ feedback: (opacity: number) => ({ opacity }) });
