import type { ReactElement } from "react";

import { View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";
import { useSelector } from "react-redux";

import type { InputEvent } from "../canvas/stepInput";
import type { CanvasInput } from "../canvas/useCanvasInput";

import { IconButton } from "../../components/IconButton";
import { useTranslate } from "../../i18n/useTranslate";
import { selectCanRedo, selectCanUndo } from "../../works/canvasSlice";
import { touchGesture } from "../canvas/touchGesture";
import { useUndo } from "./useUndo";

export function HistoryButtons({ canvas }: { canvas: CanvasInput }): ReactElement {
  const t = useTranslate();
  const canUndo = useSelector(selectCanUndo);
  const canRedo = useSelector(selectCanRedo);
  const { undo, redo } = useUndo(canvas);
  const { input, handle } = canvas;
  // While one finger draws, a button hears nothing of a second one, but a gesture does.
  const dropOnTouch = (event: InputEvent): void => {
    "worklet";
    if (event.type === "down" && input.get().gesture === "draw") handle({ type: "drop" });
  };
  return (
    <>
      <GestureDetector gesture={touchGesture(dropOnTouch)}>
        <View collapsable={false}>
          <IconButton
            repeatable
            icon="undo-2"
            label={t("common.undo")}
            disabled={!canUndo && !canvas.view.isAnchored}
            onPress={undo}
          />
        </View>
      </GestureDetector>
      <IconButton
        repeatable
        icon="redo-2"
        label={t("editor.redo")}
        disabled={!canRedo}
        onPress={redo}
      />
    </>
  );
}
