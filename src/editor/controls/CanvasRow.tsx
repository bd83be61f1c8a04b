import type { ReactElement } from "react";

import { View } from "react-native";
import { useSelector } from "react-redux";

import type { CanvasInput } from "../canvas/useCanvasInput";
import type { EditorLayout } from "../layout";

import { IconButton } from "../../components/IconButton";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { TOUCH } from "../../styles/metrics";
import { cursorSwitched, selectUsesCursor } from "../editorSlice";
import { MarkButton } from "../piece/MarkButton";
import { selectIsMoving } from "../piece/pieceSlice";
import { HistoryButtons } from "./HistoryButtons";
import { LivePreview } from "./LivePreview";
import { MainActions } from "./MainActions";
import { MirrorButton } from "./MirrorButton";
import { Row } from "./Row";

/** From this width on, Send has room for its word beside the six other buttons. */
const WORDED_WIDTH = 400;

type Props = { canvas: CanvasInput; layout: EditorLayout; onMirrorLine: () => void };

/** The row under the canvas. On a short screen it holds Save and Send too. */
export function CanvasRow({ canvas, layout, onMirrorLine }: Props): ReactElement {
  const { hasActionRow, rowWidth } = layout;
  const history = <HistoryButtons canvas={canvas} />;
  const preview = (
    <LivePreview window={canvas.view.window} onFit={() => canvas.send({ type: "fit" })} />
  );
  const mirror = useSelector(selectIsMoving) ? (
    <MarkButton />
  ) : (
    <MirrorButton hasArrow={hasActionRow} onChoices={onMirrorLine} />
  );
  if (!hasActionRow) {
    const isWorded = rowWidth >= WORDED_WIDTH;
    return (
      <Row gap={isWorded ? 4 : (rowWidth - 7 * TOUCH) / 6}>
        {history}
        {preview}
        {mirror}
        <CursorButton />
        <MainActions worded={isWorded ? "main" : "neither"} />
      </Row>
    );
  }
  return (
    <Row>
      <View style={{ flex: 1, flexDirection: "row", gap: 8 }}>{history}</View>
      {preview}
      <View
        style={{ flex: 1, minWidth: 3 * TOUCH, flexDirection: "row", justifyContent: "flex-end" }}
      >
        <View style={{ width: 2 * TOUCH }}>{mirror}</View>
        <CursorButton />
      </View>
    </Row>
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
      look={usesCursor ? "on" : "plain"}
      checked={usesCursor}
      onPress={() => dispatch(cursorSwitched(!usesCursor))}
    />
  );
}
