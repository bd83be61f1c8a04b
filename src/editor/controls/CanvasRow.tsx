import type { ReactElement } from "react";

import { View } from "react-native";
import { useSelector } from "react-redux";

import type { CanvasInput } from "../canvas/useCanvasInput";

import { IconButton } from "../../components/IconButton";
import { Label } from "../../components/Label";
import { useAppDispatch } from "../../device/thunk";
import { toastShown } from "../../device/toastSlice";
import { useTranslate } from "../../i18n/useTranslate";
import { CONTROL_TEXT_SCALE } from "../../styles/metrics";
import { cursorSwitched, selectMirror, selectSize, selectUsesCursor } from "../editorSlice";
import { ICONS } from "../icons";
import { HistoryButtons } from "./HistoryButtons";
import { Row } from "./Row";
import { SaveAndSend } from "./SaveAndSend";

type Props = { canvas: CanvasInput; hasActions: boolean; onMirror: () => void };

/** The row under the canvas. On a short screen it holds Save and Send too. */
export function CanvasRow({ canvas, hasActions, onMirror }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const size = useSelector(selectSize);
  const mirror = useSelector(selectMirror);
  const usesCursor = useSelector(selectUsesCursor);
  const isZoomed = canvas.view.window.span < size;
  const switchCursor = (): void => {
    dispatch(cursorSwitched(!usesCursor));
    if (!usesCursor) dispatch(toastShown({ text: "editor.cursorHelp" }));
  };
  const fit = isZoomed && (
    <IconButton
      icon="shrink"
      label={t("editor.fit")}
      onPress={() => canvas.send({ type: "fit" })}
    />
  );
  return (
    <Row gap={hasActions ? 3 : 8}>
      <HistoryButtons canvas={canvas} />
      {hasActions ? (
        fit
      ) : (
        <View style={{ flex: 1, alignItems: "center" }}>
          {fit || (
            <Label
              kind="meta"
              tone="mutedText"
              aria-hidden
              maxFontSizeMultiplier={CONTROL_TEXT_SCALE}
            >
              {size} × {size}
            </Label>
          )}
        </View>
      )}
      <IconButton
        icon={ICONS[mirror === "off" ? "leftRight" : mirror]}
        label={t("editor.mirror")}
        look={mirror === "off" ? "plain" : "on"}
        onPress={onMirror}
      />
      <IconButton
        icon="crosshair"
        label={t("editor.cursor")}
        look={usesCursor ? "on" : "plain"}
        checked={usesCursor}
        onPress={switchCursor}
      />
      {hasActions && <SaveAndSend worded={isZoomed ? "neither" : "send"} />}
    </Row>
  );
}
