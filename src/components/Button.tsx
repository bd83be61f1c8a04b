import type { ReactElement } from "react";

import { ActivityIndicator } from "react-native";
import { StyleSheet, useUnistyles } from "react-native-unistyles";

import type { IconName } from "./Icon";

import { CONTROL_TEXT_SCALE, TOUCH } from "../styles/metrics";
import { Icon } from "./Icon";
import { Label } from "./Label";
import { Touchable } from "./Touchable";

const LOOKS = {
  plain: { fill: "control", edge: "border", text: "text" },
  main: { fill: "action", edge: "action", text: "onAction" },
  danger: { fill: "danger", edge: "danger", text: "onDanger" },
} as const;

type Look = keyof typeof LOOKS;

type Props = {
  label: string;
  onPress: () => void;
  /** A screen has one `main` button. */
  look?: Look;
  icon?: IconName;
  disabled?: boolean;
  /** Takes every tap of a quick run. */
  repeatable?: boolean;
  busy?: boolean;
  /** Shares a row's width, on one line. */
  stretch?: boolean;
  /** For a screen reader, where the label alone does not say enough. */
  spokenLabel?: string;
};

export function Button({
  label,
  onPress,
  look = "plain",
  icon,
  disabled = false,
  busy = false,
  stretch = false,
  spokenLabel,
  repeatable,
}: Props): ReactElement {
  const { theme } = useUnistyles();
  const tone = LOOKS[look].text;
  return (
    <Touchable
      aria-label={spokenLabel ?? label}
      aria-busy={busy}
      disabled={disabled || busy}
      repeatable={repeatable}
      onPress={() => onPress()}
      style={styles.button(look, stretch)}
    >
      {busy && <ActivityIndicator aria-hidden color={theme.colours[tone]} />}
      {icon && !busy && <Icon name={icon} size={18} tone={tone} />}
      <Label
        kind="strong"
        tone={tone}
        centred
        numberOfLines={stretch ? 1 : undefined}
        adjustsFontSizeToFit={stretch}
        maxFontSizeMultiplier={stretch ? CONTROL_TEXT_SCALE : undefined}
      >
        {label}
      </Label>
    </Touchable>
  );
}

const styles = StyleSheet.create((theme) => ({
  button: (look: Look, stretch: boolean) => ({
    ...(stretch ? { flex: 1, paddingHorizontal: 6 } : { paddingHorizontal: 18 }),
    minHeight: TOUCH,
    paddingVertical: 4,
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: 8,
    borderRadius: TOUCH / 2,
    borderWidth: 1,
    borderColor: theme.colours[LOOKS[look].edge],
    backgroundColor: theme.colours[LOOKS[look].fill],
  }),
}));
