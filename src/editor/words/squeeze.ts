import { colord } from "colord";

import type { Paint, Scene } from "../tools/ground";

import { PRESETS } from "../colour/presets";
import { cheapest } from "../tools/choose";

type Difference = (a: Paint, b: Paint) => number;

/** How unlike two of the scene's colours look: 0 if the same, and about 1 for black and white. */
function differences({ rows }: Scene): Difference {
  const rgbs = new Map(
    [...new Set(rows.flat())].map((paint) => [paint, colord(paint ?? PRESETS.white).toRgb()]),
  );
  return (a, b) => {
    if (a === b) return 0;
    const [one, other] = [rgbs.get(a)!, rgbs.get(b)!];
    return 0.2 + Math.hypot(one.r - other.r, one.g - other.g, one.b - other.b) / 441;
  };
}

/** The indexes of the `count` lines to keep. Those that are most like a neighbour go first. */
function keptLines(
  lines: Paint[][],
  count: number,
  differ: Difference,
  inPairs: boolean,
): number[] {
  let kept = [...lines.keys()];
  const cost = (at: number): number => {
    const [before, line, after] = [kept[at - 1]!, kept[at]!, kept[at + 1]!];
    const loss = lines[line]!.reduce((sum, paint, along) => {
      const [a, b] = [differ(paint, lines[before]![along]!), differ(paint, lines[after]![along]!)];
      return sum + Math.min(a, b) + (a + b) * 0.1;
    }, 0);
    return loss + (after - before - 2) * 3;
  };
  while (kept.length > count) {
    const last = kept.length - 1;
    const inner = [...kept.keys()].slice(1, -1);
    const options = inPairs
      ? inner.filter((at) => at < last - at).map((at) => [at, last - at])
      : inner.map((at) => [at]);
    const dropped = cheapest(options, (all) => all.reduce((sum, at) => sum + cost(at), 0));
    kept = kept.filter((_, at) => !dropped.includes(at));
  }
  return kept;
}

export function squeezed(scene: Scene, height: number): Scene {
  const differ = differences(scene);
  const ys = keptLines(scene.rows, height, differ, false);
  const rows = ys.map((y) => scene.rows[y]!);
  const width = rows[0]!.length;
  const columns = rows[0]!.map((_, x) => rows.map((row) => row[x] ?? null));
  const lost = 2 * Math.floor((width * (1 - height / scene.rows.length)) / 2);
  const xs = keptLines(columns, width - lost, differ, true);
  return {
    rows: rows.map((row) => xs.map((x) => row[x] ?? null)),
    ground: ys.map((y) => scene.ground[y] ?? null),
  };
}
