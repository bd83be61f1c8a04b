import { z } from "zod";

import type { Drawing } from "../../core/drawing";
import type { PackedDrawing } from "../../core/packedDrawing";
import type { Thunk } from "../device/thunk";
import type { Work } from "../device/work";
import type { Editor, EditorState } from "./editorSlice";

import { colourSchema } from "../../core/drawing";
import { packDrawing, packedDrawingSchema } from "../../core/packedDrawing";
import { readStored, storedFormat } from "../device/storedFormat";
import { tryWrite } from "../device/tryWrite";
import { storedWorkSchema } from "../device/work";
import { editorRestored, freshEditor } from "./editorSlice";
import { MIRRORS, TOOLS } from "./tools/tool";

const KEY = "editor";

const format = storedFormat(
  1,
  z.object({
    history: z.object({
      past: z.array(storedWorkSchema),
      present: storedWorkSchema,
      future: z.array(storedWorkSchema),
    }),
    keptDrawing: packedDrawingSchema.nullable(),
    tool: z.enum(TOOLS),
    paintTool: z.enum(TOOLS),
    colour: colourSchema,
    customColours: z.array(colourSchema),
    mirror: z.enum(MIRRORS),
    showsGrid: z.boolean(),
    usesCursor: z.boolean(),
  }),
);

// Every change saves all 51 steps, of which at most one is new.
const packedDrawings = new WeakMap<Drawing, PackedDrawing>();

function packOnce(drawing: Drawing): PackedDrawing {
  if (!packedDrawings.has(drawing)) packedDrawings.set(drawing, packDrawing(drawing));
  return packedDrawings.get(drawing)!;
}

function encodeEditor({ history, keptDrawing, ...choices }: Editor): string {
  const pack = (work: Work): z.input<typeof storedWorkSchema> => ({
    ...work,
    drawing: packOnce(work.drawing),
  });
  return format.encode({
    ...choices,
    history: {
      past: history.past.map(pack),
      present: pack(history.present),
      future: history.future.map(pack),
    },
    keptDrawing: keptDrawing && packOnce(keptDrawing),
  });
}

export function restoreEditor(): Thunk<unknown, Promise<void>> {
  return async (dispatch, _, { storage, newId }) => {
    dispatch(editorRestored((await readStored(storage, KEY, format)) ?? freshEditor(newId())));
  };
}

export function saveEditor(): Thunk<EditorState, Promise<boolean>> {
  return (dispatch, getState) =>
    dispatch(tryWrite((storage) => storage.setItem(KEY, encodeEditor(getState().editor))));
}
