import type { Drawing } from "../../../core/drawing";
import type { Piece } from "../piece/piece";
import type { Paint } from "../tools/ground";
import type { Cell } from "../tools/tool";
import type { Lettering } from "./lettering";

import { contrast } from "../colour/contrast";
import { PRESETS } from "../colour/presets";
import { cellsIn } from "../tools/area";
import { cheapest } from "../tools/choose";
import { colourAt } from "../tools/edits";

/** Contrast ratios. On blank, pink and orange show plainly, and yellow does not. */
const LEAST_CONTRAST = { onPaint: 3, onBlank: 1.85, heart: 2 };

function showsOn(ink: string, paint: Paint): boolean {
  return contrast(ink, paint) >= (paint ? LEAST_CONTRAST.onPaint : LEAST_CONTRAST.onBlank);
}

/** The chosen colour if it shows on all of these, or else black or white. */
function inkOn(paints: Paint[], chosen: string): string {
  const distinct = [...new Set(paints)];
  if (distinct.every((paint) => showsOn(chosen, paint))) return chosen;
  return cheapest([PRESETS.black, PRESETS.white], (ink) => {
    const faintness = new Map(distinct.map((paint) => [paint, 1 / contrast(ink, paint)]));
    return paints.reduce((sum, paint) => sum + faintness.get(paint)!, 0);
  });
}

/** The letters in a colour that can be read where they lie. A heart is red where that shows. */
export function inked(
  { cells, width, height }: Lettering,
  at: Cell,
  under: Drawing,
  chosen: string,
): Piece["cells"] {
  const beneath = ({ x, y }: Cell): Paint => colourAt(under, { x: at.x + x, y: at.y + y });
  const ink = inkOn(cellsIn({ x: 0, y: 0, width, height }).map(beneath), chosen);
  const isRed = [...new Set(cells.filter((cell) => cell.isHeart).map(beneath))].every(
    (paint) => contrast(PRESETS.red, paint) >= LEAST_CONTRAST.heart,
  );
  return cells.map(({ x, y, isHeart }) =>
    isHeart && isRed ? { x, y, isHeart, colour: PRESETS.red } : { x, y, colour: ink },
  );
}
