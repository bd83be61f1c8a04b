import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice } from "@reduxjs/toolkit";

import type { CanvasState } from "../works/canvasSlice";
import type { Mirror, Shape, Tool } from "./tools/tool";

import { canvasEmptied, workOpened } from "../works/canvasSlice";
import { MAX_CUSTOM_COLOURS, PRESET_COLOURS, PRESETS } from "./colour/presets";
import { isShape } from "./tools/tool";
import { TOOL_TABLE } from "./tools/toolTable";

/** What the person has chosen to draw with. It is the device's, whoever is signed in. */
export type Editor = {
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
};

export type EditorState = CanvasState & { editor: Editor };

export const FRESH_EDITOR: Editor = {
  tool: "pencil",
  paintTool: "pencil",
  lastShape: null,
  colour: PRESETS.black,
  customColours: [],
  mirror: "off",
  lastMirror: "leftRight",
  showsGrid: true,
  usesCursor: false,
};

function takeColour(editor: Editor, colour: string): void {
  editor.colour = colour;
  editor.tool = editor.paintTool;
}

function listColour(editor: Editor, colour: string): void {
  if (PRESET_COLOURS.includes(colour)) return;
  const others = editor.customColours.filter((other) => other !== colour);
  editor.customColours = [...others, colour].slice(-MAX_CUSTOM_COLOURS);
}

function takeMirror(editor: Editor, mirror: Mirror): void {
  editor.mirror = mirror;
  if (mirror !== "off") editor.lastMirror = mirror;
}

export const editorSlice = createSlice({
  name: "editor",
  initialState: FRESH_EDITOR,
  reducers: {
    editorRestored: (_, { payload }: PayloadAction<Editor>) => payload,
    toolChosen(editor, { payload: tool }: PayloadAction<Tool>) {
      editor.tool = tool;
      if (TOOL_TABLE[tool].effect === "paint") editor.paintTool = tool;
      if (isShape(tool)) editor.lastShape = tool;
    },
    colourChosen: (editor, { payload }: PayloadAction<string>) => takeColour(editor, payload),
    colourAdded(editor, { payload: colour }: PayloadAction<string>) {
      takeColour(editor, colour);
      listColour(editor, colour);
    },
    /** Keeps a colour among the custom ones, without taking it in hand. */
    colourListed: (editor, { payload }: PayloadAction<string>) => listColour(editor, payload),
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
    builder
      .addCase(canvasEmptied, (editor) => {
        // There is nothing left to erase, pick or move.
        editor.tool = editor.paintTool;
      })
      .addCase(workOpened, (editor) => {
        editor.tool = editor.paintTool = "pencil";
      }),
  selectors: {
    selectTool: (editor) => editor.tool,
    selectIsPainting: (editor) => editor.tool === editor.paintTool,
    selectLastShape: (editor) => editor.lastShape,
    selectColour: (editor) => editor.colour,
    selectCustomColours: (editor) => editor.customColours,
    selectMirror: (editor) => editor.mirror,
    selectLastMirror: (editor) => editor.lastMirror,
    selectShowsGrid: (editor) => editor.showsGrid,
    selectUsesCursor: (editor) => editor.usesCursor,
  },
});

export const {
  editorRestored,
  toolChosen,
  colourChosen,
  colourAdded,
  colourListed,
  mirrorChosen,
  mirrorToggled,
  gridToggled,
  cursorSwitched,
} = editorSlice.actions;

export const {
  selectTool,
  selectIsPainting,
  selectLastShape,
  selectColour,
  selectCustomColours,
  selectMirror,
  selectLastMirror,
  selectShowsGrid,
  selectUsesCursor,
} = editorSlice.selectors;
