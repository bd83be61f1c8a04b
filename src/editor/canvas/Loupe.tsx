import type { ReactElement } from "react";

import { View } from "react-native";
import Animated, { useAnimatedStyle } from "react-native-reanimated";
import { useSelector } from "react-redux";

import type { LiveCanvas } from "./liveCanvas";

import { Cells } from "../../components/Picture";
import { artColours } from "../../styles/colours";
import { selectDrawing } from "../../works/canvasSlice";
import { selectColour } from "../editorSlice";
import { colourAt, paint } from "../tools/edits";
import { clamp, nearestOnGrid } from "../tools/tool";
import { TOOL_TABLE } from "../tools/toolTable";
import { Blanks, Guides, Layer } from "./layers";
import { Marker } from "./Marker";
import { useView } from "./view";

const GLASS = 112;
const CELLS_SHOWN = 3.5;
const RIM = 6;
const WIDTH = GLASS + 2 * RIM;
/** From the finger to the loupe's middle. */
const DISTANCE = 100;
/** How far it may rise above the canvas, over the header. */
const HEADROOM = 8;

type Props = { canvas: LiveCanvas; side: number };

/** Shows the cells under an aiming finger. Its one bitmap is no larger than its glass. */
export function Loupe({ canvas: { input, view }, side }: Props): ReactElement | null {
  const placed = useAnimatedStyle(() => {
    const { fingers, hasLoupe } = input.get();
    const finger = fingers[0] ?? { x: 0, y: 0 };
    const y = clamp(finger.y - DISTANCE, WIDTH / 2 - HEADROOM, side - WIDTH / 2);
    // Near the top edge there is no room above, so it swings round the finger, inwards.
    const rise = clamp(finger.y - y, 0, DISTANCE);
    const swing = Math.sqrt(DISTANCE ** 2 - rise ** 2) * (finger.x > side / 2 ? -1 : 1);
    const x = clamp(finger.x + swing, WIDTH / 2, side - WIDTH / 2);
    return {
      opacity: hasLoupe ? 1 : 0,
      transform: [{ translateX: x - WIDTH / 2 }, { translateY: y - WIDTH / 2 }],
    };
  });

  const chosen = useSelector(selectColour);
  const drawing = useSelector(selectDrawing);
  const stroke = useView(view, ({ followed }) => followed);
  if (!stroke) return null;
  const cell = nearestOnGrid(stroke.end, drawing.size);
  const { effect } = TOOL_TABLE[stroke.tool];
  const isPicking = effect === "pick";
  const colour = isPicking ? colourAt(drawing, cell) : effect === "paint" ? chosen : null;
  const margin = (CELLS_SHOWN - 1) / 2;
  const window = { x: cell.x - margin, y: cell.y - margin, span: CELLS_SHOWN };
  const surface = { side: GLASS, window };
  return (
    <Animated.View
      testID="loupe"
      pointerEvents="none"
      style={[RIM_STYLE, { backgroundColor: colour ?? artColours.ground }, placed]}
    >
      <View style={GLASS_STYLE}>
        <Layer {...surface}>
          <Blanks />
          <Cells drawing={isPicking ? drawing : paint(drawing, stroke.marked, colour)} />
          <Guides {...surface} />
        </Layer>
        <Marker {...surface} around={cell} />
      </View>
    </Animated.View>
  );
}

const RIM_STYLE = {
  position: "absolute",
  top: 0,
  left: 0,
  padding: RIM,
  borderRadius: WIDTH / 2,
  boxShadow: `0 0 0 2px ${artColours.ground}, 0 4px 14px 2px ${artColours.shadow}`,
} as const;

const GLASS_STYLE = {
  width: GLASS,
  height: GLASS,
  borderRadius: GLASS / 2,
  overflow: "hidden",
  backgroundColor: artColours.offGrid,
} as const;
