import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice, original } from "@reduxjs/toolkit";

import type { Drawing } from "../../core/drawing";
import type { Work } from "../device/work";
import type { History } from "./history";
import type { Mirror, Tool } from "./tools/tool";

import { blankDrawing, isBlank, samePicture } from "../../core/drawing";
import { MAX_CUSTOM_COLOURS, PRESET_COLOURS, PRESETS } from "./colour/presets";
import { record, startHistory, stepBack, stepForward } from "./history";

export type Editor = {
  history: History<Work>;
  /** The picture as it was last opened, saved or sent. While the canvas equals it, none is lost. */
  keptDrawing: Drawing | null;
  tool: Tool;
  /** The last tool that paints, which a colour brings back after the eyedropper or the eraser. */
  paintTool: Tool;
  colour: string;
  /** Oldest first. */
  customColours: string[];
  mirror: Mirror;
  showsGrid: boolean;
  usesCursor: boolean;
};

export type EditorState = { editor: Editor };

export function blankWork(id: string, size: Drawing["size"]): Work {
  return { id, drawing: blankDrawing(size), origin: "blank", sourceDesignId: null };
}

export function freshEditor(workId: string): Editor {
  return {
    history: startHistory(blankWork(workId, 15)),
    keptDrawing: null,
    tool: "pencil",
    paintTool: "pencil",
    colour: PRESETS.black,
    customColours: [],
    mirror: "off",
    showsGrid: true,
    usesCursor: false,
  };
}

/** Reading 625 cells through Immer's proxies is slow, so history is changed as plain data. */
function changeHistory(editor: Editor, change: (history: History<Work>) => History<Work>): void {
  editor.history = change(original(editor)!.history);
}

function takeColour(editor: Editor, colour: string): void {
  editor.colour = colour;
  editor.tool = editor.paintTool;
}

export const editorSlice = createSlice({
  name: "editor",
  // Replaced, with a real id, before the first screen shows.
  initialState: freshEditor(""),
  reducers: {
    editorRestored: (_, { payload }: PayloadAction<Editor>) => payload,
    drawingEdited(editor, { payload: drawing }: PayloadAction<Drawing>) {
      changeHistory(editor, (history) =>
        samePicture(drawing, history.present.drawing)
          ? history
          : record(history, { ...history.present, drawing }),
      );
    },
    /** The blank work has a new id, so that saving it spares the draft that was open. */
    canvasEmptied(editor, { payload: blank }: PayloadAction<Work>) {
      changeHistory(editor, (history) =>
        isBlank(history.present.drawing) ? { ...history, present: blank } : record(history, blank),
      );
    },
    workOpened(editor, { payload: work }: PayloadAction<Work>) {
      editor.history = startHistory(work);
      editor.keptDrawing = work.drawing;
    },
    drawingKept(editor, { payload }: PayloadAction<Drawing>) {
      editor.keptDrawing = payload;
    },
    undone: (editor) => changeHistory(editor, stepBack),
    redone: (editor) => changeHistory(editor, stepForward),
    toolChosen(editor, { payload: tool }: PayloadAction<Tool>) {
      editor.tool = tool;
      if (tool !== "eyedropper" && tool !== "eraser" && tool !== "move") editor.paintTool = tool;
    },
    colourChosen: (editor, { payload }: PayloadAction<string>) => takeColour(editor, payload),
    colourAdded(editor, { payload: colour }: PayloadAction<string>) {
      takeColour(editor, colour);
      if (PRESET_COLOURS.includes(colour) || editor.customColours.includes(colour)) return;
      editor.customColours = [...editor.customColours, colour].slice(-MAX_CUSTOM_COLOURS);
    },
    mirrorChosen(editor, { payload }: PayloadAction<Mirror>) {
      editor.mirror = payload;
    },
    gridToggled(editor) {
      editor.showsGrid = !editor.showsGrid;
    },
    cursorSwitched(editor, { payload }: PayloadAction<boolean>) {
      editor.usesCursor = payload;
    },
  },
  selectors: {
    selectWork: (editor) => editor.history.present,
    selectDrawing: (editor) => editor.history.present.drawing,
    selectSize: (editor) => editor.history.present.drawing.size,
    selectIsBlank: (editor) => isBlank(editor.history.present.drawing),
    selectCanUndo: (editor) => editor.history.past.length > 0,
    selectCanRedo: (editor) => editor.history.future.length > 0,
    selectTool: (editor) => editor.tool,
    selectColour: (editor) => editor.colour,
    selectCustomColours: (editor) => editor.customColours,
    selectMirror: (editor) => editor.mirror,
    selectShowsGrid: (editor) => editor.showsGrid,
    selectUsesCursor: (editor) => editor.usesCursor,
  },
});

export const {
  editorRestored,
  drawingEdited,
  canvasEmptied,
  workOpened,
  drawingKept,
  undone,
  redone,
  toolChosen,
  colourChosen,
  colourAdded,
  mirrorChosen,
  gridToggled,
  cursorSwitched,
} = editorSlice.actions;

export const {
  selectWork,
  selectDrawing,
  selectSize,
  selectIsBlank,
  selectCanUndo,
  selectCanRedo,
  selectTool,
  selectColour,
  selectCustomColours,
  selectMirror,
  selectShowsGrid,
  selectUsesCursor,
} = editorSlice.selectors;
