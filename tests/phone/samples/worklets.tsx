// Worklets that a browser runs happily. This folder is compiled as the app is.
import type { ReactElement } from "react";
import type { SharedValue } from "react-native-reanimated";

import { useState } from "react";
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

/** Only running a worklet shows that it calls this one. */
const held = { notAWorklet };

/** With outlining on, the React Compiler moves `shift` out of the worklet as a plain function. */
export function InnerFunction({ cell }: SampleProps): ReactElement {
  const style = useAnimatedStyle(() => {
    const shift = (cells: number): number => cells * 28;
    return { transform: [{ translateX: shift(cell.get()) }] };
  });
  return <Animated.View testID="sample" style={style} />;
}

export function FaultyStyle({ cell }: SampleProps): ReactElement {
  const style = useAnimatedStyle(() => ({ left: held.notAWorklet(cell.get()) }));
  return <Animated.View style={style} />;
}

export function FaultyProps({ cell }: SampleProps): ReactElement {
  const props = useAnimatedProps(() => ({ d: `M${held.notAWorklet(cell.get())} 0` }));
  return <AnimatedPath animatedProps={props} />;
}

export function FaultyReaction({ cell }: SampleProps): null {
  useAnimatedReaction(
    () => cell.get(),
    (now) => void held.notAWorklet(now),
  );
  return null;
}

export function FaultyGesture({ cell }: SampleProps): ReactElement {
  const gesture = Gesture.Manual().onTouchesDown(() => cell.set(held.notAWorklet(1)));
  return (
    <GestureDetector gesture={gesture}>
      <View collapsable={false} style={{ flex: 1 }} />
    </GestureDetector>
  );
}

export function FaultyBranch({ cell }: SampleProps): ReactElement {
  const style = useAnimatedStyle(() => ({ left: cell.get() > 24 ? notAWorklet(24) : 0 }));
  return <Animated.View style={style} />;
}

/** A worklet is not hoisted, so `declaredLate` is captured as undefined. */
function declaredEarly(cell: number): number {
  "worklet";
  return cell > 24 ? declaredLate() : 0;
}

function declaredLate(): number {
  "worklet";
  return 24;
}

export function FaultyOrder({ cell }: SampleProps): ReactElement {
  const style = useAnimatedStyle(() => ({ left: declaredEarly(cell.get()) }));
  return <Animated.View style={style} />;
}

/** The same list on every render only if the React Compiler ran. */
export function useList(): number[] {
  const [cell] = useState(0);
  return [cell];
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
