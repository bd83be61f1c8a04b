import { z } from "zod";

import type { Drawing } from "../../core/drawing";
import type { PackedDrawing } from "../../core/packedDrawing";
import type { KeyValueStorage } from "../device/storage";
import type { Thunk } from "../device/thunk";
import type { Canvas } from "../works/canvasSlice";
import type { Work } from "../works/work";
import type { Editor, EditorState } from "./editorSlice";

import { colourSchema, isBlank } from "../../core/drawing";
import { packDrawing, packedDrawingSchema } from "../../core/packedDrawing";
import { eraseMarked, setAside, storedFormat } from "../device/storedFormat";
import { toastShown } from "../device/toastSlice";
import { tryWrite } from "../device/tryWrite";
import { canvasRestored, FRESH_CANVAS } from "../works/canvasSlice";
import { changeSteps } from "../works/history";
import { storedWorkSchema, UNCLAIMED, withFirstOwner } from "../works/work";
import { editorRestored, FRESH_EDITOR } from "./editorSlice";
import { MIRRORS, SHAPES, TOOLS } from "./tools/tool";

const KEY = "editor";

const schema = z.object({
  history: z.object({
    past: z.array(storedWorkSchema),
    present: storedWorkSchema,
    future: z.array(storedWorkSchema),
  }),
  keptDrawing: packedDrawingSchema.nullable(),
  isKeptSent: z.boolean().default(false),
  viewerId: z.string().nullable(),
  parked: z.array(storedWorkSchema),
  tool: z.enum(TOOLS),
  paintTool: z.enum(TOOLS),
  lastShape: z.enum(SHAPES).nullable(),
  colour: colourSchema,
  customColours: z.array(colourSchema),
  mirror: z.enum(MIRRORS),
  lastMirror: z.enum(MIRRORS).exclude(["off"]),
  showsGrid: z.boolean(),
  usesCursor: z.boolean(),
});

const format = storedFormat(2, schema, {
  1: (old: Editor & Canvas) => ({
    ...FRESH_CANVAS,
    ...FRESH_EDITOR,
    ...old,
    history: changeSteps(old.history, withFirstOwner),
    viewerId: UNCLAIMED,
    lastMirror: old.mirror === "off" ? FRESH_EDITOR.lastMirror : old.mirror,
  }),
});

// Every change saves all 51 steps, of which at most one is new.
const packedDrawings = new WeakMap<Drawing, PackedDrawing>();

function packOnce(drawing: Drawing): PackedDrawing {
  if (!packedDrawings.has(drawing)) packedDrawings.set(drawing, packDrawing(drawing));
  return packedDrawings.get(drawing)!;
}

export function encodeEditor(editor: Editor & Canvas): string {
  const pack = (work: Work): z.input<typeof storedWorkSchema> => ({
    ...work,
    drawing: packOnce(work.drawing),
  });
  const { replacements: _replacements, isStoredUnread: _isStoredUnread, ...choices } = editor;
  return format.encode({
    ...choices,
    history: changeSteps(editor.history, pack),
    keptDrawing: editor.keptDrawing && packOnce(editor.keptDrawing),
    parked: editor.parked.map(pack),
  });
}

export function restoreEditor(): Thunk<unknown, Promise<void>> {
  return async (dispatch, _, { storage }) => {
    const text = await storage.getItem(KEY).catch(() => "");
    if (text === null) return;
    const stored = format.decode(text);
    if (!stored) {
      dispatch(canvasRestored({ isStoredUnread: true }));
      return void dispatch(toastShown({ text: "errors.canvasUnread" }));
    }
    const { history, keptDrawing, isKeptSent, viewerId, parked, ...choices } = stored;
    dispatch(canvasRestored({ history, keptDrawing, isKeptSent, viewerId, parked }));
    dispatch(editorRestored(choices));
  };
}

/** The works in a stored canvas that can be read after all. One that is damaged is set aside. */
async function rescueUnread(storage: KeyValueStorage): Promise<Work[]> {
  const text = await storage.getItem(KEY).catch(() => null);
  const stored = format.decode(text ?? "");
  if (stored) return [...stored.parked, stored.history.present].filter((w) => !isBlank(w.drawing));
  if (text) await setAside(storage, KEY, text);
  return [];
}

/** Resolves to whether the device holds the canvas as it is. */
export function saveEditor(): Thunk<EditorState, Promise<boolean>> {
  return (dispatch, getState) =>
    dispatch(
      tryWrite(async (storage) => {
        const { isStoredUnread, history } = getState().canvas;
        if (isStoredUnread) {
          // Until something is drawn, the next start may still read it.
          if (history.past.length === 0 && isBlank(history.present.drawing)) return;
          const rescued = await rescueUnread(storage);
          const parked = [...getState().canvas.parked, ...rescued];
          dispatch(canvasRestored({ isStoredUnread: false, parked }));
        }
        await storage.setItem(KEY, encodeEditor({ ...getState().editor, ...getState().canvas }));
      }),
    );
}

/** Changes that come while one is being written share the next write. */
export function autosaveEditor(): Thunk<EditorState, Promise<void>> {
  return (dispatch, _, { lanes }) =>
    lanes.runLatest(KEY, async () => void (await dispatch(saveEditor())));
}

/** Erases a stored canvas that names an account: one that is unread, set aside or outdated. */
export function eraseCanvasCopies(storage: KeyValueStorage, userId: string): Promise<void> {
  return eraseMarked(storage, KEY, userId);
}
