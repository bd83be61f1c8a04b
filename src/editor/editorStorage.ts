import { z } from "zod";

import type { Thunk } from "../device/thunk";
import type { EditorState } from "./editorSlice";

import { colourSchema } from "../../core/drawing";
import { storedFormat } from "../device/storedFormat";
import { tryWrite } from "../device/tryWrite";
import { editorRestored, FRESH_EDITOR } from "./editorSlice";
import { MIRRORS, SHAPES, TOOLS } from "./tools/tool";

export const CHOICES_KEY = "choices";

const format = storedFormat(
  1,
  z
    .object({
      tool: z.enum(TOOLS),
      paintTool: z.enum(TOOLS),
      lastShape: z.enum(SHAPES).nullable(),
      colour: colourSchema,
      customColours: z.array(colourSchema),
      mirror: z.enum(MIRRORS),
      lastMirror: z.enum(MIRRORS).exclude(["off"]),
      showsGrid: z.boolean(),
      usesCursor: z.boolean(),
    })
    .partial(),
);

export function restoreEditor(): Thunk<unknown, Promise<void>> {
  return async (dispatch, _, { stores }) => {
    const reading = stores.of(null).read(CHOICES_KEY, format);
    dispatch(editorRestored({ ...FRESH_EDITOR, ...(await reading.catch(() => null)) }));
  };
}

/** Changes that come while one is being written share the next write. */
export function autosaveEditor(): Thunk<EditorState, Promise<void>> {
  return (dispatch, getState, { lanes, stores }) =>
    lanes.runLatest(CHOICES_KEY, async () => {
      await dispatch(tryWrite(() => stores.of(null).write(CHOICES_KEY, format, getState().editor)));
    });
}
