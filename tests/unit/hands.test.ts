import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import type { Drawing } from "../../core/drawing";
import type { Input, InputSetup } from "../../src/editor/input/input";
import type { InputEvent } from "../../src/editor/input/stepInput";
import type { TimedTouch } from "../support/hands";
import type { Spot } from "../support/painted";

import { blankDrawing, GRID_SIZES, isBlank } from "../../core/drawing";
import { REST_MS } from "../../src/editor/input/aim";
import { restingInput } from "../../src/editor/input/input";
import { stepInput } from "../../src/editor/input/stepInput";
import { isInWindow } from "../../src/editor/input/zoom";
import { paint } from "../../src/editor/tools/edits";
import { applyStroke } from "../../src/editor/tools/stroke";
import { SHAPES, TOOLS } from "../../src/editor/tools/tool";
import { finger, together } from "../support/hands";
import { painted, paintedIn, span } from "../support/painted";

const SIDE = 350;
const RED = "#FF0000";
const SEED = { seed: 2027, numRuns: 400 };

type Step = TimedTouch | InputEvent;
type Result = { input: Input; drawing: Drawing };

/** Plays the steps as the canvas does: with the rest timer, and each finished stroke applied. */
function play(steps: Step[], changes: Partial<InputSetup> = {}): Result {
  const size = changes.size ?? 25;
  const choices = { tool: "pencil", mirror: "off", usesCursor: false } as const;
  const setup = {
    size,
    side: SIDE,
    pixelRatio: 2,
    drawing: blankDrawing(size),
    ...choices,
    ...changes,
  };
  let input = restingInput(size);
  const handle = (event: InputEvent): void => {
    input = stepInput(input, event, setup);
    if (input.finished) setup.drawing = applyStroke(setup.drawing, input.finished, RED);
  };
  for (const step of steps) {
    if (!("ms" in step)) handle(step);
    else {
      const { ms: time, type, ...touch } = step;
      const { still } = input;
      if (still && time - still.time >= REST_MS) handle({ type: "rest", since: still.time });
      handle(type === "move" ? { type, fingers: [touch], time } : { type, finger: touch, time });
    }
  }
  return { input, drawing: setup.drawing };
}

const at = ([x, y]: Spot, size = 25): { x: number; y: number } => ({
  x: ((x + 0.5) * SIDE) / size,
  y: ((y + 0.5) * SIDE) / size,
});
const between = (min: number, max: number): fc.Arbitrary<number> => fc.integer({ min, max });
const onCanvas = fc.record({ x: between(0, SIDE - 1), y: between(0, SIDE - 1) });
const offCanvas = fc.oneof(
  fc.record({ x: fc.constantFrom(-14, SIDE + 14), y: between(-50, SIDE + 200) }),
  fc.record({
    x: between(0, SIDE),
    y: fc.oneof(between(-60, -14), between(SIDE + 14, SIDE + 200)),
  }),
);

/** A tap or a line. Each sample is 40 ms after the last. */
const paths = fc.array(onCanvas, { minLength: 1, maxLength: 12 });
const lengthOf = (path: unknown[]): number => 40 + 40 * path.length;

test("resting thumbs and overlaps leave the picture of tidy strokes", () => {
  const strokes = fc.array(
    fc.record({
      path: paths,
      // Below zero, it lands before the last one has lifted.
      pause: fc.oneof(between(-30, -1), between(1, 900)),
      thumb: fc.option(
        fc.record({ place: offCanvas, after: between(260, 500), stays: between(30, 3000) }),
      ),
    }),
    { minLength: 1, maxLength: 6 },
  );
  const property = fc.property(
    fc.constantFrom(...GRID_SIZES),
    fc.constantFrom("pencil", "fill", "line", "ellipse"),
    strokes,
    fc.option(offCanvas),
    (size, tool, all, holding) => {
      const tidy = all.flatMap(({ path }, turn) =>
        finger(0, 9000 * turn, 9000 * turn + lengthOf(path), ...path),
      );
      let end = 1000;
      const starts = all.map(({ path, pause }) => (end += pause + lengthOf(path)) - lengthOf(path));
      const untidy = all.flatMap(({ path, thumb }, turn) => {
        const start = starts[turn]!;
        const stroke = finger(turn, start, start + lengthOf(path), ...path);
        const lands = start + (thumb?.after ?? 0);
        // A finger that lands together with a stroke's is half of a pinch.
        if (!thumb || starts.some((other) => Math.abs(other - lands) <= 250)) return [stroke];
        const { x, y } = thumb.place;
        return [
          stroke,
          finger(10 + turn, lands, lands + thumb.stays, { x, y }, { x: x + 3, y: y + 6 }),
        ];
      });
      if (holding) untidy.push(finger(20, 0, end + 1, holding));
      const { drawing, input } = play(together(...untidy), { size, tool });
      assert.deepEqual(paintedIn(drawing), paintedIn(play(tidy, { size, tool }).drawing));
      assert.equal(input.window.span, size);
    },
  );
  fc.assert(property, SEED);
});

test("a pinch or a pan changes no cell, wherever its other finger is and whenever that lands", () => {
  const property = fc.property(
    fc.constantFrom(...TOOLS),
    onCanvas,
    fc.oneof(onCanvas, offCanvas),
    between(-1000, 1000),
    between(0, 359),
    fc.boolean(),
    (tool, one, other, later, degrees, isPan) => {
      const start = 1000 + Math.max(0, later) + 30;
      const [cos, sin] = [Math.cos(degrees / 57.3), Math.sin(degrees / 57.3)];
      const way = (id: number, { x, y }: typeof one, lands: number, sign: number): TimedTouch[] => {
        const path = Array.from({ length: 12 }, (_, step) => ({
          x: x + sign * 8 * step * cos,
          y: y + sign * 8 * step * sin,
        }));
        const [down, ...rest] = finger(id, start, start + 300 + id, ...path);
        return [{ ...down!, ms: lands }, ...rest];
      };
      const touches = together(way(0, one, 1000, 1), way(1, other, 1000 + later, isPan ? 1 : -1));
      const drawing = paint(blankDrawing(25), [0, 312, 624], "#000000");
      assert.equal(play(touches, { tool, drawing }).drawing, drawing);
    },
  );
  fc.assert(property, SEED);
});

test("a moment's thought before a line leaves the line that was drawn without it", () => {
  const property = fc.property(
    fc.constantFrom(15, 25),
    paths,
    between(400, 3000),
    (size, path, wait) => {
      fc.pre(path.some(({ x, y }) => Math.hypot(x - path[0]!.x, y - path[0]!.y) > 45));
      const [down, ...rest] = finger(0, wait, wait + lengthOf(path), ...path);
      const slow = play([{ ...down!, ms: 0 }, ...rest], { size });
      assert.deepEqual(slow.drawing, play([down!, ...rest], { size }).drawing);
    },
  );
  fc.assert(property, SEED);
});

const ZOOM = together(
  finger(0, 0, 300, at([10, 12]), at([6, 12])),
  finger(1, 10, 310, at([14, 12]), at([18, 12])),
);

test("a line that was well under way stays, up to where a pinch took over", () => {
  const line = finger(0, 0, 1200, ...span([2, 5], [13, 5]).map((spot) => at(spot)));
  const second = finger(1, 650, 1200, at([8, 20]), at([7, 21]), at([5, 22]), at([3, 24]));
  const { drawing, input } = play(together(line, second));
  assert.deepEqual(paintedIn(drawing), painted(RED, span([2, 5], [8, 5])));
  assert.ok(input.window.span < 25);
});

test("zoomed in, a shape dragged past the canvas's edge stops at what can be seen", () => {
  for (const tool of SHAPES) {
    const drag = finger(0, 1000, 1200, at([12, 12]), { x: SIDE + 200, y: -200 });
    const { drawing, input } = play([...ZOOM, ...drag], { tool });
    const cells = Object.keys(paintedIn(drawing)).map((cell) => cell.split(",").map(Number));
    assert.ok(cells.length > 3);
    assert.ok(cells.every(([x, y]) => isInWindow({ x: x!, y: y! }, input.window)));
  }
});

test("a shape that waits for the cursor's second press survives a pinch unchanged", () => {
  const nudge = { type: "nudge", by: { x: -1, y: 0 } } as const;
  const begin: Step[] = [{ type: "press" }, { type: "release" }, nudge, nudge];
  const slipping = together(
    finger(0, 0, 300, at([10, 12]), at([8, 12]), at([7, 12]), at([6, 12]), at([5, 12])),
    finger(1, 80, 310, at([14, 12]), at([18, 12])),
  );
  const { drawing, input } = play([...begin, ...slipping, { type: "press" }], {
    tool: "line",
    usesCursor: true,
  });
  assert.deepEqual(paintedIn(drawing), painted(RED, span([10, 12], [12, 12])));
  assert.ok(input.window.span < 25);
});

test("a thumb that lands on Paint together with the one that steers is no pinch", () => {
  const [paintDown, paintUp] = finger(1, 0, 600, { x: 300, y: SIDE + 30 });
  const steering = finger(0, 40, 500, at([2, 20]), at([4, 20]), at([7, 20]));
  const steps: Step[] = [paintDown!, { type: "press" }, ...steering, paintUp!, { type: "release" }];
  assert.deepEqual(
    paintedIn(play(steps, { usesCursor: true }).drawing),
    painted(RED, span([12, 12], [17, 12])),
  );
});

test("a finger that stays after a pinch draws nothing, and can pinch again", () => {
  const touches = together(
    finger(0, 0, 2000, at([10, 12])),
    finger(1, 10, 300, at([14, 12]), at([16, 12])),
    finger(1, 900, 1400, at([14, 12]), at([16, 12]), at([20, 12])),
  );
  const { drawing, input } = play(touches);
  assert.ok(isBlank(drawing));
  assert.ok(input.window.span < 8);
});

test("a mirrored fill leaves the far side alone where that has another colour", () => {
  const lines = [...span([2, 0], [2, 8]), ...span([7, 0], [7, 8])];
  const drawing = paint(
    blankDrawing(9),
    lines.map(([x, y]) => 9 * y + x),
    "#0000FF",
  );
  const fill = (spot: Spot): Drawing =>
    play(finger(0, 0, 80, at(spot, 9)), { size: 9, tool: "fill", mirror: "leftRight", drawing })
      .drawing;
  const columns = (...xs: number[]): Spot[] => xs.flatMap((x) => span([x, 0], [x, 8]));
  assert.deepEqual(paintedIn(fill([1, 4])), {
    ...painted("#0000FF", lines),
    ...painted(RED, columns(0, 1)),
  });
  assert.deepEqual(paintedIn(fill([0, 4])), {
    ...painted("#0000FF", lines),
    ...painted(RED, columns(0, 1, 8)),
  });
});
