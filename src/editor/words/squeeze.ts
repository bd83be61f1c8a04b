import { colord } from "colord";

import type { Paint, Scene } from "../tools/ground";

import { PRESETS } from "../colour/presets";
import { cheapest } from "../tools/choose";

/** What makes a row or a column worth keeping, beside the detail that only it holds. */
const WORTH = {
  /** For each change of colour in or beside it. */
  edge: 0.15,
  /** A rare dark colour is most often an eye or a mouth. */
  rareDark: 6,
  /** A face is most often in the middle. */
  middle: 1.5,
  /** For each neighbour that has already gone, so that the picture shrinks evenly. */
  lastOfItsKind: 6,
};
/** A colour with up to this share of the cells is rare. */
const RARE = 0.06;

type Look = { r: number; g: number; b: number; weight: number };

function looksOf(rows: Paint[][]): Look[][] {
  const all = rows.flat();
  const lookOf = (paint: Paint): Look => {
    const colour = colord(paint ?? PRESETS.white);
    const rarity = Math.min(1, (RARE * all.length) / all.filter((one) => one === paint).length);
    const weight = 1 + WORTH.rareDark * rarity * (1 - colour.brightness()) ** 2;
    return { ...colour.toRgb(), weight };
  };
  const looks = new Map([...new Set(all)].map((paint) => [paint, lookOf(paint)]));
  return rows.map((row) => row.map((paint) => looks.get(paint)!));
}

/** From 0 for the same colour to a little over 1 for black and white. */
function difference(a: Look, b: Look | undefined): number {
  return !b || a === b ? 0 : 0.2 + Math.hypot(a.r - b.r, a.g - b.g, a.b - b.b) / 441;
}

/** 1 in the middle of a list, and 0 at its ends. */
function centrality(at: number, length: number): number {
  return 1 - Math.abs((2 * at + 1) / length - 1);
}

/** What the picture loses with `line`, whose kept neighbours are `before` and `after`. */
function lossOf(lines: Look[][], [before, line, after]: [number, number, number]): number {
  const cells = lines[line]!;
  const losses = cells.map((cell, at) => {
    const [a, b] = [difference(cell, lines[before]![at]), difference(cell, lines[after]![at])];
    const edges = a + b + difference(cell, cells[at - 1]) + difference(cell, cells[at + 1]);
    const place = 1 + WORTH.middle * centrality(at, cells.length) * centrality(line, lines.length);
    return cell.weight * place * (Math.min(a, b) + WORTH.edge * edges);
  });
  return losses.reduce((sum, loss) => sum + loss, WORTH.lastOfItsKind * (after - before - 2));
}

/** The indexes of the `count` lines that tell most. The first and the last always stay. */
function keptLines(lines: Look[][], count: number, isMirrored: boolean): number[] {
  let kept = [...lines.keys()];
  while (kept.length > count) {
    const last = kept.length - 1;
    const inner = [...kept.keys()].slice(1, -1);
    const options = isMirrored
      ? inner.filter((at) => at < last - at).map((at) => [at, last - at])
      : inner.map((at) => [at]);
    if (options.length === 0) break;
    const dropped = cheapest(options, (all) =>
      all.reduce((sum, at) => sum + lossOf(lines, [kept[at - 1]!, kept[at]!, kept[at + 1]!]), 0),
    );
    kept = kept.filter((_, at) => !dropped.includes(at));
  }
  return kept;
}

/**
 * The scene at a smaller height, in about the same proportions. Scaling would blur it, so whole
 * rows and columns go instead. Columns go in pairs, which keeps a face symmetrical.
 */
export function squeezed({ rows, ground }: Scene, height: number): Scene {
  const looks = looksOf(rows);
  const ys = keptLines(looks, height, false);
  const columns = looks[0]!.map((_, x) => ys.map((y) => looks[y]![x]!));
  const pairs = Math.floor((columns.length * (1 - height / rows.length)) / 2);
  const xs = keptLines(columns, columns.length - 2 * pairs, true);
  return {
    rows: ys.map((y) => xs.map((x) => rows[y]![x] ?? null)),
    ground: ys.map((y) => ground[y] ?? null),
  };
}
