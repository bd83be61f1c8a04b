import type { ReactElement } from "react";

import { View } from "react-native";
import { useSelector } from "react-redux";

import type { Area, Cell } from "../tools/tool";

import { Label } from "../../components/Label";
import { useAnnouncement } from "../../components/useAnnouncement";
import { useTranslate } from "../../i18n/useTranslate";
import { selectDrawing } from "../../works/canvasSlice";
import { colourName } from "../colour/colourName";
import { colourAt } from "../tools/edits";

const UNSEEN = { position: "absolute", width: 1, height: 1, overflow: "hidden" } as const;

/** Tells a screen reader where the area is, or else the cursor. */
export function Announcer({
  cursor,
  area,
}: {
  cursor: Cell;
  area: Area | undefined;
}): ReactElement {
  const t = useTranslate();
  const drawing = useSelector(selectDrawing);
  const text = area
    ? t("piece.at", {
        top: Math.max(1, area.y + 1),
        bottom: Math.min(drawing.size, area.y + area.height),
        left: Math.max(1, area.x + 1),
        right: Math.min(drawing.size, area.x + area.width),
      })
    : t("editor.cursorAt", {
        row: cursor.y + 1,
        column: cursor.x + 1,
        colour: colourName(colourAt(drawing, cursor), t),
      });
  // Phones speak the announcement; a browser reads the status.
  useAnnouncement(text);
  return (
    <View role="status" testID="cursor-status" style={UNSEEN}>
      <Label>{text}</Label>
    </View>
  );
}
