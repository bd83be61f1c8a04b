import type { ReactElement, ReactNode } from "react";
import type { TouchData } from "react-native-gesture-handler";

import { useIsFocused } from "expo-router";
import { useEffect } from "react";
import { View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";

import type { Touch } from "../input/finger";
import type { LiveCanvas } from "./liveCanvas";

import { openSheets } from "../../components/openSheets";
import { useSignal } from "../../components/signal";
import { toastGesture } from "../../components/ToastTouches";
import { CANVAS_GAP } from "../layout";
import { touchGesture } from "./touchGesture";

/** Each gesture counts its fingers from zero. */
const FIRST_ID_ON_TOAST = 100;

/** `left` is from the window's edge to Draw's. */
type Props = { canvas: LiveCanvas; left: number; children: ReactNode };

/** Hands every touch on Draw to the input, on the UI thread. Buttons inside it still get theirs. */
export function TouchArea({ canvas: { touch, setup }, left, children }: Props): ReactElement {
  // On Android a sheet's scrim keeps only the first finger from the gestures under it.
  const isCovered = useSignal(openSheets) > 0;
  const isInFront = useIsFocused() && !isCovered;
  useEffect(() => {
    if (!isInFront) return undefined;
    const aboveCanvas = ({ id, absoluteX, absoluteY }: TouchData): Touch => {
      "worklet";
      const y = Math.min(absoluteY, setup.get().top - CANVAS_GAP);
      return { id: FIRST_ID_ON_TOAST + id, x: absoluteX - left, y };
    };
    toastGesture.set(touchGesture(touch, aboveCanvas));
    return () => toastGesture.set(null);
  }, [isInFront, touch, setup, left]);
  return (
    <GestureDetector gesture={touchGesture(touch).enabled(!isCovered)}>
      <View collapsable={false} style={{ flex: 1 }}>
        {children}
      </View>
    </GestureDetector>
  );
}
