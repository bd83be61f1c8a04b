import type { ReactElement } from "react";

import { PixelRatio, View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import type { Drawing } from "../../core/drawing";

import { BLANK } from "../../core/drawing";
import { artColours } from "../styles/colours";
import { Icon } from "./Icon";
import { Label } from "./Label";
import { Cells, CellSurface } from "./Picture";
import { snappedSide, wholeGrid } from "./picturePaths";
import { MARGIN_SHARE, marginColour } from "./widgetMargin";

/** A small home-screen widget on a common phone. */
export const WIDGET_SIDE = 158;
/** All that one line for the sender leaves. */
const PICTURE_SIDE = 135;
const MARGIN = PICTURE_SIDE * MARGIN_SHARE;

type Props = {
  drawing: Drawing | null;
  /** The sender under a drawing, or the empty text. */
  text: string;
  spokenLabel?: string;
};

/** How the home-screen widget looks, at its real size. */
export function WidgetCard({ drawing, text, spokenLabel }: Props): ReactElement {
  return (
    <View
      testID="widget"
      role="img"
      accessible
      aria-label={spokenLabel ?? text}
      style={styles.card(drawing !== null)}
    >
      {drawing ? <PictureInMargin drawing={drawing} /> : <Icon name="grid-3x3" size={28} />}
      <Label
        kind={drawing ? "mono" : "small"}
        tone={drawing ? "mutedText" : "text"}
        numberOfLines={1}
        allowFontScaling={false}
        style={drawing && styles.sender}
      >
        {text}
      </Label>
    </View>
  );
}

function PictureInMargin({ drawing }: { drawing: Drawing }): ReactElement {
  const { size, palette, cells } = drawing;
  // Blanks are painted, since a white square behind the cells could show as a hairline round them.
  const onWhite = {
    size,
    palette: [...palette, artColours.ground],
    cells: cells.map((cell) => (cell === BLANK ? palette.length : cell)),
  };
  const side = snappedSide(PICTURE_SIDE - 2 * MARGIN, size, PixelRatio.get());
  return (
    <View testID="picture" aria-hidden style={styles.margin(marginColour(drawing))}>
      <CellSurface side={side} window={wholeGrid(size)}>
        <Cells drawing={onWhite} />
      </CellSurface>
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  card: (hasDrawing: boolean) => ({
    width: WIDGET_SIDE,
    height: WIDGET_SIDE,
    alignItems: "center",
    justifyContent: "center",
    gap: hasDrawing ? 0 : 8,
    paddingTop: hasDrawing ? 4 : 0,
    paddingHorizontal: 4,
    borderRadius: 22,
    borderWidth: 1,
    borderColor: theme.colours.border,
    backgroundColor: theme.colours.background,
  }),
  margin: (backgroundColor: string) => ({
    width: PICTURE_SIDE,
    height: PICTURE_SIDE,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: MARGIN,
    backgroundColor,
  }),
  // As on the phones. The longest username stays clear of the corners.
  sender: { fontSize: 11, letterSpacing: 0 },
}));
