import type { ReactElement } from "react";

import { useDeferredValue } from "react";
import { PixelRatio, View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import type { Drawing } from "../../../core/drawing";
import type { CellWindow } from "../../components/picturePaths";

import { Icon } from "../../components/Icon";
import { Cells, CellSurface } from "../../components/Picture";
import { snappedSide, wholeGrid } from "../../components/picturePaths";
import { Touchable } from "../../components/Touchable";
import { useTranslate } from "../../i18n/useTranslate";
import { artColours } from "../../styles/colours";
import { TOUCH } from "../../styles/metrics";
import { selectDrawing, selectSize } from "../../works/canvasSlice";

const ROOM = TOUCH - 2;
const FRAME = { position: "absolute", borderWidth: 1.5, borderColor: artColours.guide } as const;

type Props = { window: CellWindow; onFit: () => void };

/** The whole drawing, small. While zoomed it frames the part in view, and a tap zooms out. */
export function LivePreview({ window, onFit }: Props): ReactElement {
  const size = useSelector(selectSize);
  const side = snappedSide(ROOM, size, PixelRatio.get());
  if (window.span >= size) return <WholePreview side={side} />;
  return <ZoomedPreview window={window} onFit={onFit} side={side} cell={side / size} />;
}

function WholePreview({ side }: { side: number }): ReactElement {
  return (
    <View testID="live-preview" aria-hidden style={styles.card}>
      <FollowingPicture side={side} />
    </View>
  );
}

function ZoomedPreview({
  window,
  onFit,
  side,
  cell,
}: Props & { side: number; cell: number }): ReactElement {
  const t = useTranslate();
  const width = window.span * cell;
  return (
    <Touchable aria-label={t("editor.fit")} onPress={onFit} style={styles.card}>
      <View>
        <FollowingPicture side={side} />
        <View
          style={{ ...FRAME, left: window.x * cell, top: window.y * cell, width, height: width }}
        />
      </View>
      <View style={styles.badge}>
        <Icon name="shrink" size={12} tone="onAction" />
      </View>
    </Touchable>
  );
}

/** It is redrawn after the canvas, so that it never delays a stroke. */
function FollowingPicture({ side }: { side: number }): ReactElement {
  return <SmallPicture drawing={useDeferredValue(useSelector(selectDrawing))} side={side} />;
}

function SmallPicture({ drawing, side }: { drawing: Drawing; side: number }): ReactElement {
  return (
    <CellSurface side={side} window={wholeGrid(drawing.size)}>
      <Cells drawing={drawing} />
    </CellSurface>
  );
}

const styles = StyleSheet.create((theme) => ({
  card: {
    width: TOUCH,
    height: TOUCH,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: 3,
    borderWidth: 1,
    borderColor: theme.colours.border,
    backgroundColor: artColours.ground,
  },
  badge: {
    position: "absolute",
    right: -4,
    bottom: -4,
    padding: 3,
    borderRadius: 9,
    backgroundColor: theme.colours.action,
  },
}));
