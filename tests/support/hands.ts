// What untidy hands do on Draw, and what must come of it. The browser and both phones play these.
import type { GridSize } from "../../core/drawing";
import type { Spot } from "./painted";

import { span } from "./painted";

type Point = { x: number; y: number };

/** Places are in points from the canvas's top left corner. */
export type TimedTouch = Point & { ms: number; type: "down" | "move" | "up"; id: number };

/** One finger from landing to lifting, through places that are evenly spread over that time. */
export function finger(id: number, from: number, until: number, ...path: Point[]): TimedTouch[] {
  const step = (until - from) / path.length;
  return [
    ...path.map((point, at): TimedTouch => ({
      ...point,
      ms: from + at * step,
      type: at === 0 ? "down" : "move",
      id,
    })),
    { ...path.at(-1)!, ms: until, type: "up", id },
  ];
}

export function together(...fingers: TimedTouch[][]): TimedTouch[] {
  return fingers.flat().sort((a, b) => a.ms - b.ms);
}

export type HandCase = {
  name: string;
  size: GridSize;
  /** What is pressed first. */
  tool?: string;
  touches: (canvas: { at: (spot: Spot) => Point; side: number }) => TimedTouch[];
  cells: Spot[];
  zooms?: boolean;
};

const TEN = Array.from({ length: 10 }, (_, turn): Spot => [turn % 2 ? 20 : 4, 2 + 2 * turn]);
const ROW = span([2, 7], [12, 7]);
const MARGIN = { x: -9, y: 200 };
const shifted = ({ x, y }: Point, right: number, down = 0): Point => ({
  x: x + right,
  y: y + down,
});

/** One finger off the canvas. It stays put in a zoom, and goes along in a pan. */
function widePinch(distance: number, isAbove: boolean, isFirst: boolean): HandCase {
  return {
    name: `a pinch with its ${isFirst ? "first" : "second"} finger ${distance} pt ${isAbove ? "above" : "below"} the canvas`,
    size: 25,
    tool: "Fill",
    touches: ({ side }) => {
      const outside = { x: 75, y: isAbove ? -distance : side + distance };
      const inside = [0, 40, 80, 120].map((far) => ({
        x: 75,
        y: isAbove ? 60 + far : side - 60 - far,
      }));
      return together(
        finger(0, isFirst ? 0 : 80, 400, outside),
        finger(1, isFirst ? 80 : 0, 390, inside[0]!, inside[0]!, ...inside),
      );
    },
    cells: [],
    zooms: true,
  };
}

export const HAND_CASES: HandCase[] = [
  {
    name: "two thumbs that tap in turn",
    size: 25,
    touches: ({ at }) =>
      together(...TEN.map((spot, turn) => finger(turn % 2, 65 * turn, 65 * turn + 80, at(spot)))),
    cells: TEN,
  },
  {
    name: "two fingers that land and lift together",
    size: 25,
    touches: ({ at }) => together(finger(0, 0, 100, at([4, 4])), finger(1, 20, 110, at([14, 4]))),
    cells: [],
  },
  {
    name: "taps while a thumb holds the phone",
    size: 25,
    touches: ({ at }) =>
      together(
        finger(0, 0, 2600, MARGIN),
        ...TEN.map((spot, turn) => finger(1, 500 + 200 * turn, 580 + 200 * turn, at(spot))),
      ),
    cells: TEN,
  },
  {
    name: "a thumb that brushes the margin during a line",
    size: 15,
    touches: ({ at }) =>
      together(
        finger(0, 0, 900, ...ROW.map(at)),
        finger(1, 333, 1000, MARGIN, shifted(MARGIN, 2, 5)),
      ),
    cells: ROW,
  },
  ...[0, 5].map((creep): HandCase => ({
    name: `half a second's thought before a line, with ${creep} pt of creep`,
    size: 15,
    touches: ({ at }) => [
      { ...at(ROW[0]!), ms: 0, type: "down", id: 0 },
      { ...shifted(at(ROW[0]!), creep), ms: 50, type: "move", id: 0 },
      ...finger(0, 550, 1100, ...ROW.map(at)).slice(1),
    ],
    cells: ROW,
  })),
  {
    name: "a tap that rolls 7 pt",
    size: 25,
    touches: ({ at }) => finger(0, 0, 100, at([5.3, 5]), shifted(at([5.3, 5]), 7)),
    cells: [[5, 5]],
  },
  ...[14, 25, 50].flatMap((distance, turn) => [
    widePinch(distance, true, turn % 2 === 0),
    widePinch(distance, false, turn % 2 === 1),
  ]),
];
