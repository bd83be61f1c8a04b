import type { ReactElement, ReactNode } from "react";

import { View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";

import type { LiveCanvas } from "./liveCanvas";

import { openSheets } from "../../components/openSheets";
import { useSignal } from "../../components/signal";
import { touchGesture } from "./touchGesture";

type Props = { canvas: LiveCanvas; children: ReactNode };

/** Hands every touch on Draw to the input, on the UI thread. Buttons inside it still get theirs. */
export function TouchArea({ canvas, children }: Props): ReactElement {
  // On Android a sheet's scrim keeps only the first finger from the gestures under it.
  const isCovered = useSignal(openSheets) > 0;
  return (
    <GestureDetector gesture={touchGesture(canvas.touch).enabled(!isCovered)}>
      <View collapsable={false} style={{ flex: 1 }}>
        {children}
      </View>
    </GestureDetector>
  );
}
