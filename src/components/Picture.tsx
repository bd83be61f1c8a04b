import type { ReactElement, ReactNode } from "react";

import { PixelRatio, Platform, View } from "react-native";
import Svg, { Path } from "react-native-svg";
import { StyleSheet } from "react-native-unistyles";

import type { Drawing } from "../../core/drawing";
import type { CellWindow } from "./picturePaths";

import { artColours } from "../styles/colours";
import { picturePaths, snappedSide, wholeGrid } from "./picturePaths";

// A browser may place a view between device pixels; a phone never does.
const HARD_EDGES = Platform.select({ web: { shapeRendering: "crispEdges" } });

type SurfaceProps = { side: number; window: CellWindow; children: ReactNode };

/** A square to draw on, whose unit is the cell. */
export function CellSurface({ side, window, children }: SurfaceProps): ReactElement {
  const viewBox = `${window.x} ${window.y} ${window.span} ${window.span}`;
  // The Svg would cut a size of its own to whole points, which puts cells between device pixels.
  return (
    <View style={{ width: side, height: side }}>
      <Svg width="100%" height="100%" viewBox={viewBox} {...HARD_EDGES}>
        {children}
      </Svg>
    </View>
  );
}

/** The one renderer of drawings. It goes inside a `CellSurface`. */
export function Cells({ drawing }: { drawing: Drawing }): ReactElement[] {
  return picturePaths(drawing).map((path, index) => (
    <Path key={index} d={path} fill={drawing.palette[index]} />
  ));
}

type Props = {
  drawing: Drawing;
  /** The white square's width and height. */
  side: number;
  padding?: number;
  radius?: number;
  /** Without one, screen readers skip the picture. */
  label?: string;
};

/** A drawing on its white square. */
export function Picture({ drawing, side, padding = 0, radius = 0, label }: Props): ReactElement {
  const inner = snappedSide(side - 2 * padding, drawing.size, PixelRatio.get());
  return (
    <View
      testID="picture"
      {...(label
        ? { role: "img", accessible: true, "aria-label": label }
        : { "aria-hidden": true })}
      style={styles.ground(side, radius)}
    >
      <CellSurface side={inner} window={wholeGrid(drawing.size)}>
        <Cells drawing={drawing} />
      </CellSurface>
    </View>
  );
}

export function Thumbnail({ drawing }: { drawing: Drawing }): ReactElement {
  return <Picture drawing={drawing} side={68} padding={2} radius={6} />;
}

const styles = StyleSheet.create({
  ground: (side: number, borderRadius: number) => ({
    width: side,
    height: side,
    borderRadius,
    alignItems: "center",
    justifyContent: "center",
    backgroundColor: artColours.ground,
  }),
});
