import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice, original } from "@reduxjs/toolkit";

import type { Drawing, GridSize } from "../../core/drawing";
import type { Work } from "../device/work";
import type { History } from "./history";
import type { Mirror, Shape, Tool } from "./tools/tool";

import { blankDrawing, isBlank, samePicture } from "../../core/drawing";
import { isShownTo, viewerChanged } from "../device/work";
import { MAX_CUSTOM_COLOURS, PRESET_COLOURS, PRESETS } from "./colour/presets";
import { changeSteps, record, startHistory, stepBack, stepForward } from "./history";
import { isShape } from "./tools/tool";

export type Editor = {
  history: History<Work>;
  /** The picture last opened from a design or the inbox, or queued. It needs no draft. */
  keptDrawing: Drawing | null;
  /** Whether that picture was queued. */
  isKeptSent: boolean;
  /** The account in whose session the history was made. */
  viewerId: string | null;
  /** Works that left the canvas with their account. They wait here until it is back. */
  parked: Work[];
  tool: Tool;
  /** The last tool that paints, which a colour brings back after the eyedropper or the eraser. */
  paintTool: Tool;
  lastShape: Shape | null;
  colour: string;
  /** Oldest first. */
  customColours: string[];
  mirror: Mirror;
  /** What one tap on Mirror turns on. */
  lastMirror: Exclude<Mirror, "off">;
  showsGrid: boolean;
  usesCursor: boolean;
  /** How often the canvas was replaced in this run of the app. */
  replacements: number;
  /** The stored canvas could not be read, and has not been set aside yet. */
  isStoredUnread: boolean;
};

export type EditorState = { editor: Editor };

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

export const FRESH_EDITOR: Editor = {
  history: startHistory(blankWork(15)),
  keptDrawing: null,
  isKeptSent: false,
  viewerId: null,
  parked: [],
  tool: "pencil",
  paintTool: "pencil",
  lastShape: null,
  colour: PRESETS.black,
  customColours: [],
  mirror: "off",
  lastMirror: "leftRight",
  showsGrid: true,
  usesCursor: false,
  replacements: 0,
  isStoredUnread: false,
};

/** Whether replacing the canvas would lose its picture, unless Drafts has it. */
function needsDraft({ history: { present }, keptDrawing }: Editor): boolean {
  return !isBlank(present.drawing) && !(keptDrawing && samePicture(keptDrawing, present.drawing));
}

/** Reading 625 cells through Immer's proxies is slow, so history is changed as plain data. */
function changeHistory(editor: Editor, change: (history: History<Work>) => History<Work>): void {
  editor.history = change(original(editor)!.history);
}

function takeColour(editor: Editor, colour: string): void {
  editor.colour = colour;
  editor.tool = editor.paintTool;
}

function takeMirror(editor: Editor, mirror: Mirror): void {
  editor.mirror = mirror;
  if (mirror !== "off") editor.lastMirror = mirror;
}

function seenBy(editor: Editor, viewerId: string | null): Editor {
  const { present } = editor.history;
  if (!isShownTo(viewerId, present)) {
    return {
      ...editor,
      viewerId,
      history: startHistory(blankWork(present.drawing.size)),
      keptDrawing: null,
      parked: needsDraft(editor) ? [...editor.parked, present] : editor.parked,
      replacements: editor.replacements + 1,
    };
  }
  const { past, future } = editor.history;
  const hasSessionEnded = editor.viewerId !== null && editor.viewerId !== viewerId;
  if (!hasSessionEnded && [...past, ...future].every((step) => isShownTo(viewerId, step)))
    return editor.viewerId === viewerId ? editor : { ...editor, viewerId };
  const keptDrawing = needsDraft(editor) ? null : present.drawing;
  return { ...editor, viewerId, history: startHistory(present), keptDrawing };
}

export const editorSlice = createSlice({
  name: "editor",
  initialState: FRESH_EDITOR,
  reducers: {
    editorRestored: (editor, { payload }: PayloadAction<Partial<Editor>>) => ({
      ...original(editor)!,
      ...payload,
    }),
    /** What is drawn on a blank canvas is another work, which takes `newId`. */
    drawingEdited(editor, { payload }: PayloadAction<{ drawing: Drawing; newId: string }>) {
      const { drawing, newId } = payload;
      changeHistory(editor, (history) => {
        const { present } = history;
        if (samePicture(drawing, present.drawing)) return history;
        const work = isBlank(present.drawing) ? { ...blankWork(drawing.size), id: newId } : present;
        return record(history, { ...work, drawing });
      });
    },
    /** Gives the last step another result. If that leaves it changing nothing, the step goes. */
    drawingRevised(editor, { payload: drawing }: PayloadAction<Drawing>) {
      changeHistory(editor, (history) => {
        const earlier = history.past.at(-1);
        return earlier && samePicture(drawing, earlier.drawing)
          ? { ...stepBack(history), future: [] }
          : { ...history, present: { ...history.present, drawing }, future: [] };
      });
    },
    canvasEmptied(editor, { payload: size }: PayloadAction<GridSize>) {
      const present = blankWork(size);
      changeHistory(editor, (history) =>
        isBlank(history.present.drawing)
          ? { past: history.past, present, future: [] }
          : record(history, present),
      );
      // There is nothing left to erase, pick or move.
      editor.tool = editor.paintTool;
      editor.replacements++;
    },
    workOpened(editor, { payload }: PayloadAction<{ work: Work; isDraft: boolean }>) {
      const { work, isDraft } = payload;
      // Its session ended while the canvas was being kept.
      if (!isShownTo(editor.viewerId, work)) return;
      editor.history = startHistory(work);
      editor.keptDrawing = isDraft ? null : work.drawing;
      editor.isKeptSent = false;
      editor.tool = editor.paintTool = "pencil";
      editor.replacements++;
    },
    /** Changes every step of the history that has the fields of `where`. */
    worksAmended(editor, { payload }: PayloadAction<{ where: Partial<Work>; set: Partial<Work> }>) {
      const fields = Object.keys(payload.where) as (keyof Work)[];
      const matches = (work: Work): boolean => fields.every((f) => work[f] === payload.where[f]);
      changeHistory(editor, (history) =>
        changeSteps(history, (work) => (matches(work) ? { ...work, ...payload.set } : work)),
      );
    },
    drawingKept(editor, { payload }: PayloadAction<Drawing | null>) {
      editor.keptDrawing = payload;
      editor.isKeptSent = payload !== null;
    },
    parkedChanged(editor, { payload }: PayloadAction<Work[]>) {
      editor.parked = payload;
    },
    undone: (editor) => changeHistory(editor, stepBack),
    redone: (editor) => changeHistory(editor, stepForward),
    toolChosen(editor, { payload: tool }: PayloadAction<Tool>) {
      editor.tool = tool;
      if (tool !== "eyedropper" && tool !== "eraser" && tool !== "move") editor.paintTool = tool;
      if (isShape(tool)) editor.lastShape = tool;
    },
    colourChosen: (editor, { payload }: PayloadAction<string>) => takeColour(editor, payload),
    colourAdded(editor, { payload: colour }: PayloadAction<string>) {
      takeColour(editor, colour);
      if (PRESET_COLOURS.includes(colour)) return;
      const others = editor.customColours.filter((other) => other !== colour);
      editor.customColours = [...others, colour].slice(-MAX_CUSTOM_COLOURS);
    },
    mirrorChosen: (editor, { payload }: PayloadAction<Mirror>) => takeMirror(editor, payload),
    mirrorToggled: (editor) =>
      takeMirror(editor, editor.mirror === "off" ? editor.lastMirror : "off"),
    gridToggled(editor) {
      editor.showsGrid = !editor.showsGrid;
    },
    cursorSwitched(editor, { payload }: PayloadAction<boolean>) {
      editor.usesCursor = payload;
    },
  },
  extraReducers: (builder) =>
    builder.addCase(viewerChanged, (editor, { payload }) => seenBy(original(editor)!, payload)),
  selectors: {
    selectWork: (editor) => editor.history.present,
    selectDrawing: (editor) => editor.history.present.drawing,
    selectSize: (editor) => editor.history.present.drawing.size,
    selectIsBlank: (editor) => isBlank(editor.history.present.drawing),
    selectNeedsDraft: needsDraft,
    selectIsSent: ({ isKeptSent, keptDrawing, history }) =>
      isKeptSent && keptDrawing !== null && samePicture(keptDrawing, history.present.drawing),
    selectCanUndo: (editor) => editor.history.past.length > 0,
    selectCanRedo: (editor) => editor.history.future.length > 0,
    selectTool: (editor) => editor.tool,
    selectIsPainting: (editor) => editor.tool === editor.paintTool,
    selectLastShape: (editor) => editor.lastShape,
    selectColour: (editor) => editor.colour,
    selectCustomColours: (editor) => editor.customColours,
    selectMirror: (editor) => editor.mirror,
    selectLastMirror: (editor) => editor.lastMirror,
    selectShowsGrid: (editor) => editor.showsGrid,
    selectUsesCursor: (editor) => editor.usesCursor,
    selectViewerId: (editor) => editor.viewerId,
    selectReplacements: (editor) => editor.replacements,
  },
});

export const {
  editorRestored,
  drawingEdited,
  drawingRevised,
  canvasEmptied,
  workOpened,
  worksAmended,
  drawingKept,
  parkedChanged,
  undone,
  redone,
  toolChosen,
  colourChosen,
  colourAdded,
  mirrorChosen,
  mirrorToggled,
  gridToggled,
  cursorSwitched,
} = editorSlice.actions;

export const {
  selectWork,
  selectDrawing,
  selectSize,
  selectIsBlank,
  selectNeedsDraft,
  selectIsSent,
  selectCanUndo,
  selectCanRedo,
  selectTool,
  selectIsPainting,
  selectLastShape,
  selectColour,
  selectCustomColours,
  selectMirror,
  selectLastMirror,
  selectShowsGrid,
  selectUsesCursor,
  selectViewerId,
  selectReplacements,
} = editorSlice.selectors;
