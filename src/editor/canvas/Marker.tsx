import type { ReactElement } from "react";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import type { Area, Cell } from "../tools/tool";
import type { Surface } from "./layers";

import { artColours } from "../../styles/colours";
import { clamp } from "../tools/tool";

const LINE = 2;

type Props = Surface & { around: Cell | Area; testID?: string };

/** A ring round a cell or an area, with a light edge so that it shows on any colour. */
export function Marker({ side, window, around, testID }: Props): ReactElement {
  const isArea = "width" in around;
  const { x, y, width, height } = { width: 1, height: 1, ...around };
  // Along the canvas's edge the ring steps inside, where it can be seen.
  const edge = (cells: number, outwards: number): number => {
    const points = (cells * side) / window.span;
    const isOnCanvas = points > -1 && points < side + 1;
    return isOnCanvas ? clamp(points + outwards, 0, side) : points + outwards;
  };
  const left = edge(x - window.x, -LINE);
  const top = edge(y - window.y, -LINE);
  const right = edge(x + width - window.x, LINE);
  const bottom = edge(y + height - window.y, LINE);
  return (
    <View
      testID={testID}
      style={[styles.outer(isArea), { left, top, width: right - left, height: bottom - top }]}
    >
      <View style={styles.inner} />
    </View>
  );
}

const styles = StyleSheet.create({
  outer: (isArea: boolean) => ({
    position: "absolute",
    borderWidth: LINE,
    borderRadius: LINE,
    borderColor: isArea ? artColours.guide : artColours.marker,
  }),
  inner: { flex: 1, borderWidth: 1, borderColor: artColours.ground },
});
