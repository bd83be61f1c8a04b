import { z } from "zod";

import type { Drawing } from "../../core/drawing";
import type { PackedDrawing } from "../../core/packedDrawing";
import type { StoredFormat } from "../device/storedFormat";
import type { Thunk } from "../device/thunk";
import type { Canvas, CanvasContent, CanvasState } from "./canvasSlice";

import { packDrawing, packedDrawingSchema } from "../../core/packedDrawing";
import { storedFormat } from "../device/storedFormat";
import { tryWrite } from "../device/tryWrite";
import { changeSteps } from "./history";
import { storedWorkSchema } from "./work";

export const CANVAS_KEY = "canvas";

const format = storedFormat(
  1,
  z.object({
    history: z.object({
      past: z.array(storedWorkSchema),
      present: storedWorkSchema,
      future: z.array(storedWorkSchema),
    }),
    keptDrawing: packedDrawingSchema.nullable(),
    isKeptSent: z.boolean().default(false),
  }),
);

// Every change saves all 51 steps, of which at most one is new.
const packedDrawings = new WeakMap<Drawing, PackedDrawing>();

function packOnce(drawing: Drawing): PackedDrawing {
  if (!packedDrawings.has(drawing)) packedDrawings.set(drawing, packDrawing(drawing));
  return packedDrawings.get(drawing)!;
}

export const canvasFormat: StoredFormat<CanvasContent> = {
  decode: format.decode,
  encode: ({ history, keptDrawing, isKeptSent }) =>
    format.encode({
      history: changeSteps(history, (work) => ({ ...work, drawing: packOnce(work.drawing) })),
      keptDrawing: keptDrawing && packOnce(keptDrawing),
      isKeptSent,
    }),
};

/** Resolves to whether the device holds it. */
export function saveCanvas({ owner, ...content }: Canvas): Thunk<unknown, Promise<boolean>> {
  return async (dispatch, _, { stores }) =>
    owner !== undefined &&
    dispatch(tryWrite(() => stores.of(owner).write(CANVAS_KEY, canvasFormat, content)));
}

/** Changes that come while one is being written share the next write. */
export function autosaveCanvas(): Thunk<CanvasState, Promise<void>> {
  return (dispatch, getState, { lanes }) =>
    lanes.runLatest(CANVAS_KEY, async () => void (await dispatch(saveCanvas(getState().canvas))));
}
