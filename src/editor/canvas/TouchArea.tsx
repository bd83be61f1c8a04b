import type { ReactElement } from "react";

import { View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";

import type { TouchAreaProps } from "./overhang";

import { overhanging } from "./overhang";
import { touchGesture } from "./touchGesture";

/** Hands the touches on and beside its child to the input, on the UI thread. */
export function TouchArea({ overhang, handle, children }: TouchAreaProps): ReactElement {
  return (
    <GestureDetector gesture={touchGesture(handle, overhang)}>
      <View collapsable={false} style={overhanging(overhang)}>
        {children}
      </View>
    </GestureDetector>
  );
}
