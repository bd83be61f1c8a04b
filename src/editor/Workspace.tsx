import type { ReactElement, ReactNode } from "react";

import { useRef } from "react";
import { PixelRatio, View } from "react-native";
import { useSelector } from "react-redux";

import type { EditorLayout } from "./layout";
import type { SheetName } from "./sheets/EditorSheets";

import { selectSize } from "../works/canvasSlice";
import { Canvas } from "./canvas/Canvas";
import { TouchArea } from "./canvas/TouchArea";
import { useLiveCanvas } from "./canvas/useLiveCanvas";
import { Palette } from "./colour/Palette";
import { CanvasRow } from "./controls/CanvasRow";
import { CursorRow } from "./controls/CursorRow";
import { EditorHeader } from "./controls/EditorHeader";
import { MainActions } from "./controls/MainActions";
import { Row } from "./controls/Row";
import { ToolStrip } from "./controls/ToolStrip";
import { useEditorKeys } from "./controls/useEditorKeys";
import { selectUsesCursor } from "./editorSlice";
import { CANVAS_GAP, canvasFrame, CURSOR_ROW, SWATCH_AIR } from "./layout";
import { selectHasPart } from "./piece/pieceSlice";
import { PieceTools } from "./piece/PieceTools";

type Props = {
  layout: EditorLayout;
  offer: ReactNode;
  onShow: (sheet: SheetName) => void;
};

/** All of Draw but its sheets. */
export function Workspace({ layout, offer, onShow }: Props): ReactElement {
  const size = useSelector(selectSize);
  const usesCursor = useSelector(selectUsesCursor);
  const hasPart = useSelector(selectHasPart);
  const canvas = useLiveCanvas(layout);
  const canvasView = useRef<View>(null);
  useEditorKeys(canvas, canvasView, () => onShow("words"));
  const { room, rowWidth, canvasRoom, gap, paletteHeight } = layout;
  const { side } = canvasFrame(layout, size, usesCursor, PixelRatio.get());
  return (
    <TouchArea canvas={canvas} left={room.left}>
      <View style={{ flex: 1, alignSelf: "center", width: rowWidth, paddingTop: room.top }}>
        <EditorHeader onMore={() => onShow("more")} />
        <View
          style={{
            height: canvasRoom - (usesCursor ? CURSOR_ROW : 0),
            marginVertical: CANVAS_GAP,
            justifyContent: "center",
            zIndex: 2,
          }}
        >
          <Canvas ref={canvasView} canvas={canvas} side={side} />
        </View>
        {usesCursor && (
          <View style={{ height: CURSOR_ROW }}>
            <CursorRow canvas={canvas} />
          </View>
        )}
        <View style={{ flex: 1, gap }}>
          <CanvasRow
            canvas={canvas}
            layout={layout}
            offer={offer}
            onMirrorLine={() => onShow("mirrorLine")}
          />
          <ToolStrip
            width={rowWidth}
            onShapes={() => onShow("shapes")}
            onWords={() => onShow("words")}
          />
          <View
            style={{
              height: paletteHeight,
              marginVertical: -SWATCH_AIR,
              justifyContent: hasPart ? "center" : "flex-start",
            }}
          >
            {hasPart ? (
              <PieceTools />
            ) : (
              <Palette layout={layout} onAdd={() => onShow("addColour")} />
            )}
          </View>
          {layout.hasActionRow && (
            <View style={{ marginTop: "auto" }}>
              <Row>
                <MainActions worded="both" onBefore={canvas.finishWaiting} />
              </Row>
            </View>
          )}
        </View>
      </View>
    </TouchArea>
  );
}
