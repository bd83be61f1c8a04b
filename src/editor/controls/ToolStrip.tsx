import type { ReactElement } from "react";

import { useSelector } from "react-redux";

import type { Segment } from "../../components/Segmented";
import type { Place } from "../tools/toolTable";

import { Segmented } from "../../components/Segmented";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { selectLastShape, toolChosen } from "../editorSlice";
import { feelPick } from "../haptics";
import { selectMarksArea, selectStrokeTool } from "../piece/pieceSlice";
import { PLACES, TOOL_TABLE } from "../tools/toolTable";
import { ToolName } from "./ToolName";

type Props = { width: number; onShapes: () => void; onWords: () => void };

export function ToolStrip({ width, onShapes, onWords }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const tool = useSelector(selectStrokeTool);
  const marksArea = useSelector(selectMarksArea);
  const lastShape = useSelector(selectLastShape);
  const inHand = TOOL_TABLE[tool].place;
  const shapeIcon = inHand === "shapes" ? TOOL_TABLE[tool].icon : null;
  const segments = PLACES.map((place): Segment<Place> => ({
    value: place,
    label: t(`editor.${place}`),
    icon: place === "shapes" ? (shapeIcon ?? "shapes") : TOOL_TABLE[place].icon,
    choicesHint: place === "shapes" && shapeIcon ? t("editor.shapesHint") : undefined,
  }));
  const choose = (place: Place): void => {
    if (place === "words") return onWords();
    // Shapes returns to the last shape. With that in hand, or none yet, it offers them all.
    const chosen = place === "shapes" ? !shapeIcon && lastShape : place;
    if (!chosen) return onShapes();
    dispatch(toolChosen(chosen));
    feelPick();
  };
  return (
    <>
      <Segmented label={t("editor.tools")} segments={segments} value={inHand} onChange={choose} />
      <ToolName tool={marksArea && inHand === "move" ? "area" : tool} stripWidth={width} />
    </>
  );
}
