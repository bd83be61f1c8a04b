import type { ReactElement } from "react";

import { useEffect } from "react";
import { AccessibilityInfo, View } from "react-native";
import { useSelector } from "react-redux";

import type { Box, Cell } from "../tools/tool";

import { Label } from "../../components/Label";
import { useTranslate } from "../../i18n/useTranslate";
import { colourName } from "../colour/colourName";
import { selectDrawing } from "../editorSlice";
import { colourAt } from "../tools/edits";

const UNSEEN = { position: "absolute", width: 1, height: 1, overflow: "hidden" } as const;

/** Tells a screen reader where the box is, or else the cursor. */
export function Announcer({ cursor, box }: { cursor: Cell; box: Box | undefined }): ReactElement {
  const t = useTranslate();
  const drawing = useSelector(selectDrawing);
  const text = box
    ? t("piece.at", {
        top: Math.max(1, box.y + 1),
        bottom: Math.min(drawing.size, box.y + box.height),
        left: Math.max(1, box.x + 1),
        right: Math.min(drawing.size, box.x + box.width),
      })
    : t("editor.cursorAt", {
        row: cursor.y + 1,
        column: cursor.x + 1,
        colour: colourName(colourAt(drawing, cursor), t),
      });
  // Phones speak the announcement; a browser reads the status.
  useEffect(() => AccessibilityInfo.announceForAccessibility(text), [text]);
  return (
    <View role="status" testID="cursor-status" style={UNSEEN}>
      <Label>{text}</Label>
    </View>
  );
}
