import type { ReactElement } from "react";

import { useSelector } from "react-redux";

import { Cells } from "../components/Picture";
import { PreviewCard } from "../editor/controls/PreviewCard";
import { useTranslate } from "../i18n/useTranslate";
import { selectReplacements, selectSize } from "../works/canvasSlice";
import { DESIGNS } from "./designs";
import { useOpenDesign } from "./useOpenDesign";

/** One design of the canvas's size, to start from. Each new canvas gets the next. */
export function DesignOffer(): ReactElement {
  const t = useTranslate();
  const openDesign = useOpenDesign();
  const size = useSelector(selectSize);
  const fitting = DESIGNS.filter(({ drawing }) => drawing.size === size);
  const design = fitting[useSelector(selectReplacements) % fitting.length]!;
  return (
    <PreviewCard
      size={size}
      action={{
        icon: "lightbulb",
        label: t("editor.startFrom", { title: t(design.titleKey) }),
        onPress: () => void openDesign(design),
      }}
    >
      <Cells drawing={design.drawing} />
    </PreviewCard>
  );
}
