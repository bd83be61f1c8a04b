import type { Drawing } from "../../../core/drawing";
import type { IconName } from "../../components/Icon";
import type { Cell, Shape, Tool } from "./tool";

import { floodFrom } from "./flood";
import { lineCells, shapeCells } from "./shapes";

/** The places of the tool strip, in order. Several tools can share one. */
export const PLACES = [
  "pencil",
  "eraser",
  "fill",
  "eyedropper",
  "shapes",
  "words",
  "move",
] as const;
export type Place = (typeof PLACES)[number];

/** A tool that can be chosen, or one that Move a part or floating words put in its stead. */
export type StrokeTool = Tool | "area" | "words";

/** How a stroke follows the finger. */
type Trace =
  /** A line one cell thick, or a trail over every cell that the finger crosses. */
  | { trace: "line" | "trail" }
  /** The cells between where it began and where it is. */
  | { trace: "span"; between: (start: Cell, end: Cell) => Cell[] }
  /** Only the cell where it ends, or only how far it went. */
  | { trace: "spot" | "shift" };

export type ToolRules = Trace & {
  /** What the finished stroke does. */
  effect: "paint" | "erase" | "pick" | "move" | "lift";
  /** The cells that it works on, if they are more than those that the stroke marked. */
  spread?: (drawing: Drawing, marked: number[]) => number[];
  place: Place;
  icon: IconName;
  /** Chooses it in a browser. A capital is typed with Shift. */
  key?: string;
};

function shape(name: Shape, icon: IconName, key: string): ToolRules {
  const between = (start: Cell, end: Cell): Cell[] => {
    "worklet";
    return shapeCells(name, start, end);
  };
  return { trace: "span", between, effect: "paint", place: "shapes", icon, key };
}

function noCells(): Cell[] {
  "worklet";
  return [];
}

/** A mirror's far side fills only where it has the colour of the cell that was tapped. */
function flood(drawing: Drawing, marked: number[]): number[] {
  "worklet";
  const { cells } = drawing;
  const seeds = marked.filter((index) => cells[index] === cells[marked[0]!]);
  return floodFrom(drawing, seeds);
}

/** All that differs between tools. Its functions run on the UI thread, so they are worklets. */
export const TOOL_TABLE: Record<StrokeTool, ToolRules> = {
  pencil: { trace: "line", effect: "paint", place: "pencil", icon: "pencil", key: "p" },
  eraser: { trace: "trail", effect: "erase", place: "eraser", icon: "eraser", key: "e" },
  fill: {
    trace: "spot",
    spread: flood,
    effect: "paint",
    place: "fill",
    icon: "paint-bucket",
    key: "f",
  },
  eyedropper: { trace: "spot", effect: "pick", place: "eyedropper", icon: "pipette", key: "i" },
  line: {
    trace: "span",
    between: lineCells,
    effect: "paint",
    place: "shapes",
    icon: "slash",
    key: "l",
  },
  rectangle: shape("rectangle", "square", "r"),
  filledRectangle: shape("filledRectangle", "square-filled", "R"),
  ellipse: shape("ellipse", "circle", "o"),
  filledEllipse: shape("filledEllipse", "circle-filled", "O"),
  words: { trace: "shift", effect: "move", place: "words", icon: "type" },
  move: { trace: "shift", effect: "move", place: "move", icon: "move", key: "m" },
  area: {
    trace: "span",
    between: noCells,
    effect: "lift",
    place: "move",
    icon: "square-dashed-mouse-pointer",
  },
};

/** Whether the tool leaves a mark wherever the finger goes. */
export function isFreehand(tool: StrokeTool): boolean {
  "worklet";
  const { trace } = TOOL_TABLE[tool];
  return trace === "line" || trace === "trail";
}

/** Whether the tool changes the cells that it marks, so that a mirror repeats it. */
export function changesCells(tool: StrokeTool): boolean {
  "worklet";
  const { effect } = TOOL_TABLE[tool];
  return effect === "paint" || effect === "erase";
}
