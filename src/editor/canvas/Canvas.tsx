import type { ReactElement, Ref } from "react";

import { StyleSheet, View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";

import type { InputSetup } from "./input";
import type { CanvasInput } from "./useCanvasInput";

import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { artColours } from "../../styles/colours";
import { cursorSwitched } from "../editorSlice";
import { CellMarker } from "./CellMarker";
import { FloatingPicture } from "./FloatingPicture";
import { CheckerLayer, DrawingLayer, GuideLayer } from "./layers";
import { Loupe } from "./Loupe";
import { StrokeLayer } from "./StrokeLayer";
import { touchGesture } from "./touchGesture";

/** A fingertip hides a cell narrower than this, and its neighbours too. */
const SMALL_CELL = 20;

type Props = { canvas: CanvasInput; setup: InputSetup; ref: Ref<View> };

export function Canvas({ canvas, setup, ref }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const { input, preview, view, handle } = canvas;
  const { size, side, tool, usesCursor } = setup;
  const { window, cursor } = view;
  const cellSide = side / window.span;
  const hasLoupe =
    !usesCursor && tool !== "move" && (cellSide < SMALL_CELL || tool === "eyedropper");
  return (
    <View ref={ref} tabIndex={-1} style={{ alignSelf: "center", zIndex: 1, outlineWidth: 0 }}>
      <GestureDetector gesture={touchGesture(handle)}>
        <View
          testID="canvas"
          role="img"
          accessible
          aria-label={t("editor.canvas", { size })}
          accessibilityHint={t("editor.canvasHint")}
          accessibilityActions={[{ name: "activate" }]}
          onAccessibilityAction={() => dispatch(cursorSwitched(true))}
          tabIndex={0}
          collapsable={false}
          style={{
            width: side,
            height: side,
            overflow: "hidden",
            backgroundColor: artColours.ground,
          }}
        >
          <View pointerEvents="none" style={StyleSheet.absoluteFill}>
            <CheckerLayer side={side} window={window} />
            <DrawingLayer side={side} window={window} />
            <StrokeLayer side={side} window={window} preview={preview} />
            <GuideLayer side={side} window={window} />
            {view.isFloating && (
              <FloatingPicture input={input} preview={preview} size={size} side={side} />
            )}
            {usesCursor && (!view.isFloating || tool === "move") && (
              <CellMarker
                testID="cursor"
                left={(cursor.x - window.x) * cellSide}
                top={(cursor.y - window.y) * cellSide}
                cellSide={cellSide}
              />
            )}
          </View>
        </View>
      </GestureDetector>
      {hasLoupe && <Loupe input={input} preview={preview} side={side} />}
    </View>
  );
}
