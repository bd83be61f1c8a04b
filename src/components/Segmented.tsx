import type { ReactElement } from "react";

import { useState } from "react";
import { View } from "react-native";
import { EaseView } from "react-native-ease";
import { StyleSheet } from "react-native-unistyles";

import type { IconName } from "./Icon";

import { CONTROL_TEXT_SCALE, TOUCH } from "../styles/metrics";
import { Dot } from "./Dot";
import { Icon } from "./Icon";
import { Label } from "./Label";
import { Pill } from "./Pill";
import { Touchable } from "./Touchable";
import { useMotion } from "./useMotion";

export type Segment<Value> = {
  value: Value;
  /** What a screen reader says. It is shown too, unless there is an icon or a text. */
  label: string;
  text?: string;
  icon?: IconName;
  /** What another tap opens. A caret shows that there is more. */
  choicesHint?: string;
  /** Shows a dot, which a screen reader hears as this. */
  dot?: string | false;
};

type Props<Value> = {
  /** Names the whole group for a screen reader. */
  label: string;
  segments: readonly Segment<Value>[];
  value: Value;
  onChange: (value: Value) => void;
  /** Tabs switch what is shown; the default picks an option. */
  tabs?: boolean;
  height?: number;
};

/** A pill of choices, with a highlight that slides to the chosen one. */
export function Segmented<Value extends string | number>({
  label,
  segments,
  value,
  onChange,
  tabs = false,
  height = TOUCH,
}: Props<Value>): ReactElement {
  const [width, setWidth] = useState(0);
  const transition = useMotion();
  const step = width / segments.length;
  const index = segments.findIndex((segment) => segment.value === value);
  return (
    <View
      role={tabs ? "tablist" : "radiogroup"}
      aria-label={label}
      onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setWidth(layout.width)}
      style={styles.row(height)}
    >
      <Pill />
      {width > 0 && index >= 0 && (
        <EaseView
          animate={{ translateX: index * step }}
          transition={transition}
          style={{ position: "absolute", top: 0, left: 0, width: step, height }}
        >
          <View style={styles.highlight} />
        </EaseView>
      )}
      {segments.map((segment) => (
        <SegmentButton
          key={segment.value}
          {...segment}
          isTab={tabs}
          isChosen={segment.value === value}
          onChoose={onChange}
        />
      ))}
    </View>
  );
}

type ButtonProps<Value> = Segment<Value> & {
  isTab: boolean;
  isChosen: boolean;
  onChoose: (value: Value) => void;
};

/** A component of its own, so that a new choice redraws two segments and not all. */
function SegmentButton<Value>(props: ButtonProps<Value>): ReactElement {
  const { value, label, text, icon, choicesHint, dot, isTab, isChosen, onChoose } = props;
  const tone = isChosen ? "text" : "mutedText";
  const words = text ?? (icon ? null : label);
  return (
    <Touchable
      role={isTab ? "tab" : "radio"}
      aria-label={dot ? `${label}, ${dot}` : label}
      accessibilityHint={choicesHint}
      {...(isTab ? { "aria-selected": isChosen } : { "aria-checked": isChosen })}
      onPress={() => onChoose(value)}
      style={styles.segment}
    >
      {icon && (
        <View>
          <Icon name={icon} size={words ? 20 : 22} tone={tone} />
          {dot && <Dot overhang={8} />}
        </View>
      )}
      {choicesHint && (
        <View aria-hidden style={styles.caret}>
          <Icon name="chevron-down" size={11} tone={tone} />
        </View>
      )}
      {words && (
        <View style={styles.words}>
          <Label
            kind={icon ? "caption" : "small"}
            tone={tone}
            numberOfLines={1}
            adjustsFontSizeToFit
            maxFontSizeMultiplier={CONTROL_TEXT_SCALE}
          >
            {words}
          </Label>
          {dot && !icon && <Dot overhang={10} />}
        </View>
      )}
    </Touchable>
  );
}

const styles = StyleSheet.create((theme) => ({
  row: (height: number) => ({ height, flexDirection: "row" }),
  highlight: {
    flex: 1,
    margin: 3,
    borderRadius: 999,
    borderWidth: 1,
    borderColor: theme.colours.border,
    backgroundColor: theme.colours.selected,
  },
  words: { maxWidth: "100%" },
  caret: { position: "absolute", bottom: 2 },
  segment: {
    flex: 1,
    alignItems: "center",
    justifyContent: "center",
    paddingHorizontal: 4,
    borderRadius: 999,
  },
}));
