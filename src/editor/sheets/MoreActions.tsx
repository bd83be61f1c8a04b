import type { ReactElement } from "react";

import { View } from "react-native";
import { useSelector } from "react-redux";

import type { Tile } from "./Tiles";

import { blankDrawing } from "../../../core/drawing";
import { SwitchRow } from "../../components/SwitchRow";
import { WidgetCard } from "../../components/WidgetCard";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { turnCanvas } from "../editActions";
import { gridToggled, selectDrawing, selectIsBlank, selectShowsGrid } from "../editorSlice";
import { ICONS } from "../icons";
import { TURNS } from "../tools/edits";
import { clearCanvas, openInEditor } from "../workActions";
import { Tiles } from "./Tiles";

type Props = { onReplaceColour: () => void; onDone: () => void };

/** What works on the whole drawing. The preview shows each flip and turn as it is made. */
export function MoreActions({ onReplaceColour, onDone }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const drawing = useSelector(selectDrawing);
  const isBlank = useSelector(selectIsBlank);
  const showsGrid = useSelector(selectShowsGrid);
  const startNew = (): void => {
    void dispatch(openInEditor({ drawing: blankDrawing(drawing.size), origin: "blank" }));
    onDone();
  };
  const clear = (): void => {
    void dispatch(clearCanvas());
    onDone();
  };
  const tiles: Tile[] = [
    ...TURNS.map((turn): Tile => ({
      icon: ICONS[turn],
      label: `editor.${turn}`,
      onPress: () => dispatch(turnCanvas(turn)),
    })),
    { icon: "replace", label: "editor.replaceColour", onPress: onReplaceColour },
    { icon: "file-plus", label: "editor.newDrawing", onPress: startNew },
    { icon: "trash-2", label: "editor.clear", onPress: clear },
  ];
  return (
    <>
      <View style={{ alignSelf: "center" }}>
        <WidgetCard drawing={drawing} text={t("editor.widgetPreview")} />
      </View>
      <Tiles tiles={tiles.map((tile) => ({ ...tile, disabled: isBlank }))} columns={3} />
      <SwitchRow
        label={t("editor.gridLines")}
        value={showsGrid}
        onChange={() => dispatch(gridToggled())}
      />
    </>
  );
}
