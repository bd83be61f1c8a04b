import type { ReactElement } from "react";

import { StyleSheet } from "react-native";
import Animated, { useAnimatedStyle } from "react-native-reanimated";

import type { CanvasInput } from "./useCanvasInput";

import { wholeGrid } from "../../components/picturePaths";
import { DrawingOnBlanks, Layer } from "./layers";

/**
 * Covers the canvas during a pinch. It is drawn once and then only scaled and slid, which costs
 * nothing; when the fingers lift, the canvas is drawn sharp again.
 */
export function PinchedPicture({
  input,
  setup: { size, side, drawing },
}: Pick<CanvasInput, "input" | "setup">): ReactElement {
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
        <DrawingOnBlanks drawing={drawing} />
      </Layer>
    </Animated.View>
  );
}
