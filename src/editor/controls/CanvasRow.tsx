import type { ReactElement, ReactNode } from "react";

import { View } from "react-native";
import { useSelector } from "react-redux";

import type { LiveCanvas } from "../canvas/liveCanvas";
import type { EditorLayout } from "../layout";

import { IconButton } from "../../components/IconButton";
import { Pill } from "../../components/Pill";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { TOUCH } from "../../styles/metrics";
import { selectSize } from "../../works/canvasSlice";
import { useView } from "../canvas/view";
import { cursorSwitched, selectUsesCursor } from "../editorSlice";
import { MarkButton } from "../piece/MarkButton";
import { selectIsMoving } from "../piece/pieceSlice";
import { Addressee } from "./Addressee";
import { HistoryButtons } from "./HistoryButtons";
import { LivePreview } from "./LivePreview";
import { MainActions } from "./MainActions";
import { MirrorButton } from "./MirrorButton";
import { Row } from "./Row";

/** From this width on, Send has room for its word beside the six other buttons. */
const WORDED_WIDTH = 400;

type Props = {
  canvas: LiveCanvas;
  layout: EditorLayout;
  offer: ReactNode;
  onMirrorLine: () => void;
};

/** The row under the canvas. On a short screen it holds Save and Send too. */
export function CanvasRow({ canvas, layout, offer, onMirrorLine }: Props): ReactElement {
  const { hasActionRow, rowWidth } = layout;
  const isMoving = useSelector(selectIsMoving);
  const size = useSelector(selectSize);
  const isZoomed = useView(canvas.view, ({ window }) => window.span < size);
  const history = (
    <Group>
      <HistoryButtons canvas={canvas} />
    </Group>
  );
  const preview = <LivePreview canvas={canvas} offer={offer} />;
  if (hasActionRow) {
    return (
      <Row gap={0}>
        <View style={{ flex: 1, flexDirection: "row" }}>{history}</View>
        {preview}
        <View style={{ flex: 1, flexDirection: "row", justifyContent: "flex-end" }}>
          <Group>
            {isMoving ? (
              <MarkButton width={(rowWidth - 3 * TOUCH) / 2 - 8} />
            ) : (
              <MirrorButton hasArrow onChoices={onMirrorLine} />
            )}
            <CursorButton />
          </Group>
        </View>
      </Row>
    );
  }
  const isWorded = rowWidth >= WORDED_WIDTH;
  const gap = isWorded ? 8 : (rowWidth - 7 * TOUCH) / 4;
  // The words of Move a part take the preview's place, unless that is the way out of a zoom.
  const hasPreview = !isMoving || isZoomed;
  return (
    <Row gap={gap}>
      {history}
      {hasPreview && preview}
      <Group>
        {isMoving ? (
          <MarkButton width={hasPreview ? TOUCH : 2 * TOUCH + gap} />
        ) : (
          <MirrorButton hasArrow={false} onChoices={onMirrorLine} />
        )}
        <CursorButton />
      </Group>
      <MainActions worded={isWorded ? "main" : "neither"} onBefore={canvas.finishWaiting} />
      <Addressee />
    </Row>
  );
}

/** Buttons that belong together share a pill, which is calmer than a ring round each. */
function Group({ children }: { children: ReactNode }): ReactElement {
  return (
    <View style={{ flexDirection: "row" }}>
      <Pill />
      {children}
    </View>
  );
}

function CursorButton(): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const usesCursor = useSelector(selectUsesCursor);
  return (
    <IconButton
      icon="crosshair"
      label={t("editor.cursor")}
      look={usesCursor ? "on" : "bare"}
      checked={usesCursor}
      onPress={() => dispatch(cursorSwitched(!usesCursor))}
    />
  );
}
