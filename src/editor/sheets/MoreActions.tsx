import type { ReactElement } from "react";

import { View } from "react-native";
import { useSelector } from "react-redux";

import type { MoreExits } from "./moreTiles";

import { SwitchRow } from "../../components/SwitchRow";
import { WidgetCard } from "../../components/WidgetCard";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { selectDrawing } from "../../works/canvasSlice";
import { gridToggled, selectShowsGrid } from "../editorSlice";
import { useMoreTiles } from "./moreTiles";
import { Tiles } from "./Tiles";

/** What works on the whole drawing. The preview shows each flip and turn as it is made. */
export function MoreActions(exits: MoreExits): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const drawing = useSelector(selectDrawing);
  const showsGrid = useSelector(selectShowsGrid);
  const tiles = useMoreTiles(exits);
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
