import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import type { Preview } from "../../src/editor/canvas/preview";
import type { Input, InputSetup } from "../../src/editor/input/input";
import type { InputEvent } from "../../src/editor/input/stepInput";
import type { Spot } from "../support/painted";

import { blankDrawing, GRID_SIZES } from "../../core/drawing";
import { BLOCKS, NO_PREVIEW, previewOf } from "../../src/editor/canvas/preview";
import { restingInput } from "../../src/editor/input/input";
import { stepInput } from "../../src/editor/input/stepInput";
import { isInWindow } from "../../src/editor/input/zoom";
import { paint } from "../../src/editor/tools/edits";
import { applyStroke } from "../../src/editor/tools/stroke";
import { cellAt, MIRRORS, SHAPES, TOOLS } from "../../src/editor/tools/tool";
import { paintedIn } from "../support/painted";

const CELL = 14;
const SETUP: InputSetup = {
  size: 25,
  side: 25 * CELL,
  pixelRatio: 2,
  drawing: blankDrawing(25),
  tool: "pencil",
  mirror: "off",
  usesCursor: false,
};

const finger = ([x, y]: Spot, id: number): { id: number; x: number; y: number } => ({
  id,
  x: (x + 0.5) * CELL,
  y: (y + 0.5) * CELL,
});
const down = (time: number, at: Spot, id = 0): InputEvent => ({
  type: "down",
  finger: finger(at, id),
  time,
});
const up = (time: number, at: Spot, id = 0): InputEvent => ({
  type: "up",
  finger: finger(at, id),
  time,
});
const move = (time: number, at: Spot, id = 0): InputEvent => ({
  type: "move",
  fingers: [finger(at, id)],
  time,
});
const rest = (since: number): InputEvent => ({ type: "rest", since });

function play(events: InputEvent[], changes: Partial<InputSetup> = {}): Input[] {
  const setup = { ...SETUP, ...changes };
  let input = restingInput(setup.size);
  return events.map((event) => (input = stepInput(input, event, setup)));
}

/** The cells of every stroke that was finished, as "x,y". */
const used = (inputs: Input[]): string[] =>
  inputs
    .flatMap(({ finished }) => finished?.marked ?? [])
    .map((at) => `${at % 25},${Math.floor(at / 25)}`);

test("after a rest, sliding aims and lifting uses the tool on the loupe's cell", () => {
  for (const tool of ["pencil", "eraser", "fill", "eyedropper"] as const) {
    const events = [down(0, [10, 10]), rest(0), move(500, [12, 11]), move(600, [11.4, 10])];
    const inputs = play([...events, up(700, [11.6, 10])], { tool });
    assert.deepEqual(
      inputs.map(({ hasLoupe }) => hasLoupe),
      [false, true, true, true, false],
    );
    assert.deepEqual(used(inputs), ["11,10"]);
  }
});

test("the aim crosses a border by less than a tap's wobble, and keeps to the canvas", () => {
  const aimed = (from: Spot, to: Spot): string[] =>
    used(play([down(0, from), rest(0), move(500, to), up(600, to)]));
  assert.deepEqual(aimed([10.4, 10], [10.6, 10]), ["11,10"]);
  assert.deepEqual(aimed([23, 10], [26, 10]), ["24,10"]);
});

test("no rest is taken from a creeping finger, a pause in a line, a late timer or large cells", () => {
  const line = ["10,10", "11,10"];
  const creeping = [down(0, [10, 10]), move(300, [10.3, 10]), rest(0), move(600, [10.6, 10])];
  assert.deepEqual(used(play([...creeping, rest(300), up(900, [11, 10])])), line);
  const paused = [down(0, [10, 10]), move(50, [10.7, 10]), rest(0), rest(50)];
  assert.deepEqual(used(play([...paused, up(900, [11, 10])])), line);
  const late = [down(0, [10, 10]), rest(0), move(100, [11, 10]), up(900, [11, 10])];
  assert.deepEqual(used(play(late)), line);
  assert.equal(play([down(0, [4, 4]), rest(0)], { size: 9 }).at(-1)!.hasLoupe, false);
});

test("a finger beside the canvas pinches, first or second, with every tool", () => {
  const on: Spot = [12, 12];
  const beside: Spot = [25.1, 12];
  for (const tool of [...TOOLS, "area"] as const) {
    for (const order of [
      [0, 1],
      [1, 0],
    ]) {
      const downs = order.map((id, turn) => down(80 * turn, id ? beside : on, id));
      const inputs = play([...downs, move(200, [2, 12]), up(300, [2, 12]), up(400, beside, 1)], {
        tool,
      });
      assert.ok(inputs.every(({ finished }) => !finished));
      assert.ok(inputs.at(-1)!.window.span < 15);
    }
  }
});

test("a lone finger beside the canvas draws nothing, and a thumb resting there blocks nothing", () => {
  assert.deepEqual(used(play([down(0, [-1, 5]), move(50, [4, 5]), up(90, [4, 5])])), []);
  assert.deepEqual(used(play([down(0, [-1, 5], 1), down(5000, [4, 5]), up(5050, [4, 5])])), [
    "4,5",
  ]);
});

const place = fc.integer({ min: -20, max: 260 }).map((tenths) => tenths / 10);
const spot = fc.tuple(place, place);

test("after any pinch the cursor is in view", () => {
  const property = fc.property(spot, spot, spot, fc.boolean(), (a, b, to, usesCursor) => {
    const events = [down(0, a), down(9, b, 1), move(50, to), up(90, to), up(99, b, 1)];
    const { cursor, window } = play(events, { usesCursor }).at(-1)!;
    assert.ok(isInWindow(cellAt(cursor), window));
  });
  fc.assert(property, { seed: 2027, numRuns: 500 });
});

test("a moved piece is in view at any zoom, but the window stays still under a finger", () => {
  const cell = fc.nat(24);
  const length = fc.integer({ min: 1, max: 25 });
  const areas = fc.record({ x: cell, y: cell, width: length, height: length });
  const property = fc.property(spot, spot, spot, areas, (a, b, to, area) => {
    const zoom = [down(0, a), down(9, b, 1), move(50, to), up(90, to), up(99, b, 1)];
    const moved: InputEvent = { type: "pieceMoved", area };
    const { window, cursor } = play([...zoom, moved]).at(-1)!;
    const cells = shownCells({ body: [], blocks: [area] }, 100);
    assert.ok(cells.some((at) => isInWindow({ x: at % 100, y: Math.floor(at / 100) }, window)));
    assert.ok(isInWindow(cellAt(cursor), window));
    const [touched, after] = play([...zoom, down(200, [12, 12]), moved]).slice(-2);
    assert.deepEqual(after!.window, touched!.window);
  });
  fc.assert(property, { seed: 2027, numRuns: 300 });
});

function shownCells({ body, blocks }: Omit<Preview, "earlier">, size: number): number[] {
  const inBlocks = blocks.flatMap(({ x, y, width, height }) =>
    Array.from(
      { length: width * height },
      (_, at) => (y + Math.floor(at / width)) * size + x + (at % width),
    ),
  );
  return [...body, ...inBlocks];
}

test("the preview always shows just what the stroke would paint, the whole fill at its lift", () => {
  const property = fc.property(
    fc.constantFrom(...GRID_SIZES),
    fc.constantFrom("pencil", "fill", ...SHAPES),
    fc.constantFrom(...MIRRORS),
    fc.array(fc.nat(624), { size: "large" }),
    fc.array(fc.array(spot, { minLength: 1 }), { maxLength: 3 }),
    (size, tool, mirror, specks, paths) => {
      const drawing = paint(
        blankDrawing(size),
        specks.map((at) => at % size ** 2),
        "#000000",
      );
      const events = paths.flatMap((path) => [
        down(0, path[0]!),
        ...path.map((to) => move(1, to)),
        up(2, path.at(-1)!),
      ]);
      let preview = NO_PREVIEW;
      for (const input of play(events, { size, tool, mirror, drawing })) {
        preview = { ...preview, ...previewOf(input, preview, drawing) };
        assert.ok(preview.blocks.length <= BLOCKS);
        const stroke = input.finished ?? (tool === "fill" ? null : input.stroke);
        if (!stroke) continue;
        const shown = paint(drawing, shownCells(preview, size), "#FF0000");
        assert.deepEqual(paintedIn(shown), paintedIn(applyStroke(drawing, stroke, "#FF0000")));
      }
    },
  );
  fc.assert(property, { seed: 2027, numRuns: 150 });
});
