import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import type { Drawing } from "../../core/drawing";
import type { Piece } from "../../src/editor/piece/piece";
import type { WordsPlan } from "../../src/editor/words/plan";

import { BLANK, blankDrawing, GRID_SIZES } from "../../core/drawing";
import { drawn } from "../../src/components/art/drawn";
import { contrast } from "../../src/editor/colour/contrast";
import { PRESET_COLOURS, PRESETS } from "../../src/editor/colour/presets";
import { colourChosen, selectColour } from "../../src/editor/editorSlice";
import { drawPiece, shiftPiece } from "../../src/editor/piece/piece";
import { cancelPiece, movePiece } from "../../src/editor/piece/pieceActions";
import { putPieceDown, selectPiece } from "../../src/editor/piece/pieceSlice";
import { cellsIn, widened } from "../../src/editor/tools/area";
import { colourAt, paint } from "../../src/editor/tools/edits";
import { sceneOf } from "../../src/editor/tools/ground";
import { withBackground } from "../../src/editor/tools/surround";
import { isOnGrid } from "../../src/editor/tools/tool";
import { planWords } from "../../src/editor/words/plan";
import { squeezed } from "../../src/editor/words/squeeze";
import { placeWords, selectWordsPlan } from "../../src/editor/words/wordsActions";
import { DESIGNS } from "../../src/inspiration/designs";
import { selectDrawing, selectWork, undone } from "../../src/works/canvasSlice";
import { openInEditor } from "../../src/works/workActions";
import { openEditor } from "./support/editorOnPhone";

const { black, blue, green, red, sky, white, yellow } = PRESETS;

/** Model-written, in both languages. */
const MESSAGES = `
  Morning, sunshine | Sweet dreams | Miss you lots | Well done, Mum! | Call me later? | Pizza at 6:30
  Safe travels | Merry Christmas | Proud of you 🎉 | Hugs & kisses | You're the best | Feel better soon
  Back in 10 | Thanks a million | Hello darling | Break a leg! | Home safe :) | #1 dad | Congrats!!
  Love you loads ❤️ | Elizabeth | Muhammad | Alexander + Sam | Goodnight xx | Happy Friday
  Slaap lekker | Sterkte vandaag | Goede reis! | Ik denk aan je | Fijne vakantie | Bedankt, oma
  Van harte! 🎂 | Hoe gaat het? | Tot vanavond | Lekker bezig | Knuffel van mij | Goeiemorgen ☀️
  Fijn weekend | Je bent lief | Proficiat | Annemarijn | Maximiliaan | Eten is klaar | Zin in thee?`
  .trim()
  .split(/\s*[|\n]\s*/);

const BALL = drawn`
  ..BBBBB..
  .BBBBBBB.
  BBKBBBKBB
  BBBBBBBBB
  BBBBBBBBB
  BBKBBBKBB
  BBBKKKBBB
  .BBBBBBB.
  ..BBBBB..`;
const design = (id: string): Drawing => DESIGNS.find((one) => one.id === id)!.drawing;

function plan(
  typed: string,
  drawing: Drawing,
  colour: string = black,
  makesRoom = true,
): WordsPlan {
  return planWords({ typed, makesRoom, colour }, drawing);
}
const told = ({ changes }: WordsPlan): string[] => changes.map(({ text }) => text);
const inks = ({ cells }: Piece): unknown[] => [...new Set(cells.map(({ colour }) => colour))];
const countOf = ({ palette, cells }: Drawing, colour: string): number =>
  cells.filter((cell) => palette[cell] === colour).length;

test("everyday messages can be placed from any size, on a blank canvas or a picture", () => {
  for (const drawing of [...GRID_SIZES.map(blankDrawing), BALL, design("moon"), design("bear")])
    for (const typed of MESSAGES) assert.ok(plan(typed, drawing).piece, typed);
});

test("on every design the words lie whole on the grid, clear of the picture, and can be read", () => {
  for (const { id, drawing } of DESIGNS)
    for (const [at, typed] of [
      "Jo",
      "Emma",
      "Miss you",
      "Tot vanavond",
      "Happy birthday Emma",
    ].entries()) {
      const placed = plan(typed, drawing, PRESET_COLOURS[(id.length + 5 * at) % 16]);
      const { under, area, cells } = placed.piece!;
      assert.ok(
        cellsIn(area).every((cell) => isOnGrid(cell, under.size)),
        id,
      );
      const around = cellsIn(widened(area, 1)).filter((cell) => isOnGrid(cell, under.size));
      const grounds = new Set(around.map((cell) => colourAt(under, cell)));
      assert.ok(grounds.size === 1 || told(placed).includes("words.faded"), `${id}: ${typed}`);
      for (const ground of new Set(cellsIn(area).map((cell) => colourAt(under, cell))))
        assert.ok(contrast(cells[0]!.colour!, ground) >= (ground ? 3 : 1.8), `${id}: ${typed}`);
    }
});

test("words with a free place leave the picture and its size alone", () => {
  const corner = paint(blankDrawing(15), [0, 1, 15, 16], green);
  const placed = plan("hi", corner);
  assert.deepEqual([placed.piece!.under, placed.changes], [corner, []]);
  assert.deepEqual(placed.piece!.area, { x: 4, y: 5, width: 7, height: 5 });
});

test("a small picture stays whole: on 15×15 if all fits, or else doubled on 25×25", () => {
  const [short, long] = [plan("Jo", BALL), plan("Emma", BALL)];
  assert.deepEqual(short.changes, [{ text: "words.grows", params: { size: 15 } }]);
  assert.equal(countOf(short.preview, blue), countOf(BALL, blue));
  assert.deepEqual(long.changes, [{ text: "words.grows", params: { size: 25 } }]);
  assert.equal(countOf(long.preview, blue), 4 * countOf(BALL, blue));
  assert.equal(long.piece!.area.y, 19);
});

test("words go above a picture that stands in water, and the water reaches the edges", () => {
  const { piece, preview } = plan("Emma", design("duck"));
  assert.ok(piece!.area.y <= 1);
  assert.deepEqual(
    [colourAt(preview, { x: 0, y: 24 }), colourAt(preview, { x: 24, y: 24 })],
    [sky, sky],
  );
});

test("a picture of plain bands keeps every one, however long the words are", () => {
  const flag = drawn`
    RRRRRRRRR RRRRRRRRR RRRRRRRRR WWWWWWWWW WWWWWWWWW WWWWWWWWW BBBBBBBBB BBBBBBBBB BBBBBBBBB`;
  for (const typed of ["Jo", "Emma", "Fijn weekend"])
    assert.deepEqual(plan(typed, flag).piece!.under.palette, [red, white, blue]);
});

test("the longer the words, the more a large picture gives way, and the sheet says how", () => {
  const changes = ["Emma", "Get well", "Happy birthday Emma"].map((typed) =>
    told(plan(typed, design("bear"))),
  );
  assert.deepEqual(changes, [["words.squeezed"], ["words.covered"], ["words.faded"]]);
});

test("with the switch off, words lie on the picture, which grows only if they are too wide", () => {
  assert.deepEqual(plan("hi", BALL, black, false).piece!.under, BALL);
  const wide = plan("Emma", BALL, black, false);
  assert.deepEqual(
    [wide.preview.size, countOf(wide.piece!.under, blue)],
    [25, countOf(BALL, blue)],
  );
});

test("on the picture itself, its dark lines recede beside dark letters, wherever those are dragged", () => {
  const placed = plan("hi", design("cat"), black, false).piece!;
  for (const y of [0, -3, -6]) {
    const piece = shiftPiece(placed, { x: 0, y });
    const shown = drawPiece(piece);
    const letters = piece.cells.map((cell) => [cell.x, cell.y].join());
    const beside = piece.cells
      .flatMap((cell) => cellsIn(widened({ ...cell, width: 1, height: 1 }, 1)))
      .filter((cell) => !letters.includes([cell.x, cell.y].join()))
      .map((cell) => colourAt(shown, { x: piece.area.x + cell.x, y: piece.area.y + cell.y }));
    assert.ok(beside.every((colour) => contrast(black, colour) >= 3));
  }
  assert.deepEqual(placed.under, design("cat"));
});

test("a squeezed picture keeps its symmetry, its proportions and its face", () => {
  const { rows } = squeezed(sceneOf(BALL), 7);
  assert.deepEqual([rows.length, rows[0]!.length], [7, 7]);
  for (const row of rows) assert.deepEqual(row, row.toReversed());
  assert.ok(rows.filter((row) => row.includes(black)).length === 3);
});

test("very short words alone on 25×25 are twice the size", () => {
  const heights = [
    plan("hi", blankDrawing(25)),
    plan("hi", withBackground(blankDrawing(25), sky)),
    plan("hello", blankDrawing(25)),
    plan("hi", blankDrawing(15)),
  ].map(({ piece }) => piece!.area.height);
  assert.deepEqual(heights, [10, 10, 5, 5]);
});

test("the chosen colour is kept where it shows, and a heart is red where that does", () => {
  const cases = [
    [null, blue, [blue, red]],
    [null, white, [black, red]],
    [null, yellow, [black, red]],
    ["#23295C", black, [white, red]],
    ["#23295C", yellow, [yellow, red]],
    [red, red, [white]],
  ] as const;
  for (const [ground, chosen, expected] of cases) {
    const drawing = ground ? withBackground(blankDrawing(15), ground) : blankDrawing(15);
    assert.deepEqual(inks(plan("I♥", drawing, chosen).piece!), expected);
  }
});

test("what is left out, and what cannot be placed, is said with its cause", () => {
  const smiling = plan("lol 😂", BALL);
  assert.deepEqual(smiling.leftOut, { text: "words.leftOut", params: { characters: "😂" } });
  assert.deepEqual(smiling.preview, plan("lol", BALL).preview);
  assert.equal(plan("😂", BALL).piece, null);
  for (const typed of ["hello ".repeat(5), "ok ".repeat(1e5)])
    assert.deepEqual(plan(typed, BALL).problem, { text: "words.tooLong", params: { most: 4 } });

  const palette = Array.from({ length: 32 }, (_, at) => `#0000${at + 10}`);
  const cells = Array.from({ length: 625 }, (_, at) => at % 32);
  const { problem } = plan("hi", { size: 25, palette, cells }, black, false);
  assert.equal(problem?.text, "editor.tooManyColours");
});

test("whatever is typed on whatever is drawn, placed words lie whole on a well-formed grid", () => {
  const anyDrawing = fc.constantFrom(...GRID_SIZES).chain((size) =>
    fc
      .tuple(
        fc.constantFrom(null, sky, black),
        fc.array(fc.nat(size * size - 1), { maxLength: size * size, size: "max" }),
        fc.nat(size * size),
      )
      .map(([ground, specks, floor]) => {
        const blank = blankDrawing(size);
        const floored = paint(blank, [...blank.cells.keys()].slice(floor), green);
        const drawing = paint(floored, specks.slice(0, specks[0]), red);
        return ground ? withBackground(drawing, ground) : drawing;
      }),
  );
  const typed = fc.oneof(fc.constantFrom("I", "Jo", ...MESSAGES), fc.string({ unit: "grapheme" }));
  const property = fc.property(typed, anyDrawing, fc.boolean(), (text, drawing, makesRoom) => {
    const { piece, preview } = plan(text, drawing, black, makesRoom);
    if (!piece) return;
    assert.ok(preview.size >= drawing.size && preview.cells.length === preview.size ** 2);
    assert.ok(preview.cells.every((cell) => cell >= BLANK && cell < preview.palette.length));
    for (const { x, y, colour } of piece.cells)
      assert.equal(colourAt(preview, { x: piece.area.x + x, y: piece.area.y + y }), colour);
  });
  fc.assert(property, { seed: 2027, numRuns: 300 });
});

test("words keep their place when retyped, and one step back restores picture, size and colour", async () => {
  for (const back of ["cancel", "undo"]) {
    const { dispatch, getState } = await openEditor();
    await dispatch(openInEditor({ drawing: design("moon"), origin: "blank" }));
    const work = selectWork(getState());
    const write = (typed: string): Piece => {
      dispatch(placeWords(selectWordsPlan(getState(), typed, true).piece!));
      return selectPiece(getState())!;
    };
    const first = write("Anna");
    assert.deepEqual([selectDrawing(getState()).size, inks(first)], [25, [white]]);
    assert.deepEqual([selectWork(getState()).id, selectColour(getState())], [work.id, black]);

    dispatch(movePiece({ x: 0, y: -first.area.y }));
    const second = write("Bo ♥");
    assert.deepEqual([second.area.y, second.under], [0, first.under]);
    dispatch(colourChosen(yellow));
    assert.deepEqual(inks(selectPiece(getState())!), [yellow, red]);

    if (back === "cancel") dispatch(cancelPiece());
    else for (const action of [putPieceDown(), undone()]) dispatch(action);
    assert.deepEqual(selectWork(getState()), work);
  }
});
