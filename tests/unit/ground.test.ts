import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import type { Drawing, GridSize } from "../../core/drawing";
import type { Paint } from "../../src/editor/tools/ground";
import type { Area } from "../../src/editor/tools/tool";

import { BLANK, blankDrawing, compactDrawing } from "../../core/drawing";
import { PRESETS } from "../../src/editor/colour/presets";
import { liftPiece } from "../../src/editor/piece/lift";
import { drawPiece, shiftPiece } from "../../src/editor/piece/piece";
import { borderOf } from "../../src/editor/tools/area";
import { colourAt, growDrawing, paint, shiftDrawing } from "../../src/editor/tools/edits";
import { sceneOf } from "../../src/editor/tools/ground";
import { withBackground, withOutline } from "../../src/editor/tools/surround";
import { areaBetween } from "../../src/editor/tools/tool";

const { black, blue, green, lime, pink, red, sky, yellow } = PRESETS;
const SEEDED = { seed: 2027, numRuns: 300 };

type Shape = (x: number, y: number) => boolean;
type Corners = [left: number, top: number, right: number, bottom: number];

const all: Shape = () => true;
const box =
  (...[left, top, right, bottom]: Corners): Shape =>
  (x, y) =>
    x >= left && x <= right && y >= top && y <= bottom;
const disc =
  (middleX: number, middleY: number, radius: number): Shape =>
  (x, y) =>
    Math.hypot(x - middleX, y - middleY) <= radius;
/** The shape and the cells beside it. */
const ringed =
  (shape: Shape): Shape =>
  (x, y) =>
    shape(x, y) || shape(x - 1, y) || shape(x + 1, y) || shape(x, y - 1) || shape(x, y + 1);

/** Each shape is painted over those before it. */
function onGrid(size: GridSize, ...layers: [Paint, Shape][]): Drawing {
  return layers.reduce((drawing, [colour, shape]) => {
    const covered = [...drawing.cells.keys()].filter((at) =>
      shape(at % size, Math.floor(at / size)),
    );
    return paint(drawing, covered, colour);
  }, blankDrawing(size));
}
const scene = (...layers: [Paint, Shape][]): Drawing => onGrid(15, ...layers);

function moved(drawing: Drawing, [left, top, right, bottom]: Corners, x: number, y = 0): Drawing {
  const piece = liftPiece(drawing, areaBetween({ x: left, y: top }, { x: right, y: bottom }));
  return drawPiece(shiftPiece(piece!, { x, y }));
}

const GRASS: [Paint, Shape] = [green, box(0, 10, 14, 14)];
const house = (x: number, y = 6): [Paint, Shape] => [red, box(x, y, x + 3, y + 3)];

test("Outline rings a shape inside a frame, and leaves the frame whole", () => {
  const shape = disc(7, 7, 2.3);
  for (const inside of [null, sky]) {
    for (const width of inside ? [1] : [1, 2]) {
      const within = (depth: number): Shape => box(depth, depth, 14 - depth, 14 - depth);
      const framed = scene([pink, all], [inside, within(width)], [red, shape]);
      assert.deepEqual(
        withOutline(framed, black),
        scene(
          [pink, all],
          [black, within(width)],
          [inside, within(width + 1)],
          [black, ringed(shape)],
          [red, shape],
        ),
      );
    }
  }
  const rounded = scene([pink, disc(7, 7, 9.5)], [null, box(1, 1, 13, 13)], [red, shape]);
  assert.equal(colourAt(withOutline(rounded, black), { x: 7, y: 4 }), black);
});

test("Outline rings the sun, and leaves the sea whole", () => {
  const [sun, sea] = [disc(10, 2, 1), box(0, 7, 14, 14)];
  for (const air of [null, sky])
    assert.deepEqual(
      withOutline(scene([air, all], [blue, sea], [yellow, sun]), black),
      scene([air, all], [black, ringed(sea)], [black, ringed(sun)], [blue, sea], [yellow, sun]),
    );
});

test("a large hollow shape on a colour is outlined on its outside", () => {
  const hollow: [Paint, Shape][] = [
    [red, disc(7, 7, 5.9)],
    [null, disc(7, 7, 4.6)],
  ];
  assert.deepEqual(
    withOutline(scene([blue, all], ...hollow), black),
    scene([blue, all], [black, ringed(hollow[0]![1])], ...hollow),
  );
});

test("the top half of a ball lifts", () => {
  const ball = disc(7, 8, 5.4);
  assert.deepEqual(
    moved(scene([red, ball]), [0, 0, 14, 7], 0, -2),
    scene([red, (x, y) => (y > 7 ? ball(x, y) : y <= 5 && ball(x, y + 2))]),
  );
});

test("a house moves alone, and sky and grass stay whole, however it is marked", () => {
  const boxes: Corners[] = [
    [0, 0, 14, 9],
    [1, 5, 6, 10],
    [2, 6, 5, 9],
  ];
  for (const air of [null, sky])
    for (const marked of boxes)
      assert.deepEqual(
        moved(scene([air, all], GRASS, house(2)), marked, 3),
        scene([air, all], GRASS, house(5)),
      );
});

test("grass under a blank sky lifts when nothing else is marked", () => {
  assert.deepEqual(
    moved(scene(GRASS), [0, 8, 1, 10], 0, -5),
    scene(GRASS, [null, box(0, 10, 1, 10)], [green, box(0, 5, 1, 5)]),
  );
});

test("a nought leaves its place on the board blank, and an empty place lifts nothing", () => {
  const board: [Paint, Shape] = [
    black,
    (x, y) => (x % 5 === 4 && x < 14 ? true : y % 5 === 4 && y < 14),
  ];
  const round =
    (left: number, top: number): Shape =>
    (x, y) =>
      disc(left + 1.5, top + 1.5, 2)(x, y) && !disc(left + 1.5, top + 1.5, 1)(x, y);
  const square =
    (left: number, top: number): Shape =>
    (x, y) =>
      box(left, top, left + 3, top + 3)(x, y) && !disc(left + 1.5, top + 1.5, 1)(x, y);
  for (const nought of [round, square])
    for (const at of [0, 5])
      assert.deepEqual(
        moved(scene(board, [red, nought(at, at)]), [at, at, at + 3, at + 3], 5),
        scene(board, [red, nought(at + 5, at)]),
      );
  assert.equal(liftPiece(scene(board), { x: 5, y: 5, width: 4, height: 4 }), null);
});

test("an eye leaves the colour of its face, whether it is painted or blank", () => {
  const face = (eye: Paint, x: number): Drawing =>
    scene([yellow, disc(7, 7, 5.6)], [eye, box(x, 6, x, 7)]);
  const boxes: Corners[] = [
    [5, 6, 5, 7],
    [4, 5, 6, 8],
  ];
  for (const eye of [black, null])
    for (const marked of boxes) assert.deepEqual(moved(face(eye, 5), marked, 1), face(eye, 6));
});

test("Move fills what it uncovers with the ground of each row", () => {
  assert.deepEqual(
    shiftDrawing(scene([blue, all], [red, disc(7, 7, 3)]), { x: 3, y: 2 }),
    scene([blue, all], [red, disc(10, 9, 3)]),
  );
  for (const air of [null, sky])
    assert.deepEqual(
      shiftDrawing(scene([air, all], GRASS, house(2)), { x: 3, y: -2 }),
      scene([air, all], [green, box(0, 8, 14, 14)], house(5, 4)),
    );
  const line = scene([black, box(0, 14, 14, 14)]);
  assert.deepEqual(shiftDrawing(line, { x: 1, y: -3 }), scene([black, box(1, 11, 14, 11)]));
});

test("Background on a full canvas replaces the ground at the top", () => {
  assert.deepEqual(
    withBackground(scene([sky, all], GRASS, house(2)), lime),
    scene([lime, all], GRASS, house(2)),
  );
  const framed = (inside: Paint): Drawing =>
    scene([pink, all], [inside, box(1, 1, 13, 13)], house(5));
  assert.deepEqual(withBackground(framed(sky), lime), framed(lime));
});

test("a picture grows into the middle of its ground", () => {
  for (const air of [null, sky])
    assert.deepEqual(
      growDrawing(scene([air, all], GRASS, house(2)), 25),
      onGrid(25, [air, all], [green, box(0, 15, 24, 24)], house(7, 11)),
    );
});

const place = fc.record({ x: fc.nat(14), y: fc.nat(14) });
const anyArea = fc.tuple(place, place).map(([a, b]) => areaBetween(a, b));
const anyDrawing = fc
  .array(fc.tuple(fc.constantFrom(red, blue, green, null), anyArea), { maxLength: 9 })
  .map((boxes) =>
    scene(
      ...boxes.map(([colour, { x, y, width, height }]): [Paint, Shape] => [
        colour,
        box(x - 2, y - 2, x + width + 1, y + height + 1),
      ]),
    ),
  );
const paintIn = ({ cells }: Drawing): number => cells.filter((cell) => cell !== BLANK).length;

test("under a blank sky, Outline changes only blank cells", () => {
  const property = fc.property(anyDrawing, (drawing) => {
    fc.pre(sceneOf(drawing).ground[0] === null);
    const outlined = withOutline(drawing, black);
    const added = [...outlined.cells.keys()].filter((at) => drawing.cells[at] === BLANK);
    assert.deepEqual(paint(outlined, added, null), drawing);
  });
  fc.assert(property, SEEDED);
});

test("on blank, moving a part whose box has blank on its border adds no paint", () => {
  const property = fc.property(anyDrawing, anyArea, place, (drawing, area: Area, by) => {
    fc.pre(sceneOf(drawing).ground.every((ground) => ground === null));
    fc.pre(borderOf(area).some((cell) => !colourAt(drawing, cell)));
    const piece = liftPiece(drawing, area);
    // A blank eye is the one part that leaves paint and carries none.
    if (!piece?.cells.some((cell) => cell.colour)) return;
    const after = drawPiece(shiftPiece(piece, { x: by.x - 7, y: by.y - 7 }));
    assert.ok(paintIn(after) <= paintIn(drawing));
  });
  fc.assert(property, SEEDED);
});

test("lifting a part changes nothing until it moves, and growing loses no cell", () => {
  const property = fc.property(anyDrawing, anyArea, (drawing, area) => {
    const piece = liftPiece(drawing, area);
    if (piece) assert.deepEqual(drawPiece(piece), drawing);
    const { palette, cells } = growDrawing(drawing, 25);
    const middle = cells.filter((_, at) => box(5, 5, 19, 19)(at % 25, Math.floor(at / 25)));
    assert.deepEqual(compactDrawing({ size: 15, palette, cells: middle }), drawing);
  });
  fc.assert(property, SEEDED);
});
