import type { ReactElement, Ref } from "react";

import { StyleSheet, View } from "react-native";
import { useSelector } from "react-redux";

import type { Stroke } from "../tools/stroke";
import type { Area } from "../tools/tool";
import type { Surface } from "./layers";
import type { LiveCanvas } from "./liveCanvas";

import { Cells } from "../../components/Picture";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { selectDrawing, selectSize } from "../../works/canvasSlice";
import { cursorSwitched } from "../editorSlice";
import { drawPiece, shiftPiece } from "../piece/piece";
import { selectHasPiece, selectPiece } from "../piece/pieceSlice";
import { usePieceHints } from "../piece/usePieceHints";
import { markedArea, strokeShift } from "../tools/stroke";
import { TOOL_TABLE } from "../tools/toolTable";
import { Announcer } from "./Announcer";
import { Blanks, Guides, Layer } from "./layers";
import { Loupe } from "./Loupe";
import { Marker } from "./Marker";
import { PinchedPicture } from "./PinchedPicture";
import { selectShowsCursor } from "./setup";
import { ShiftedDrawing } from "./ShiftedDrawing";
import { StrokeLayer } from "./StrokeLayer";
import { useView } from "./view";

type Props = { canvas: LiveCanvas; side: number; ref: Ref<View> };

/** Each part follows the store and the input by itself, so that a change renders only that part. */
export function Canvas({ canvas, side, ref }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const size = useSelector(selectSize);
  const hasPiece = useSelector(selectHasPiece);
  const showsCursor = useSelector(selectShowsCursor);
  const window = useView(canvas.view, (view) => view.window);
  const isPinching = useView(canvas.view, (view) => view.isPinching);
  const hasLoupe = useView(canvas.view, (view) => view.hasLoupe);
  usePieceHints();
  const surface = { side, window };
  const showCursor = (): void => void dispatch(cursorSwitched(true));
  return (
    <View ref={ref} tabIndex={-1} style={{ alignSelf: "center", outlineWidth: 0 }}>
      <View
        testID="canvas"
        role="img"
        accessible
        aria-label={t("editor.canvas", { size })}
        accessibilityHint={t(hasPiece ? "piece.canvasHint" : "editor.canvasHint")}
        accessibilityActions={[{ name: "activate", label: t("editor.showCursor") }]}
        onAccessibilityAction={showCursor}
        // Without this, VoiceOver's double tap is a touch on the canvas's middle.
        onAccessibilityTap={showCursor}
        tabIndex={0}
        style={{ width: side, height: side, overflow: "hidden" }}
      >
        <View pointerEvents="none" style={StyleSheet.absoluteFill}>
          <Layer {...surface}>
            <Blanks />
            <ShownCells canvas={canvas} />
          </Layer>
          <StrokeLayer {...surface} canvas={canvas} />
          <Layer {...surface}>
            <Guides {...surface} />
          </Layer>
          <AreaMarker {...surface} canvas={canvas} />
          {showsCursor && <CursorMarker {...surface} canvas={canvas} />}
          {isPinching && <PinchedPicture input={canvas.input} side={side} />}
        </View>
      </View>
      {(showsCursor || hasPiece) && <SpokenPlace canvas={canvas} />}
      {hasLoupe && <Loupe canvas={canvas} side={side} />}
    </View>
  );
}

type PartProps = { canvas: LiveCanvas };

/** The stroke under way, if it has this effect. */
function useFollowed({ view }: LiveCanvas, effect: "move" | "lift"): Stroke | null {
  return useView(view, ({ followed }) =>
    followed && TOOL_TABLE[followed.tool].effect === effect ? followed : null,
  );
}

/** A move is drawn anew for each cell that it goes, so it is sharp at any zoom. */
function ShownCells({ canvas }: PartProps): ReactElement {
  const drawing = useSelector(selectDrawing);
  const piece = useSelector(selectPiece);
  const move = useFollowed(canvas, "move");
  const by = move && strokeShift(move);
  if (piece && by) return <Cells drawing={drawPiece(shiftPiece(piece, by))} />;
  return <ShiftedDrawing drawing={drawing} by={by} />;
}

/** The box that is being marked, or that of the piece. */
function useArea(canvas: LiveCanvas): Area | undefined {
  const piece = useSelector(selectPiece);
  const marking = useFollowed(canvas, "lift");
  const move = useView(canvas.view, ({ followed }) => (piece ? followed : null));
  if (marking) return markedArea(marking);
  return (piece && move ? shiftPiece(piece, strokeShift(move)) : piece)?.area;
}

function AreaMarker({ canvas, ...surface }: Surface & PartProps): ReactElement | undefined {
  const area = useArea(canvas);
  return area && <Marker {...surface} testID="area" around={area} />;
}

function CursorMarker({ canvas, ...surface }: Surface & PartProps): ReactElement {
  const cursor = useView(canvas.view, (view) => view.cursor);
  return <Marker {...surface} testID="cursor" around={cursor} />;
}

function SpokenPlace({ canvas }: PartProps): ReactElement {
  return <Announcer cursor={useView(canvas.view, (view) => view.cursor)} area={useArea(canvas)} />;
}
