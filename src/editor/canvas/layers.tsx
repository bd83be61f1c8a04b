import type { ReactElement, ReactNode } from "react";

import { PixelRatio, Platform, StyleSheet, View } from "react-native";
import { Path } from "react-native-svg";
import { useSelector } from "react-redux";

import type { CellWindow } from "../../components/picturePaths";
import type { PieceState } from "../piece/pieceSlice";
import type { Mirror } from "../tools/tool";

import { CellSurface } from "../../components/Picture";
import { artColours } from "../../styles/colours";
import { selectSize } from "../../works/canvasSlice";
import { selectMirror, selectShowsGrid } from "../editorSlice";
import { selectStrokeTool } from "../piece/pieceSlice";
import { TOOL_TABLE } from "../tools/toolTable";
import { dotsPath, gridLinesPath } from "./gridPaths";
import { selectShowsDots } from "./setup";

export type Surface = { side: number; window: CellWindow };

// Else a browser lays out and repaints the rest of Draw with each change of a layer.
const CONTAINED = Platform.select({ web: { contain: "strict" } }) as object;

/** On a phone each layer is a bitmap, drawn whole at any change. So there are few. */
export function Layer({ children, ...surface }: Surface & { children: ReactNode }): ReactElement {
  return (
    <View style={[StyleSheet.absoluteFill, CONTAINED]}>
      <CellSurface {...surface}>{children}</CellSurface>
    </View>
  );
}

/** What lies under the drawing's cells: a tint, and dots where white cells must stand out. */
export function Blanks(): ReactElement {
  const size = useSelector(selectSize);
  const showsDots = useSelector(selectShowsDots);
  return (
    <>
      <Path d={`M0 0h${size}v${size}H0z`} fill={artColours.blank} />
      {showsDots && <Path d={dotsPath(size)} fill={artColours.blankDot} />}
    </>
  );
}

/** Moving is never mirrored. */
function selectShownMirror(state: PieceState): Mirror {
  const { effect } = TOOL_TABLE[selectStrokeTool(state)];
  return effect === "move" || effect === "lift" ? "off" : selectMirror(state);
}

/** The grid lines and the mirror's guides. Each is dark beside light, to show on any colour. */
export function Guides({ side, window }: Surface): ReactElement {
  const size = useSelector(selectSize);
  const mirror = useSelector(selectShownMirror);
  const showsGrid = useSelector(selectShowsGrid);
  const point = window.span / side;
  const pixel = point / PixelRatio.get();
  const upright = mirror === "leftRight" || mirror === "both" ? `M${size / 2} 0V${size}` : "";
  const level = mirror === "topBottom" || mirror === "both" ? `M0 ${size / 2}H${size}` : "";
  return (
    <>
      {showsGrid && (
        <>
          <Path d={gridLinesPath(size, -pixel)} fill={artColours.gridGlint} />
          <Path d={gridLinesPath(size, pixel)} fill={artColours.gridLine} />
        </>
      )}
      {mirror !== "off" && (
        <>
          <Path d={upright + level} stroke={artColours.ground} strokeWidth={point} />
          <Path
            d={upright + level}
            stroke={artColours.guide}
            strokeWidth={point}
            strokeDasharray={[5 * point, 4 * point]}
          />
        </>
      )}
    </>
  );
}
