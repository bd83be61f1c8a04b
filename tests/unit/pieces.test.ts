import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import type { Drawing, GridSize } from "../../core/drawing";
import type { Spot } from "../support/painted";
import type { OpenEditor } from "./support/editorOnPhone";

import { BLANK, blankDrawing, compactDrawing, samePicture } from "../../core/drawing";
import { finishStroke } from "../../src/editor/canvas/finishStroke";
import { PRESETS } from "../../src/editor/colour/presets";
import { colourChosen, selectColour, toolChosen } from "../../src/editor/editorSlice";
import { drawPiece, liftPiece, shiftPiece } from "../../src/editor/piece/piece";
import { cancelPiece, movePiece, switchMarking } from "../../src/editor/piece/pieceActions";
import { putPieceDown, selectHasPiece, selectStrokeTool } from "../../src/editor/piece/pieceSlice";
import { paint } from "../../src/editor/tools/edits";
import { beginStroke, extendStroke } from "../../src/editor/tools/stroke";
import { withBackground } from "../../src/editor/tools/surround";
import { foldWords } from "../../src/editor/words/fold";
import { FONTS } from "../../src/editor/words/font";
import { letter } from "../../src/editor/words/lettering";
import { placeWords, selectUnderWords } from "../../src/editor/words/wordsActions";
import { planWords } from "../../src/editor/words/wordsPiece";
import { redone, selectDrawing, undone } from "../../src/works/canvasSlice";
import { clearCanvas, openInEditor, saveCanvasAsDraft } from "../../src/works/workActions";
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
  dispatch(placeWords(planWords(typed, COLOURS.r!, selectUnderWords(getState())).piece!));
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
      ...[cancelPiece(), switchMarking(true)].map(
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

test("words in the colour of their background take black or white, and so does the palette", async () => {
  for (const [background, ink] of [
    [PRESETS.sky, PRESETS.black],
    [PRESETS.black, PRESETS.white],
  ] as const) {
    const editor = await openEditor();
    const drawing = withBackground(blankDrawing(9), background);
    await editor.dispatch(openInEditor({ drawing, origin: "blank" }));
    editor.dispatch(colourChosen(background));
    editor.dispatch(placeWords(planWords("!", background, drawing).piece!));
    assert.deepEqual(shown(editor), paint(drawing, [22, 31, 40, 58], ink));
    assert.equal(selectColour(editor.getState()), ink);
  }
});

test("a cleared canvas brings back the tool that paints", async () => {
  const editor = await withPartMarked();
  await editor.dispatch(clearCanvas());
  assert.equal(selectStrokeTool(editor.getState()), "pencil");
});

test("case, accents, quotes and hearts fold, and the rest is named", () => {
  assert.deepEqual(foldWords(" Één  cafe\u0301’tje\n–straße ĳs… ❤️💙<3 "), {
    text: "EEN CAFE'TJE -STRASSE IJS... ♥♥♥",
    missing: [],
  });
  assert.deepEqual(foldWords('“𝐡𝐢” „ª"'), { text: "'HI' 'A'", missing: [] });
  assert.deepEqual(foldWords("a@b @ 👍🏽 🇳🇱 я").missing, ["@", "👍🏽", "🇳🇱", "я"]);
});

test("no two characters look alike, and each is five rows of one width", () => {
  for (const font of FONTS) {
    const glyphs = Object.values(font);
    assert.equal(new Set(glyphs.map(String)).size, 26 + 10 + 8);
    for (const rows of glyphs)
      assert.deepEqual(
        rows.map((row) => row.length),
        Array(5).fill(rows[0]!.length),
      );
  }
});

test("lines wrap at spaces and hyphens, and break a long word only at a seam", () => {
  const lines = (typed: string, size: number): string[] =>
    letter(foldWords(typed).text, size).lines;
  assert.deepEqual(lines("good night, mum!", 25), ["GOOD", "NIGHT,", "MUM!"]);
  assert.deepEqual(lines("Happy birthday!", 25), ["HAPPY", "BIRTH", "DAY!"]);
  assert.deepEqual(lines("bye-bye", 15), ["BYE-", "BYE"]);
  assert.deepEqual(lines("sorry...mum,dad", 25), ["SORRY...", "MUM,", "DAD"]);
  assert.deepEqual(lines("mum♥♥", 15), ["MUM", "♥♥"]);
  assert.deepEqual(lines("I ♥ U", 15), ["I ♥ U"]);
});

test("HELLO fits the grid that the app starts with, and YES the smallest", () => {
  for (const [typed, size] of [
    ["hello", 15],
    ["yes", 9],
  ] as const)
    assert.equal(planWords(typed, COLOURS.r!, blankDrawing(size)).problem, null);
});

test("what cannot be placed is said, with its cause", () => {
  const problem = (typed: string, size: GridSize): unknown =>
    planWords(typed, COLOURS.r!, blankDrawing(size)).problem;
  assert.deepEqual(problem("a & b", 25), { text: "words.missing", params: { characters: "&" } });
  assert.deepEqual(problem("happy", 15), {
    text: "words.needsLarger",
    params: { word: "HAPPY", size: 15, larger: 25 },
  });
  assert.deepEqual(problem("hi wonderful", 25), {
    text: "words.tooWide",
    params: { word: "WONDERFUL", size: 25 },
  });
  for (const typed of ["ok ok", "ok ".repeat(1e5)])
    assert.deepEqual(problem(typed, 9), { text: "words.tooLong", params: { count: 1, size: 9 } });

  const palette = Array.from({ length: 32 }, (_, at) => `#0000${at + 10}`);
  const full: Drawing = {
    size: 25,
    palette,
    cells: Array.from({ length: 625 }, (_, at) => at % 32),
  };
  assert.equal(planWords("hi", COLOURS.r!, full).problem?.text, "editor.tooManyColours");
});

test("words that may be placed lie whole on the grid, centred, and clear of the drawing", () => {
  const typed = fc.string({ unit: fc.constantFrom(..."aeiMWvn19!?.,'-♥    "), maxLength: 14 });
  const property = fc.property(
    fc.oneof(typed, fc.string({ unit: "grapheme" })),
    fc.constantFrom(9, 15, 25),
    (text, size) => {
      const { piece, problem } = planWords(text, COLOURS.r!, blankDrawing(size));
      if (!piece || problem) return;
      assert.equal(
        drawPiece(piece).cells.filter((cell) => cell !== BLANK).length,
        piece.cells.length,
      );
      assert.ok(Math.abs(2 * piece.area.x + piece.area.width - size) <= 1);
    },
  );
  fc.assert(property, { seed: 2027, numRuns: 300 });

  const sky = paint(blankDrawing(25), blankDrawing(25).cells.keys(), COLOURS.b!);
  const onSky = paint(sky, [312, 337, 362, 387, 412], COLOURS.g!);
  assert.equal(planWords("hi", COLOURS.r!, onSky).piece!.area.y, 6);
});
