import type { ReactNode } from "react";
import type { ViewStyle } from "react-native";

import type { InputEvent } from "./stepInput";
import type { Point } from "./zoom";

export type TouchAreaProps = {
  /** How far the area reaches past its child, to each side and to the top and the bottom. */
  overhang: Point;
  /** A worklet. Places are measured from the child's top left corner. */
  handle: (event: InputEvent) => void;
  children: ReactNode;
};

/** Makes a view larger than its child, without taking more room. */
export function overhanging({ x, y }: Point): ViewStyle {
  return { marginHorizontal: -x, marginVertical: -y, paddingHorizontal: x, paddingVertical: y };
}
