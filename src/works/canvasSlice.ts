import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice, isAnyOf, original } from "@reduxjs/toolkit";

import type { Drawing, GridSize } from "../../core/drawing";
import type { Owner } from "../device/owner";
import type { History } from "./history";
import type { Work } from "./work";

import { isBlank, samePicture } from "../../core/drawing";
import { changeSteps, record, startHistory, stepBack, stepForward } from "./history";
import { blankWork } from "./work";

/** What is stored of a canvas. */
export type CanvasContent = {
  history: History<Work>;
  /** The picture last opened from a design or the inbox, or sent. It needs no draft. */
  keptDrawing: Drawing | null;
  /** Whether that picture was sent. */
  isKeptSent: boolean;
};

export type Canvas = CanvasContent & {
  /** In whose store it is saved. Undefined until their canvas has been read. */
  owner: Owner | undefined;
  /** How often the canvas was replaced in this run of the app. */
  replacements: number;
};

export type CanvasState = { canvas: Canvas };

export const BLANK_CANVAS: CanvasContent = {
  history: startHistory(blankWork(15)),
  keptDrawing: null,
  isKeptSent: false,
};

const initialState: Canvas = { ...BLANK_CANVAS, owner: undefined, replacements: 0 };

/** Reading 625 cells through Immer's proxies is slow, so history is changed as plain data. */
function changeHistory(canvas: Canvas, change: (history: History<Work>) => History<Work>): void {
  canvas.history = change(original(canvas)!.history);
}

export function isKept({ history, keptDrawing }: CanvasContent): boolean {
  return keptDrawing !== null && samePicture(keptDrawing, history.present.drawing);
}

export const canvasSlice = createSlice({
  name: "canvas",
  initialState,
  reducers: {
    canvasShown: ({ replacements }, { payload }: PayloadAction<Omit<Canvas, "replacements">>) => ({
      ...payload,
      replacements: replacements + 1,
    }),
    /** What is drawn on a blank canvas is another work, which takes `newId`. */
    drawingEdited(canvas, { payload }: PayloadAction<{ drawing: Drawing; newId: string }>) {
      const { drawing, newId } = payload;
      changeHistory(canvas, (history) => {
        const shown = history.present;
        if (samePicture(drawing, shown.drawing)) return history;
        const present = isBlank(shown.drawing)
          ? { ...blankWork(shown.drawing.size, shown.addressee), id: newId }
          : shown;
        return record({ ...history, present }, { ...present, drawing });
      });
    },
    /** Gives the last step another result. If that leaves it changing nothing, the step goes. */
    drawingRevised(canvas, { payload: drawing }: PayloadAction<Drawing>) {
      changeHistory(canvas, (history) => {
        const earlier = history.past.at(-1);
        return earlier && samePicture(drawing, earlier.drawing)
          ? { ...stepBack(history), future: [] }
          : { ...history, present: { ...history.present, drawing }, future: [] };
      });
    },
    /** Another way to start the same message, so the addressee stays. */
    canvasEmptied(canvas, { payload: size }: PayloadAction<GridSize>) {
      changeHistory(canvas, (history) => {
        const present = blankWork(size, history.present.addressee);
        return isBlank(history.present.drawing)
          ? { past: history.past, present, future: [] }
          : record(history, present);
      });
      canvas.replacements++;
    },
    workOpened(canvas, { payload }: PayloadAction<{ work: Work; isDraft: boolean }>) {
      canvas.history = startHistory(payload.work);
      canvas.keptDrawing = payload.isDraft ? null : payload.work.drawing;
      canvas.isKeptSent = false;
      canvas.replacements++;
    },
    /** In every step of that work, so that Undo never changes which it is or whom it is for. */
    workAmended(canvas, { payload }: PayloadAction<{ id: string; change: Partial<Work> }>) {
      const { id, change } = payload;
      changeHistory(canvas, (history) =>
        changeSteps(history, (work) => (work.id === id ? { ...work, ...change } : work)),
      );
    },
    /** With null, the send was taken back. */
    drawingSent(canvas, { payload }: PayloadAction<Drawing | null>) {
      canvas.keptDrawing = payload;
      canvas.isKeptSent = payload !== null;
    },
    undone: (canvas) => changeHistory(canvas, stepBack),
    redone: (canvas) => changeHistory(canvas, stepForward),
  },
  selectors: {
    selectWork: (canvas) => canvas.history.present,
    selectDrawing: (canvas) => canvas.history.present.drawing,
    selectSize: (canvas) => canvas.history.present.drawing.size,
    selectAddressee: (canvas) => canvas.history.present.addressee,
    selectIsBlank: (canvas) => isBlank(canvas.history.present.drawing),
    selectIsSent: (canvas) => canvas.isKeptSent && isKept(canvas),
    selectCanUndo: (canvas) => canvas.history.past.length > 0,
    selectCanRedo: (canvas) => canvas.history.future.length > 0,
    selectReplacements: (canvas) => canvas.replacements,
  },
});

export const {
  canvasShown,
  drawingEdited,
  drawingRevised,
  canvasEmptied,
  workOpened,
  workAmended,
  drawingSent,
  undone,
  redone,
} = canvasSlice.actions;

export const isAnotherWorkShown = isAnyOf(workOpened, canvasShown);

export const {
  selectWork,
  selectDrawing,
  selectSize,
  selectAddressee,
  selectIsBlank,
  selectIsSent,
  selectCanUndo,
  selectCanRedo,
  selectReplacements,
} = canvasSlice.selectors;
