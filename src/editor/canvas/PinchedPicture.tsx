import type { ReactElement } from "react";

import { StyleSheet } from "react-native";
import Animated, { useAnimatedStyle } from "react-native-reanimated";
import { useSelector } from "react-redux";

import type { LiveCanvas } from "./liveCanvas";

import { Cells } from "../../components/Picture";
import { wholeGrid } from "../../components/picturePaths";
import { selectDrawing } from "../../works/canvasSlice";
import { Blanks, Layer } from "./layers";

/**
 * Covers the canvas during a pinch. It is drawn once and then only scaled and slid, which costs
 * nothing; when the fingers lift, the canvas is drawn sharp again.
 */
export function PinchedPicture({
  input,
  side,
}: Pick<LiveCanvas, "input"> & { side: number }): ReactElement {
  const drawing = useSelector(selectDrawing);
  const { size } = drawing;
  const zoomed = useAnimatedStyle(() => {
    const { x, y, span } = input.get().window;
    const centre = (edge: number): number => ((size / 2 - edge) / span - 0.5) * side;
    return {
      transform: [{ translateX: centre(x) }, { translateY: centre(y) }, { scale: size / span }],
    };
  });
  return (
    <Animated.View style={[StyleSheet.absoluteFill, zoomed]}>
      <Layer side={side} window={wholeGrid(size)}>
        <Blanks />
        <Cells drawing={drawing} />
      </Layer>
    </Animated.View>
  );
}
