import type { ComponentProps, ReactElement } from "react";

import { useEffect, useRef } from "react";
import { ScrollView, View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import type { IconName } from "../../components/Icon";

import { Icon } from "../../components/Icon";
import { Pill } from "../../components/Pill";
import { Touchable } from "../../components/Touchable";
import { TOUCH } from "../../styles/metrics";
import { chipSide, Swatches, SWATCHES_PER_ROW } from "./Swatches";

type Props = Omit<ComponentProps<typeof Swatches>, "width"> & {
  rowWidth: number;
  /** It stays in view, before the swatches. */
  button: { icon: IconName; label: string; onPress: () => void };
  /** Sets the row on a pill, as something that has opened. */
  isTray?: boolean;
};

/** One row of swatches, which scrolls sideways and keeps the chosen one in view. */
export function SwatchRow({ rowWidth, button, isTray, ...swatches }: Props): ReactElement {
  const { colours, chosen, height = TOUCH } = swatches;
  const buttonWidth = rowWidth / SWATCHES_PER_ROW;
  const shown = rowWidth - buttonWidth;
  const scrolls = colours.length >= SWATCHES_PER_ROW;
  // Half a swatch at the edge shows that the row scrolls.
  const inView = scrolls ? Math.round(shown / TOUCH - 0.5) + 0.5 : SWATCHES_PER_ROW - 1;
  const width = isTray ? (shown - 8) / colours.length : shown / inView;

  const row = useRef<ScrollView>(null);
  const scrolledTo = useRef(0);
  const position = colours.indexOf(chosen ?? "");
  const reveal = (): void => {
    const start = position * width;
    const isInView = start >= scrolledTo.current && start + width <= scrolledTo.current + shown;
    if (position >= 0 && !isInView)
      row.current?.scrollTo({ x: Math.max(0, start - shown / 2), animated: false });
  };
  useEffect(reveal, [position, width, shown]);

  return (
    <View style={styles.row}>
      {isTray && <Pill />}
      <Touchable
        aria-label={button.label}
        onPress={button.onPress}
        style={styles.button(buttonWidth, height)}
      >
        <View style={styles.chip(chipSide(height), !isTray)}>
          <Icon name={button.icon} size={18} />
        </View>
      </Touchable>
      {colours.length > 0 && (
        <ScrollView
          ref={row}
          horizontal
          showsHorizontalScrollIndicator={false}
          scrollEventThrottle={32}
          onScroll={({ nativeEvent }) => {
            scrolledTo.current = nativeEvent.contentOffset.x;
          }}
          // A phone cannot scroll to a swatch that it has not laid out yet.
          onContentSizeChange={reveal}
        >
          <Swatches {...swatches} width={width} chip={isTray ? chipSide(height - 4) : undefined} />
        </ScrollView>
      )}
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  row: { flexDirection: "row" },
  button: (width: number, height: number) => ({
    width,
    height,
    alignItems: "center",
    justifyContent: "center",
  }),
  chip: (side: number, hasEdge: boolean) => ({
    width: side,
    height: side,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: 11,
    borderWidth: hasEdge ? 1 : 0,
    borderColor: theme.colours.border,
    backgroundColor: theme.colours.control,
  }),
}));
