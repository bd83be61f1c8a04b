import type { ReactElement } from "react";

import { View } from "react-native";
import { useSelector } from "react-redux";

import type { Drawing } from "../../../core/drawing";
import type { Tile } from "./Tiles";

import { samePicture } from "../../../core/drawing";
import { SwitchRow } from "../../components/SwitchRow";
import { WidgetCard } from "../../components/WidgetCard";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { selectDrawing, selectIsBlank } from "../../works/canvasSlice";
import { clearCanvas, startNewDrawing } from "../../works/workActions";
import { changeCanvas, editCanvas } from "../editActions";
import { gridToggled, selectColour, selectLastMirror, selectShowsGrid } from "../editorSlice";
import { feelFill } from "../haptics";
import { ICONS } from "../icons";
import { turnDrawing, TURNS } from "../tools/edits";
import { withBackground, withOutline } from "../tools/surround";
import { Tiles } from "./Tiles";

type Props = { onReplaceColour: () => void; onMirrorLine: () => void; onDone: () => void };

/** What works on the whole drawing. The preview shows each flip and turn as it is made. */
export function MoreActions({ onReplaceColour, onMirrorLine, onDone }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const drawing = useSelector(selectDrawing);
  const colour = useSelector(selectColour);
  const disabled = useSelector(selectIsBlank);
  const lastMirror = useSelector(selectLastMirror);
  const showsGrid = useSelector(selectShowsGrid);
  const painting = (result: Drawing): Pick<Tile, "colour" | "disabled" | "onPress"> => ({
    colour,
    disabled: samePicture(result, drawing),
    onPress: () => {
      if (dispatch(editCanvas(result))) feelFill();
      onDone();
    },
  });
  const startNew = (): void => {
    void dispatch(startNewDrawing());
    onDone();
  };
  const clear = (): void => {
    void dispatch(clearCanvas());
    onDone();
  };
  const tiles: Tile[] = [
    {
      icon: "paint-roller",
      label: "editor.background",
      ...painting(withBackground(drawing, colour)),
    },
    { icon: "squircle-dashed", label: "editor.outline", ...painting(withOutline(drawing, colour)) },
    { icon: "replace", label: "editor.replaceColour", disabled, onPress: onReplaceColour },
    ...TURNS.map((turn): Tile => ({
      icon: ICONS[turn],
      label: `editor.${turn}`,
      disabled,
      onPress: () => dispatch(changeCanvas((shown) => turnDrawing(shown, turn))),
    })),
    { icon: ICONS[lastMirror], label: "editor.mirrorLine", onPress: onMirrorLine },
    { icon: "file-plus", label: "editor.newDrawing", disabled, onPress: startNew },
    { icon: "trash-2", label: "editor.clear", disabled, onPress: clear },
  ];
  return (
    <>
      <View style={{ alignSelf: "center" }}>
        <WidgetCard drawing={drawing} text={t("editor.widgetPreview")} />
      </View>
      <Tiles tiles={tiles} mostColumns={3} />
      <SwitchRow
        label={t("editor.gridLines")}
        value={showsGrid}
        onChange={() => dispatch(gridToggled())}
      />
    </>
  );
}
