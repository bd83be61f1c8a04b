import type { ReactElement } from "react";

import { View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";
import { useSelector } from "react-redux";

import type { LiveCanvas } from "../canvas/liveCanvas";
import type { TouchEvent } from "../input/stepInput";

import { IconButton } from "../../components/IconButton";
import { useTranslate } from "../../i18n/useTranslate";
import { selectCanRedo, selectCanUndo } from "../../works/canvasSlice";
import { touchGesture } from "../canvas/touchGesture";
import { useView } from "../canvas/view";
import { useUndo } from "./useUndo";

export function HistoryButtons({ canvas }: { canvas: LiveCanvas }): ReactElement {
  const t = useTranslate();
  const canUndo = useSelector(selectCanUndo);
  const canRedo = useSelector(selectCanRedo);
  const isAnchored = useView(canvas.view, (view) => view.isAnchored);
  const { undo, redo } = useUndo(canvas);
  const { input, handle } = canvas;
  // While one finger draws, a button hears nothing of a second one, but a gesture does.
  const dropOnTap = (event: TouchEvent): void => {
    "worklet";
    if (event.type === "up" && input.get().gesture === "draw") handle({ type: "drop" });
  };
  return (
    <>
      <GestureDetector gesture={touchGesture(dropOnTap)}>
        <View collapsable={false}>
          <IconButton
            look="bare"
            icon="undo-2"
            label={t("common.undo")}
            disabled={!canUndo && !isAnchored}
            onPress={undo}
          />
        </View>
      </GestureDetector>
      <IconButton
        look="bare"
        icon="redo-2"
        label={t("editor.redo")}
        disabled={!canRedo}
        onPress={redo}
      />
    </>
  );
}
