// Worklets that a browser runs happily. This folder is compiled as the app is.
import type { ReactElement } from "react";
import type { SharedValue } from "react-native-reanimated";

import { View } from "react-native";
import { Gesture, GestureDetector } from "react-native-gesture-handler";
import Animated, {
  useAnimatedProps,
  useAnimatedReaction,
  useAnimatedStyle,
} from "react-native-reanimated";
import { Path } from "react-native-svg";
import { scheduleOnRN, scheduleOnUI } from "react-native-worklets";

export type SampleProps = { cell: SharedValue<number> };

const AnimatedPath = Animated.createAnimatedComponent(Path);

function notAWorklet(cell: number): number {
  return cell * 28;
}

/** With outlining on, the React Compiler moves `shift` out of the worklet as a plain function. */
export function InnerFunction({ cell }: SampleProps): ReactElement {
  const style = useAnimatedStyle(() => {
    const shift = (cells: number): number => cells * 28;
    return { transform: [{ translateX: shift(cell.get()) }] };
  });
  return <Animated.View testID="sample" style={style} />;
}

export function FaultyStyle({ cell }: SampleProps): ReactElement {
  const style = useAnimatedStyle(() => ({ left: notAWorklet(cell.get()) }));
  return <Animated.View style={style} />;
}

export function FaultyProps({ cell }: SampleProps): ReactElement {
  const props = useAnimatedProps(() => ({ d: `M${notAWorklet(cell.get())} 0` }));
  return <AnimatedPath animatedProps={props} />;
}

export function FaultyReaction({ cell }: SampleProps): null {
  useAnimatedReaction(
    () => cell.get(),
    (now) => void notAWorklet(now),
  );
  return null;
}

export function FaultyGesture({ cell }: SampleProps): ReactElement {
  const gesture = Gesture.Manual().onTouchesDown(() => cell.set(notAWorklet(1)));
  return (
    <GestureDetector gesture={gesture}>
      <View collapsable={false} style={{ flex: 1 }} />
    </GestureDetector>
  );
}

/** Counts on the UI thread in an object and a shared value, and reports what it saw. */
export function countOnUi(
  captured: { count: number },
  shared: SharedValue<number>,
  report: (count: number, hasWindow: boolean) => void,
): void {
  scheduleOnUI(() => {
    captured.count += 1;
    shared.set(shared.get() + 1);
    scheduleOnRN(report, captured.count, "window" in globalThis);
  });
}
