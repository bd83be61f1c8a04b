import type { EditorState } from "../editorSlice";

import { PRESET_COLOURS } from "./presets";
import { inRainbowOrder } from "./shades";

/** The drawing's colours and the one in hand, as far as they are neither preset nor custom. */
export function selectUnlistedColours({ canvas, editor }: EditorState): string[] {
  const { colour, customColours } = editor;
  const inUse = new Set([...canvas.history.present.drawing.palette, colour]);
  return inRainbowOrder(
    [...inUse].filter((other) => !PRESET_COLOURS.includes(other) && !customColours.includes(other)),
  );
}
