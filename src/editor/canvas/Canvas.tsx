import type { ReactElement, Ref } from "react";

import { StyleSheet, useWindowDimensions, View } from "react-native";
import { useSelector } from "react-redux";

import type { Drawing } from "../../../core/drawing";
import type { Piece } from "../piece/piece";
import type { Stroke } from "../tools/stroke";
import type { Area } from "../tools/tool";
import type { CanvasInput } from "./useCanvasInput";

import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { MAX_CONTENT_WIDTH } from "../../styles/metrics";
import { cursorSwitched } from "../editorSlice";
import { CANVAS_GAP } from "../layout";
import { drawPiece, shiftPiece } from "../piece/piece";
import { selectPiece } from "../piece/pieceSlice";
import { usePieceHints } from "../piece/usePieceHints";
import { shiftDrawing } from "../tools/edits";
import { markedArea, strokeShift } from "../tools/stroke";
import { Announcer } from "./Announcer";
import { DrawingOnBlanks, Guides, Layer } from "./layers";
import { Loupe } from "./Loupe";
import { Marker } from "./Marker";
import { PinchedPicture } from "./PinchedPicture";
import { StrokeLayer } from "./StrokeLayer";
import { TouchArea } from "./TouchArea";

type Scene = { drawing: Drawing; area: Area | undefined };

/** A move is drawn anew for each cell that it goes, so it is sharp at any zoom. */
function sceneOf(drawing: Drawing, piece: Piece | null, stroke: Stroke | null): Scene {
  if (stroke?.tool === "area") return { drawing, area: markedArea(stroke) };
  if (stroke?.tool !== "move") return { drawing, area: piece?.area };
  if (!piece) return { drawing: shiftDrawing(drawing, strokeShift(stroke)), area: undefined };
  const shifted = shiftPiece(piece, strokeShift(stroke));
  return { drawing: drawPiece(shifted), area: shifted.area };
}

export function Canvas({ canvas, ref }: { canvas: CanvasInput; ref: Ref<View> }): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const { width } = useWindowDimensions();
  const { setup, input, preview, view, handle } = canvas;
  const { size, side } = setup;
  const piece = useSelector(selectPiece);
  const { drawing, area } = sceneOf(setup.drawing, piece, view.followed);
  usePieceHints();
  const surface = { side, window: view.window };
  const beside = Math.floor((Math.min(width, MAX_CONTENT_WIDTH) - side) / 2);
  return (
    <View ref={ref} tabIndex={-1} style={{ alignSelf: "center", zIndex: 1, outlineWidth: 0 }}>
      <TouchArea overhang={{ x: beside, y: CANVAS_GAP }} handle={handle}>
        <View
          testID="canvas"
          role="img"
          accessible
          aria-label={t("editor.canvas", { size })}
          accessibilityHint={t(piece ? "piece.canvasHint" : "editor.canvasHint")}
          accessibilityActions={[{ name: "activate" }]}
          onAccessibilityAction={() => dispatch(cursorSwitched(true))}
          tabIndex={0}
          style={{ width: side, height: side, overflow: "hidden" }}
        >
          <View pointerEvents="none" style={StyleSheet.absoluteFill}>
            <Layer {...surface}>
              <DrawingOnBlanks drawing={drawing} />
            </Layer>
            <StrokeLayer {...surface} preview={preview} />
            <Layer {...surface}>
              <Guides {...surface} />
            </Layer>
            {area && <Marker {...surface} testID="area" around={area} />}
            {setup.usesCursor && <Marker {...surface} testID="cursor" around={view.cursor} />}
            {view.isPinching && <PinchedPicture input={input} setup={setup} />}
          </View>
        </View>
      </TouchArea>
      {(setup.usesCursor || piece) && <Announcer cursor={view.cursor} area={area} />}
      {view.hasLoupe && view.followed && (
        <Loupe input={input} setup={setup} stroke={view.followed} />
      )}
    </View>
  );
}
