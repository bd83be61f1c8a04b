import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice, isAnyOf, original } from "@reduxjs/toolkit";

import type { Drawing, GridSize } from "../../core/drawing";
import type { History } from "./history";
import type { Work } from "./work";

import { blankDrawing, isBlank, samePicture } from "../../core/drawing";
import { changeSteps, record, startHistory, stepBack, stepForward } from "./history";
import { isShownTo, viewerChanged } from "./work";

export type Canvas = {
  history: History<Work>;
  /** The picture last opened from a design or the inbox, or queued. It needs no draft. */
  keptDrawing: Drawing | null;
  /** Whether that picture was queued. */
  isKeptSent: boolean;
  /** The account in whose session the history was made. */
  viewerId: string | null;
  /** Works that left the canvas with their account. They wait here until it is back. */
  parked: Work[];
  /** How often the canvas was replaced in this run of the app. */
  replacements: number;
  /** The stored canvas could not be read, and has not been set aside yet. */
  isStoredUnread: boolean;
};

export type CanvasState = { canvas: Canvas };

/** It gets its id with its first cell. */
export function blankWork(size: GridSize): Work {
  return {
    id: "",
    drawing: blankDrawing(size),
    origin: "blank",
    sourceDesignId: null,
    ownerId: null,
  };
}

export const FRESH_CANVAS: Canvas = {
  history: startHistory(blankWork(15)),
  keptDrawing: null,
  isKeptSent: false,
  viewerId: null,
  parked: [],
  replacements: 0,
  isStoredUnread: false,
};

/** Whether replacing the canvas would lose its picture, unless Drafts has it. */
function needsDraft({ history: { present }, keptDrawing }: Canvas): boolean {
  return !isBlank(present.drawing) && !(keptDrawing && samePicture(keptDrawing, present.drawing));
}

/** Reading 625 cells through Immer's proxies is slow, so history is changed as plain data. */
function changeHistory(canvas: Canvas, change: (history: History<Work>) => History<Work>): void {
  canvas.history = change(original(canvas)!.history);
}

function seenBy(canvas: Canvas, viewerId: string | null): Canvas {
  const { present } = canvas.history;
  if (!isShownTo(viewerId, present)) {
    return {
      ...canvas,
      viewerId,
      history: startHistory(blankWork(present.drawing.size)),
      keptDrawing: null,
      parked: needsDraft(canvas) ? [...canvas.parked, present] : canvas.parked,
      replacements: canvas.replacements + 1,
    };
  }
  const { past, future } = canvas.history;
  const hasSessionEnded = canvas.viewerId !== null && canvas.viewerId !== viewerId;
  if (!hasSessionEnded && [...past, ...future].every((step) => isShownTo(viewerId, step)))
    return canvas.viewerId === viewerId ? canvas : { ...canvas, viewerId };
  const keptDrawing = needsDraft(canvas) ? null : present.drawing;
  return { ...canvas, viewerId, history: startHistory(present), keptDrawing };
}

export const canvasSlice = createSlice({
  name: "canvas",
  initialState: FRESH_CANVAS,
  reducers: {
    canvasRestored: (canvas, { payload }: PayloadAction<Partial<Canvas>>) => ({
      ...original(canvas)!,
      ...payload,
    }),
    /** What is drawn on a blank canvas is another work, which takes `newId`. */
    drawingEdited(canvas, { payload }: PayloadAction<{ drawing: Drawing; newId: string }>) {
      const { drawing, newId } = payload;
      changeHistory(canvas, (history) => {
        const { present } = history;
        if (samePicture(drawing, present.drawing)) return history;
        const work = isBlank(present.drawing) ? { ...blankWork(drawing.size), id: newId } : present;
        return record(history, { ...work, drawing });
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
    canvasEmptied(canvas, { payload: size }: PayloadAction<GridSize>) {
      const present = blankWork(size);
      changeHistory(canvas, (history) =>
        isBlank(history.present.drawing)
          ? { past: history.past, present, future: [] }
          : record(history, present),
      );
      canvas.replacements++;
    },
    workOpened(canvas, { payload }: PayloadAction<{ work: Work; isDraft: boolean }>) {
      const { work, isDraft } = payload;
      // Its session ended while the canvas was being kept.
      if (!isShownTo(canvas.viewerId, work)) return;
      canvas.history = startHistory(work);
      canvas.keptDrawing = isDraft ? null : work.drawing;
      canvas.isKeptSent = false;
      canvas.replacements++;
    },
    /** Changes every step of the history that has the fields of `where`. */
    worksAmended(canvas, { payload }: PayloadAction<{ where: Partial<Work>; set: Partial<Work> }>) {
      const fields = Object.keys(payload.where) as (keyof Work)[];
      const matches = (work: Work): boolean => fields.every((f) => work[f] === payload.where[f]);
      changeHistory(canvas, (history) =>
        changeSteps(history, (work) => (matches(work) ? { ...work, ...payload.set } : work)),
      );
    },
    drawingKept(canvas, { payload }: PayloadAction<Drawing | null>) {
      canvas.keptDrawing = payload;
      canvas.isKeptSent = payload !== null;
    },
    parkedChanged(canvas, { payload }: PayloadAction<Work[]>) {
      canvas.parked = payload;
    },
    undone: (canvas) => changeHistory(canvas, stepBack),
    redone: (canvas) => changeHistory(canvas, stepForward),
  },
  extraReducers: (builder) =>
    builder.addCase(viewerChanged, (canvas, { payload }) => seenBy(original(canvas)!, payload)),
  selectors: {
    selectWork: (canvas) => canvas.history.present,
    selectDrawing: (canvas) => canvas.history.present.drawing,
    selectSize: (canvas) => canvas.history.present.drawing.size,
    selectIsBlank: (canvas) => isBlank(canvas.history.present.drawing),
    selectNeedsDraft: needsDraft,
    selectIsSent: ({ isKeptSent, keptDrawing, history }) =>
      isKeptSent && keptDrawing !== null && samePicture(keptDrawing, history.present.drawing),
    selectCanUndo: (canvas) => canvas.history.past.length > 0,
    selectCanRedo: (canvas) => canvas.history.future.length > 0,
    selectViewerId: (canvas) => canvas.viewerId,
    selectReplacements: (canvas) => canvas.replacements,
  },
});

export const {
  canvasRestored,
  drawingEdited,
  drawingRevised,
  canvasEmptied,
  workOpened,
  worksAmended,
  drawingKept,
  parkedChanged,
  undone,
  redone,
} = canvasSlice.actions;

export const isAnotherWorkShown = isAnyOf(workOpened, viewerChanged);

export const {
  selectWork,
  selectDrawing,
  selectSize,
  selectIsBlank,
  selectNeedsDraft,
  selectIsSent,
  selectCanUndo,
  selectCanRedo,
  selectViewerId,
  selectReplacements,
} = canvasSlice.selectors;
