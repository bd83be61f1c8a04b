import type { ReactElement, ReactNode } from "react";

import { PixelRatio, StyleSheet, View } from "react-native";
import { Path } from "react-native-svg";
import { useSelector } from "react-redux";

import type { Drawing } from "../../../core/drawing";
import type { CellWindow } from "../../components/picturePaths";

import { Cells, CellSurface } from "../../components/Picture";
import { artColours } from "../../styles/colours";
import { selectSize } from "../../works/canvasSlice";
import { selectMirror, selectShowsGrid } from "../editorSlice";
import { selectIsMoving } from "../piece/pieceSlice";
import { dotsPath, gridLinesPath } from "./gridPaths";

export type Surface = { side: number; window: CellWindow };

/** On a phone each layer is a bitmap, drawn whole at any change. So there are few. */
export function Layer({ children, ...surface }: Surface & { children: ReactNode }): ReactElement {
  return (
    <View style={StyleSheet.absoluteFill}>
      <CellSurface {...surface}>{children}</CellSurface>
    </View>
  );
}

/** Blank cells are tinted and dotted, so that white ones stand out. */
function Blanks({ size }: { size: number }): ReactElement {
  const all = Array.from({ length: size * size }, (_, index) => index);
  return (
    <>
      <Path d={`M0 0h${size}v${size}H0z`} fill={artColours.blank} />
      <Path d={dotsPath(all, size)} fill={artColours.blankDot} />
    </>
  );
}

export function DrawingOnBlanks({ drawing }: { drawing: Drawing }): ReactElement {
  return (
    <>
      <Blanks size={drawing.size} />
      <Cells drawing={drawing} />
    </>
  );
}

/** The grid lines and the mirror's guides. Each is dark beside light, to show on any colour. */
export function Guides({ side, window }: Surface): ReactElement {
  const size = useSelector(selectSize);
  const chosen = useSelector(selectMirror);
  const mirror = useSelector(selectIsMoving) ? "off" : chosen;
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
