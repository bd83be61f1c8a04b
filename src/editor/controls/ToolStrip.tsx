import type { ReactElement } from "react";

import { useSelector } from "react-redux";

import type { Segment } from "../../components/Segmented";

import { Segmented } from "../../components/Segmented";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { selectLastShape, selectTool, toolChosen } from "../editorSlice";
import { feelPick } from "../haptics";
import { ICONS } from "../icons";
import { selectHasWords } from "../piece/pieceSlice";
import { isShape } from "../tools/tool";

const PLACES = ["pencil", "eraser", "fill", "eyedropper", "shapes", "words", "move"] as const;
type Place = (typeof PLACES)[number];

type Props = { onShapes: () => void; onWords: () => void };

export function ToolStrip({ onShapes, onWords }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const tool = useSelector(selectTool);
  const lastShape = useSelector(selectLastShape);
  const hasWords = useSelector(selectHasWords);
  const inHand: Place = hasWords ? "words" : isShape(tool) ? "shapes" : tool;
  const shapeIcon = isShape(tool) ? ICONS[tool] : "shapes";
  const segments = PLACES.map((place): Segment<Place> => ({
    value: place,
    label: t(place === "words" ? "words.title" : `editor.${place}`),
    icon: place === "shapes" ? shapeIcon : place === "words" ? "type" : ICONS[place],
    choicesHint: place === "shapes" && place === inHand ? t("editor.shapesHint") : undefined,
  }));
  const choose = (place: Place): void => {
    if (place === "words") return onWords();
    // Shapes returns to the last shape. With that in hand, or none yet, it offers them all.
    const chosen = place === "shapes" ? place !== inHand && lastShape : place;
    if (!chosen) return onShapes();
    dispatch(toolChosen(chosen));
    feelPick();
  };
  return (
    <Segmented
      repeatable
      label={t("editor.tools")}
      segments={segments}
      value={inHand}
      onChange={choose}
    />
  );
}
