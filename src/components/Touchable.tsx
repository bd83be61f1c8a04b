import type { ReactElement } from "react";

import { Pressable } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import type { TouchableProps } from "./touchableProps";

import { useGuardedPress } from "./taps/useGuardedPress";
import { OPACITY } from "./touchableProps";

/** Anything that can be tapped. It dims while pressed. */
export function Touchable({
  role = "button",
  style,
  repeatable = false,
  onPress,
  ...props
}: TouchableProps): ReactElement {
  const admit = useGuardedPress(props["aria-label"], role, repeatable);
  return (
    <Pressable
      {...props}
      role={role}
      onPress={(event) => admit(event?.nativeEvent) && onPress()}
      style={({ pressed }) => [
        style,
        styles.feedback(props.disabled ? OPACITY.disabled : pressed ? OPACITY.pressed : 1),
      ]}
    />
  );
}

const styles = StyleSheet.create({ feedback: (opacity: number) => ({ opacity }) });
