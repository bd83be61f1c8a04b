import type { ReactElement } from "react";

import { StyleSheet } from "react-native-unistyles";

import type { IconName } from "./Icon";
import type { Tone } from "./Label";

import { TOUCH } from "../styles/metrics";
import { Icon } from "./Icon";
import { Touchable } from "./Touchable";

const LOOKS = {
  plain: { fill: "control", edge: "border", icon: "mutedText" },
  /** On a pill that it shares. */
  bare: { fill: null, edge: null, icon: "mutedText" },
  on: { fill: "selected", edge: "text", icon: "text" },
  main: { fill: "action", edge: "action", icon: "onAction" },
} as const;

type Look = keyof typeof LOOKS;

type Props = {
  icon: IconName;
  /** What a screen reader says. */
  label: string;
  onPress: () => void;
  onLongPress?: () => void;
  look?: Look;
  tone?: Tone;
  disabled?: boolean;
  /** Makes it a switch, in this state. */
  checked?: boolean;
};

export function IconButton({
  icon,
  label,
  onPress,
  onLongPress,
  look = "plain",
  tone,
  disabled,
  checked,
}: Props): ReactElement {
  return (
    <Touchable
      role={checked === undefined ? "button" : "switch"}
      aria-label={label}
      aria-checked={checked}
      disabled={disabled}
      repeatable
      onPress={() => onPress()}
      onLongPress={onLongPress}
      style={styles.circle(look)}
    >
      <Icon name={icon} size={20} tone={tone ?? LOOKS[look].icon} />
    </Touchable>
  );
}

const styles = StyleSheet.create((theme) => ({
  circle: (look: Look) => ({
    width: TOUCH,
    height: TOUCH,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: TOUCH / 2,
    borderWidth: 1,
    borderColor: LOOKS[look].edge ? theme.colours[LOOKS[look].edge] : "transparent",
    backgroundColor: LOOKS[look].fill ? theme.colours[LOOKS[look].fill] : "transparent",
  }),
}));
