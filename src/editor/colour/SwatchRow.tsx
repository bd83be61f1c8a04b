import type { ComponentProps, ReactElement, ReactNode } from "react";

import { useEffect, useRef } from "react";
import { ScrollView, View } from "react-native";
import { useSelector } from "react-redux";

import type { EditorState } from "../editorSlice";
import type { SwatchAction } from "./SwatchButton";

import { Pill } from "../../components/Pill";
import { TOUCH } from "../../styles/metrics";
import { SwatchButton } from "./SwatchButton";
import { chipSide, selectChosen, Swatches, SWATCHES_PER_ROW } from "./Swatches";

type Props = Omit<ComponentProps<typeof Swatches>, "width" | "perRow"> & {
  rowWidth: number;
  /** How many the rows above it have, which it lines up with for as long as all fit. */
  columns?: number;
  /** It stays in view, before the swatches. */
  button?: SwatchAction;
  /** Sets the row on a pill, as something that has opened. */
  isTray?: boolean;
};

/** One row of swatches, which scrolls sideways. */
export function SwatchRow(props: Props): ReactElement {
  const { rowWidth, columns = SWATCHES_PER_ROW, button, isTray, ...swatches } = props;
  const { colours, chosen, height = TOUCH } = swatches;
  const column = rowWidth / columns;
  const shown = button ? rowWidth - column : rowWidth;
  const scrolls = colours.length > columns - (button ? 1 : 0);
  // Half a swatch at the edge shows that the row scrolls.
  const scrolling = shown / (Math.round(shown / height - 0.5) + 0.5);
  const width = isTray ? (shown - 8) / colours.length : scrolls ? scrolling : column;
  const chip = chipSide(column, isTray ? height - 4 : height);
  return (
    <View style={{ flexDirection: "row" }}>
      {isTray && <Pill />}
      {button && <SwatchButton {...button} width={column} height={height} hasEdge={!isTray} />}
      {colours.length > 0 && (
        <Scroller colours={colours} chosen={chosen} width={width} shown={shown}>
          <Swatches {...swatches} perRow={colours.length} width={width} chip={chip} />
        </Scroller>
      )}
    </View>
  );
}

type ScrollerProps = Pick<Props, "colours" | "chosen"> & {
  width: number;
  shown: number;
  children: ReactNode;
};

/** Brings the chosen swatch into view. One that shows at all may be under a finger, and stays. */
function Scroller({ colours, chosen, width, shown, children }: ScrollerProps): ReactElement {
  const row = useRef<ScrollView>(null);
  const scrolledTo = useRef(0);
  const position = useSelector((state: EditorState) =>
    colours.indexOf(selectChosen(state, chosen) ?? ""),
  );
  const reveal = (): void => {
    const start = position * width;
    const isInView = start + width > scrolledTo.current && start < scrolledTo.current + shown;
    if (position >= 0 && !isInView)
      row.current?.scrollTo({ x: Math.max(0, start - shown / 2), animated: false });
  };
  useEffect(reveal, [position, width, shown]);
  return (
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
      {children}
    </ScrollView>
  );
}
