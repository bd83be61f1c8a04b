import type { ReactElement } from "react";

import { G, Path } from "react-native-svg";

import type { Drawing } from "../../../core/drawing";
import type { Cell } from "../tools/tool";

import { Cells } from "../../components/Picture";
import { sceneOf } from "../tools/ground";

/** More cells than a finger can drag a drawing. */
const FAR = 200;

/** What `shiftDrawing` would give. A further step only slides it, and works out no path anew. */
export function ShiftedDrawing({
  drawing,
  by,
}: {
  drawing: Drawing;
  by: Cell | null;
}): ReactElement {
  return (
    <G transform={by ? [{ translateX: by.x }, { translateY: by.y }] : undefined}>
      <GroundAround drawing={drawing} isShown={by !== null} />
      <Cells drawing={drawing} />
    </G>
  );
}

/** Each row's ground goes on to both sides, and that of the outer rows up and down too. */
function GroundAround({
  drawing,
  isShown,
}: {
  drawing: Drawing;
  isShown: boolean;
}): ReactElement[] {
  if (!isShown) return [];
  const { size } = drawing;
  const paths = new Map<string, string>();
  for (const [y, colour] of sceneOf(drawing).ground.entries()) {
    if (!colour) continue;
    let path = `M0 ${y}h${-FAR}v1H0zM${size} ${y}h${FAR}v1H${size}z`;
    if (y === 0) path += `M${-FAR} 0H${FAR}v${-FAR}H${-FAR}z`;
    if (y === size - 1) path += `M${-FAR} ${size}H${FAR}v${FAR}H${-FAR}z`;
    paths.set(colour, (paths.get(colour) ?? "") + path);
  }
  return [...paths].map(([colour, path]) => <Path key={colour} d={path} fill={colour} />);
}
