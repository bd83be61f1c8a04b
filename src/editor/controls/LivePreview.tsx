import type { ReactElement, ReactNode } from "react";

import { Path } from "react-native-svg";
import { useSelector } from "react-redux";

import type { LiveCanvas } from "../canvas/liveCanvas";

import { Cells } from "../../components/Picture";
import { useTranslate } from "../../i18n/useTranslate";
import { artColours } from "../../styles/colours";
import { TOUCH } from "../../styles/metrics";
import { selectDrawing, selectIsBlank, selectSize } from "../../works/canvasSlice";
import { useView } from "../canvas/view";
import { PreviewCard } from "./PreviewCard";

type Props = { canvas: LiveCanvas; offer: ReactNode };

/**
 * The whole drawing, small. While zoomed it frames the part in view, and a tap zooms out. On a
 * blank canvas `offer` has its place.
 */
export function LivePreview({ canvas, offer }: Props): ReactNode {
  const t = useTranslate();
  const size = useSelector(selectSize);
  const isBlank = useSelector(selectIsBlank);
  const { x, y, span } = useView(canvas.view, (view) => view.window);
  if (span < size) {
    const onPress = (): void => canvas.send({ type: "fit" });
    return (
      <PreviewCard size={size} action={{ icon: "shrink", label: t("editor.fit"), onPress }}>
        <DrawnCells />
        <Path
          d={`M${x} ${y}h${span}v${span}h-${span}z`}
          fill="none"
          stroke={artColours.guide}
          strokeWidth={(1.5 * size) / TOUCH}
        />
      </PreviewCard>
    );
  }
  if (isBlank) return offer;
  return (
    <PreviewCard size={size}>
      <DrawnCells />
    </PreviewCard>
  );
}

function DrawnCells(): ReactElement {
  return <Cells drawing={useSelector(selectDrawing)} />;
}
