import type { ReactElement } from "react";

import { useRef } from "react";
import { PixelRatio, View } from "react-native";
import { useSelector } from "react-redux";

import type { EditorLayout } from "./layout";
import type { SheetName } from "./sheets/EditorSheets";

import { snappedSide } from "../components/picturePaths";
import { Canvas } from "./canvas/Canvas";
import { useCanvasInput } from "./canvas/useCanvasInput";
import { Palette } from "./colour/Palette";
import { CanvasRow } from "./controls/CanvasRow";
import { CursorRow } from "./controls/CursorRow";
import { MainActions } from "./controls/MainActions";
import { Row } from "./controls/Row";
import { ToolStrip } from "./controls/ToolStrip";
import { useEditorKeys } from "./controls/useEditorKeys";
import { selectUsesCursor } from "./editorSlice";
import { CANVAS_GAP, CURSOR_ROW } from "./layout";

type Props = {
  size: number;
  layout: EditorLayout;
  onShow: (sheet: SheetName) => void;
};

/** The canvas and all below it, for one grid size. */
export function Workspace({ size, layout, onShow }: Props): ReactElement {
  const usesCursor = useSelector(selectUsesCursor);
  const pixelRatio = PixelRatio.get();
  // The cursor aims at any cell size, so the canvas gives up the room and no button moves.
  const canvasRoom = layout.canvasRoom - (usesCursor ? CURSOR_ROW : 0);
  const side = snappedSide(canvasRoom, size, pixelRatio);
  const canvas = useCanvasInput({ size, side, pixelRatio });
  const canvasView = useRef<View>(null);
  useEditorKeys(canvas, canvasView, () => onShow("words"));
  return (
    <>
      <View
        style={{
          height: canvasRoom,
          marginVertical: CANVAS_GAP,
          justifyContent: "center",
          zIndex: 1,
        }}
      >
        <Canvas ref={canvasView} canvas={canvas} />
      </View>
      {usesCursor && (
        <View style={{ height: CURSOR_ROW }}>
          <CursorRow canvas={canvas} />
        </View>
      )}
      <View style={{ flex: 1, gap: layout.gap }}>
        <CanvasRow canvas={canvas} layout={layout} onMirrorLine={() => onShow("mirrorLine")} />
        <ToolStrip onShapes={() => onShow("shapes")} onWords={() => onShow("words")} />
        <Palette layout={layout} onAdd={() => onShow("addColour")} />
        {layout.hasActionRow && (
          <View style={{ marginTop: "auto" }}>
            <Row>
              <MainActions worded="both" />
            </Row>
          </View>
        )}
      </View>
    </>
  );
}
