import { useState } from "react";
import { shallowEqual, useSelector } from "react-redux";

import type { EditorState } from "../editorSlice";

import { selectDrawing } from "../../works/canvasSlice";
import { selectColour, selectCustomColours } from "../editorSlice";
import { PRESET_COLOURS } from "./presets";
import { inRainbowOrder } from "./shades";

function isListed(state: EditorState, colour: string): boolean {
  return PRESET_COLOURS.includes(colour) || selectCustomColours(state).includes(colour);
}

/** The drawing's colours, as far as they are neither preset nor custom. */
export function selectUnlistedColours(state: EditorState): string[] {
  return selectDrawing(state)
    .palette.filter((colour) => !isListed(state, colour))
    .sort();
}

/** The colour in hand, if nothing else would give it a swatch. */
function selectLooseColour(state: EditorState): string | null {
  const colour = selectColour(state);
  return isListed(state, colour) || selectDrawing(state).palette.includes(colour) ? null : colour;
}

/**
 * The colours that have a swatch besides the presets. A shade that was chosen and never used keeps
 * its own until the next one, so that choosing another colour moves no swatch.
 */
export function useOwnColours(): { unlisted: string[]; custom: string[] } {
  const custom = useSelector(selectCustomColours);
  const inDrawing = useSelector(selectUnlistedColours, shallowEqual);
  const loose = useSelector(selectLooseColour);
  const [spare, setSpare] = useState(loose);
  if (loose && loose !== spare) setSpare(loose);
  if (!loose && spare && (inDrawing.includes(spare) || custom.includes(spare))) setSpare(null);
  return { unlisted: inRainbowOrder(spare ? [...inDrawing, spare] : inDrawing), custom };
}
