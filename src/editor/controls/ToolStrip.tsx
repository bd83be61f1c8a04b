import type { ReactElement } from "react";

import { useSelector } from "react-redux";

import type { Segment } from "../../components/Segmented";

import { Segmented } from "../../components/Segmented";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { selectLastShape, selectTool, toolChosen } from "../editorSlice";
import { feelPick } from "../haptics";
import { ICONS } from "../icons";
import { isShape } from "../tools/tool";

const PLACES = ["pencil", "eraser", "fill", "eyedropper", "shapes", "move"] as const;
type Place = (typeof PLACES)[number];

export function ToolStrip({ onShapes }: { onShapes: () => void }): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const tool = useSelector(selectTool);
  const lastShape = useSelector(selectLastShape);
  const shapeIcon = isShape(tool) ? ICONS[tool] : "shapes";
  const segments = PLACES.map((place): Segment<Place> => ({
    value: place,
    label: t(`editor.${place}`),
    icon: place === "shapes" ? shapeIcon : ICONS[place],
    choicesHint: place === "shapes" && isShape(tool) ? t("editor.shapesHint") : undefined,
  }));
  const choose = (place: Place): void => {
    // Shapes returns to the last shape. With that in hand, or none yet, it offers them all.
    const chosen = place === "shapes" ? !isShape(tool) && lastShape : place;
    if (!chosen) return onShapes();
    dispatch(toolChosen(chosen));
    feelPick();
  };
  return (
    <Segmented
      label={t("editor.tools")}
      segments={segments}
      value={isShape(tool) ? "shapes" : tool}
      onChange={choose}
    />
  );
}
