import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import type { Drawing, GridSize } from "../../core/drawing";
import type { InputSetup } from "../../src/editor/input/input";
import type { InputEvent } from "../../src/editor/input/stepInput";
import type { AppStore } from "../../src/store/createStore";

import { blankDrawing, GRID_SIZES, isBlank, sendableDrawingSchema } from "../../core/drawing";
import { finishStroke } from "../../src/editor/canvas/finishStroke";
import { changeCanvas } from "../../src/editor/editActions";
import { colourAdded } from "../../src/editor/editorSlice";
import { restingInput } from "../../src/editor/input/input";
import { stepInput } from "../../src/editor/input/stepInput";
import { turnDrawing, TURNS } from "../../src/editor/tools/edits";
import { lineCells, shapeCells } from "../../src/editor/tools/shapes";
import { beginStroke, extendStroke } from "../../src/editor/tools/stroke";
import { MIRRORS, SHAPES, TOOLS } from "../../src/editor/tools/tool";
import { canvasEmptied, redone, selectDrawing, undone } from "../../src/works/canvasSlice";
import { UNDO_STEPS } from "../../src/works/history";
import { openEditor, restart } from "./support/editorOnPhone";

const RUNS = { seed: 2027, numRuns: 40 };

const cell = fc.record({ x: fc.nat(24), y: fc.nat(24) });
const edit = fc.record({
  tool: fc.constantFrom(...TOOLS),
  mirror: fc.constantFrom(...MIRRORS),
  colour: fc.nat(0xffffff).map((value) => `#${value.toString(16).padStart(6, "0").toUpperCase()}`),
  path: fc.array(cell, { minLength: 1, maxLength: 4 }),
  turn: fc.option(fc.constantFrom(...TURNS), { freq: 2 }),
});
const edits = fc.array(edit, { maxLength: 70, size: "max" });
type Edit = typeof edit extends fc.Arbitrary<infer Value> ? Value : never;

/** Every picture that the canvas showed, from the first blank one on. */
function play(store: AppStore, size: GridSize, steps: Edit[]): Drawing[] {
  store.dispatch(canvasEmptied(size));
  const shown = [selectDrawing(store.getState())];
  const note = (): void => {
    const drawing = selectDrawing(store.getState());
    if (drawing !== shown.at(-1)) shown.push(drawing);
  };
  for (const { tool, mirror, colour, path, turn } of steps) {
    const [first, ...rest] = path.map(({ x, y }) => ({ x: x % size, y: y % size }));
    const begun = beginStroke({ tool, mirror, size }, first!);
    store.dispatch(colourAdded(colour));
    store.dispatch(
      finishStroke(rest.reduce((stroke, to) => extendStroke(stroke, to, () => true), begun)),
    );
    note();
    if (turn) store.dispatch(changeCanvas((drawing) => turnDrawing(drawing, turn)));
    note();
  }
  return shown;
}

test("any tool sequence is sendable, survives a restart, and undoes and redoes exactly", async () => {
  const property = fc.asyncProperty(fc.constantFrom(...GRID_SIZES), edits, async (size, steps) => {
    const first = await openEditor();
    const shown = play(first, size, steps);
    for (const drawing of shown)
      assert.equal(sendableDrawingSchema.safeParse(drawing).success, !isBlank(drawing));

    const store = await restart(first);
    assert.deepEqual(store.getState().editor, first.getState().editor);
    assert.deepEqual(store.getState().canvas, { ...first.getState().canvas, replacements: 1 });

    const reachable = shown.slice(-UNDO_STEPS - 1);
    for (const drawing of reachable.toReversed()) {
      assert.deepEqual(selectDrawing(store.getState()), drawing);
      store.dispatch(undone());
    }
    for (const drawing of reachable) {
      assert.deepEqual(selectDrawing(store.getState()), drawing);
      store.dispatch(redone());
    }
  });
  await fc.assert(property, RUNS);
});

test("rectangles and ellipses of every size are symmetric and span their area", () => {
  for (const shape of SHAPES.filter((name) => name !== "line")) {
    for (let index = 0; index < 625; index++) {
      const [right, bottom] = [index % 25, Math.floor(index / 25)];
      const cells = shapeCells(shape, { x: right, y: 0 }, { x: 0, y: bottom });
      const has = new Set(cells.map(({ x, y }) => `${x},${y}`));
      assert.ok(
        cells.every(({ x, y }) => has.has(`${right - x},${y}`) && has.has(`${x},${bottom - y}`)),
      );
      assert.ok(cells.some(({ x }) => x === 0) && cells.some(({ y }) => y === 0));
    }
  }
});

test("a line has no gaps, and is the same from either end", () => {
  const property = fc.property(cell, cell, (a, b) => {
    const cells = lineCells(a, b);
    assert.deepEqual(lineCells(b, a).toReversed(), cells);
    assert.equal(cells.length, Math.max(Math.abs(a.x - b.x), Math.abs(a.y - b.y)) + 1);
    for (const [index, { x, y }] of cells.slice(1).entries()) {
      assert.equal(Math.max(Math.abs(x - cells[index]!.x), Math.abs(y - cells[index]!.y)), 1);
    }
  });
  fc.assert(property, { ...RUNS, numRuns: 1000 });
});

test("a pinch never finishes a stroke, and its window stays on the grid", () => {
  const place = fc.record({
    x: fc.integer({ min: -50, max: 400 }),
    y: fc.integer({ min: -50, max: 400 }),
  });
  const finger = fc.tuple(fc.nat(1), place).map(([id, point]) => ({ id, ...point }));
  const property = fc.property(
    fc.constantFrom(...TOOLS),
    fc.array(finger),
    fc.nat(1),
    (tool, moves, first) => {
      const setup: InputSetup = {
        size: 25,
        drawing: blankDrawing(25),
        side: 350,
        pixelRatio: 2,
        tool,
        mirror: "off",
        usesCursor: false,
      };
      const events: InputEvent[] = [
        { type: "down", finger: { id: 0, x: 100, y: 100 }, time: 0 },
        { type: "move", fingers: [{ id: 0, x: 120, y: 100 }], time: 40 },
        { type: "down", finger: { id: 1, x: 200, y: 200 }, time: 80 },
        ...moves.map((moved): InputEvent => ({ type: "move", fingers: [moved], time: 100 })),
        { type: "up", finger: { id: first, x: 20, y: 20 }, time: 500 },
        { type: "up", finger: { id: 1 - first, x: 300, y: 40 }, time: 900 },
      ];
      let input = restingInput(25);
      for (const event of events) {
        input = stepInput(input, event, setup);
        const { x, y, span } = input.window;
        assert.equal(input.finished, null);
        assert.ok(Math.min(x, y) >= 0 && Math.max(x, y) + span <= 25 + 1e-9);
      }
      assert.equal(input.gesture, "none");
    },
  );
  fc.assert(property, { ...RUNS, numRuns: 300 });
});
