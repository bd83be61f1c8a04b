import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import type { Drawing } from "../../core/drawing";
import type { Turn } from "../../src/editor/tools/edits";
import type { Spot } from "../support/painted";
import type { OpenEditor } from "./support/editorOnPhone";

import { BLANK, blankDrawing, compactDrawing, samePicture } from "../../core/drawing";
import { finishStroke } from "../../src/editor/canvas/finishStroke";
import { colourChosen, toolChosen } from "../../src/editor/editorSlice";
import { liftPiece } from "../../src/editor/piece/lift";
import { drawPiece, shiftPiece, turnPiece } from "../../src/editor/piece/piece";
import {
  cancelPiece,
  copyPart,
  movePiece,
  switchMarking,
  turnCanvas,
} from "../../src/editor/piece/pieceActions";
import { putPieceDown, selectHasPiece, selectStrokeTool } from "../../src/editor/piece/pieceSlice";
import { paint, TURNS } from "../../src/editor/tools/edits";
import { beginStroke, extendStroke } from "../../src/editor/tools/stroke";
import { placeWords, selectWordsPlan } from "../../src/editor/words/wordsActions";
import { redone, selectDrawing, undone } from "../../src/works/canvasSlice";
import { saveCanvasAsDraft } from "../../src/works/draftActions";
import { clearCanvas, openInEditor } from "../../src/works/workActions";
import { draftPictures, openEditor } from "./support/editorOnPhone";

const COLOURS: Record<string, string> = { r: "#FF0000", b: "#0000FF", g: "#00FF00" };

/** The top left corner of a 9×9, with `rest` everywhere else. A dot is blank. */
function picture(rows: string[], rest = "."): Drawing {
  const marks = Array.from({ length: 81 }, (_, at) => rows[Math.floor(at / 9)]?.[at % 9] ?? rest);
  const cells = marks.map((mark) => (mark === "." ? BLANK : Object.keys(COLOURS).indexOf(mark)));
  return compactDrawing({ size: 9, palette: Object.values(COLOURS), cells });
}

const shown = ({ getState }: OpenEditor): Drawing => selectDrawing(getState());
const steps = ({ getState }: OpenEditor): number => getState().canvas.history.past.length;

function drag({ dispatch, getState }: OpenEditor, [x, y]: Spot, [toX, toY]: Spot = [x, y]): void {
  const brush = { tool: selectStrokeTool(getState()), mirror: "off", size: 9 } as const;
  dispatch(
    finishStroke(extendStroke(beginStroke(brush, { x, y }), { x: toX, y: toY }, () => true)),
  );
}

function addWords({ dispatch, getState }: OpenEditor, typed: string): void {
  dispatch(placeWords(selectWordsPlan(getState(), typed, true).piece!));
}

const START = picture(["rr.g", "r..g"]);

async function withPartMarked(): Promise<OpenEditor> {
  const editor = await openEditor();
  await editor.dispatch(openInEditor({ drawing: START, origin: "blank" }));
  editor.dispatch(switchMarking(true));
  drag(editor, [0, 0], [1, 1]);
  return editor;
}

test("a part leaves the surrounding colour behind, carries none along, and keeps its eyes", () => {
  const before = picture(["bbbbbgggg", "brrrbgggg", "br.rbgggg", "brrbbgggg"], "b");
  const piece = liftPiece(before, { x: 1, y: 1, width: 3, height: 3 })!;
  const after = picture(["bbbbbgggg", "bbbbbrrrg", "bbbbbr.rg", "bbbbbrrgg"], "b");
  assert.deepEqual(drawPiece(shiftPiece(piece, { x: 4, y: 0 })), after);
  assert.equal(liftPiece(before, { x: 1, y: 6, width: 2, height: 2 }), null);
});

test("until it is put down, a part cuts off and covers nothing, and is one step", async () => {
  const editor = await withPartMarked();
  drag(editor, [5, 5], [4, 4]);
  drag(editor, [5, 5], [9, 6]);
  assert.deepEqual(shown(editor), picture(["...rr", "...r"]));
  drag(editor, [5, 5], [2, 5]);
  assert.deepEqual([shown(editor), steps(editor)], [START, 0]);

  drag(editor, [0, 0], [0, 2]);
  drag(editor, [0, 2]);
  assert.ok(selectHasPiece(editor.getState()));
  drag(editor, [7, 7]);
  assert.ok(!selectHasPiece(editor.getState()));
  assert.deepEqual([shown(editor), steps(editor)], [picture(["...g", "...g", "rr", "r"]), 1]);
});

test("a floating piece is in what is saved, replaced and restarted, and Undo takes it back", async () => {
  const ways: Record<string, (editor: OpenEditor) => Promise<Drawing[]>> = {
    async save(editor) {
      await editor.dispatch(saveCanvasAsDraft());
      return draftPictures(editor);
    },
    async open(editor) {
      await editor.dispatch(openInEditor({ drawing: blankDrawing(25), origin: "blank" }));
      assert.ok(!selectHasPiece(editor.getState()));
      return draftPictures(editor);
    },
    async tool(editor) {
      editor.dispatch(toolChosen("eraser"));
      assert.ok(!selectHasPiece(editor.getState()));
      return [shown(editor)];
    },
    async restart(editor) {
      await editor.settled();
      editor.kill();
      const reopened = await openEditor({ phone: editor.phone });
      const found = shown(reopened);
      reopened.dispatch(undone());
      assert.deepEqual(shown(reopened), START);
      return [found];
    },
    async cancelAndRedo(editor) {
      editor.dispatch(cancelPiece());
      assert.deepEqual(shown(editor), START);
      editor.dispatch(redone());
      return [shown(editor)];
    },
  };
  for (const [way, leave] of Object.entries(ways)) {
    const editor = await withPartMarked();
    drag(editor, [0, 0], [0, 2]);
    assert.deepEqual(await leave(editor), [picture(["...g", "...g", "rr", "r"])], way);
  }
});

test("whatever happens to pieces, undoing everything gives back the first picture", async () => {
  const spot = fc.tuple(fc.nat(8), fc.nat(8));
  const act = fc.oneof(
    fc.tuple(spot, spot).map(
      ([a, b]) =>
        (editor: OpenEditor) =>
          drag(editor, a, b),
    ),
    spot.map(
      ([x, y]) =>
        (editor: OpenEditor) =>
          editor.dispatch(movePiece({ x: x - 4, y: y - 4 })),
    ),
    fc.constantFrom(
      ...[cancelPiece(), switchMarking(true), copyPart(), turnCanvas("rotate")].map(
        (thunk) => (editor: OpenEditor) => editor.dispatch(thunk),
      ),
      ...[undone(), redone(), putPieceDown(), colourChosen(COLOURS.b!)].map(
        (action) => (editor: OpenEditor) => void editor.dispatch(action),
      ),
      (editor: OpenEditor) => addWords(editor, "ok"),
    ),
  );
  const property = fc.asyncProperty(fc.array(act, { maxLength: 30, size: "max" }), async (acts) => {
    const editor = await withPartMarked();
    for (const next of acts) next(editor);
    while (steps(editor) > 0) {
      const later = shown(editor);
      editor.dispatch(undone());
      assert.ok(!samePicture(later, shown(editor)));
    }
    assert.deepEqual(shown(editor), START);
  });
  await fc.assert(property, { seed: 2027, numRuns: 100 });
});

test("words are retyped, recoloured and dragged within one step, and leave no trace", async () => {
  const editor = await withPartMarked();
  drag(editor, [0, 0], [0, 1]);
  const before = shown(editor);
  addWords(editor, "no");
  addWords(editor, "!");
  editor.dispatch(colourChosen(COLOURS.b!));
  drag(editor, [0, 8], [4, 8]);
  editor.dispatch(movePiece({ x: 0, y: -9 }));
  editor.dispatch(movePiece({ x: 0, y: 4 }));
  assert.deepEqual(shown(editor), paint(before, [8, 17, 26, 44], COLOURS.b!));
  editor.dispatch(undone());
  assert.deepEqual(shown(editor), before);
});

test("a part is flipped and rotated by itself, keeps floating, and stays one step", async () => {
  const editor = await withPartMarked();
  const turns: [Turn, string[]][] = [
    ["flipLeftRight", ["rr.g", ".r.g"]],
    ["flipTopBottom", [".r.g", "rr.g"]],
    ["rotate", ["r..g", "rr.g"]],
  ];
  for (const [turn, rows] of turns) {
    editor.dispatch(turnCanvas(turn));
    assert.deepEqual([shown(editor), steps(editor)], [picture(rows), 1], turn);
  }
  editor.dispatch(putPieceDown());
  editor.dispatch(turnCanvas("flipLeftRight"));
  assert.deepEqual(shown(editor), picture([".....g..r", ".....g.rr"]));
});

test("four rotations, or two flips, bring a part of any shape back to its place", () => {
  const side = fc.integer({ min: 1, max: 4 });
  const property = fc.property(side, side, fc.constantFrom(...TURNS), (width, height, turn) => {
    const drawing = picture(["", "", "..rbgr", "..gr.b", "..b.rg", "..rggb"]);
    let piece = liftPiece(drawing, { x: 2, y: 2, width, height })!;
    for (let count = turn === "rotate" ? 4 : 2; count > 0; count--) piece = turnPiece(piece, turn);
    assert.deepEqual(drawPiece(piece), drawing);
  });
  fc.assert(property, { seed: 2027 });
});

test("a copy lands where it covers nothing, and Cancel takes back only the last", async () => {
  const editor = await withPartMarked();
  editor.dispatch(copyPart());
  const two = picture(["rr.g", "r..g", "", "rr", "r"]);
  assert.deepEqual(shown(editor), two);
  editor.dispatch(copyPart());
  editor.dispatch(turnCanvas("flipLeftRight"));
  assert.deepEqual(shown(editor), picture(["rr.g", "r..g", "", "rr.rr", "r...r"]));
  editor.dispatch(cancelPiece());
  assert.deepEqual([shown(editor), steps(editor)], [two, 1]);
});

test("a cleared canvas brings back the tool that paints", async () => {
  const editor = await withPartMarked();
  await editor.dispatch(clearCanvas());
  assert.equal(selectStrokeTool(editor.getState()), "pencil");
});
