import type { Drawing } from "../../../core/drawing";
import type { Input } from "../input/input";
import type { Area } from "../tools/tool";

import { changedCells } from "../tools/stroke";
import { changesCells, isFreehand } from "../tools/toolTable";

/** How many plain views stand ready to show a stroke. */
export const BLOCKS = 32;

/**
 * The stroke on screen. Each block is a view, which moves without drawing anything. What does not
 * fit them is the body, a path whose every change makes a phone redraw a canvas-sized bitmap.
 * That path also holds `earlier`: the cells of finished strokes that React has yet to draw.
 */
export type Preview = { body: number[]; blocks: Area[]; earlier: number[] };

export const NO_PREVIEW: Preview = { body: [], blocks: [], earlier: [] };

/** The cells as runs, with each run joined to an equal one above it. */
function blocksOf(indexes: number[], size: number): Area[] {
  "worklet";
  const has = new Uint8Array(size * size);
  for (const index of indexes) has[index] = 1;
  const blocks: Area[] = [];
  const lastAt: (Area | undefined)[] = [];
  for (let y = 0; y < size; y++) {
    for (let x = 0; x < size; x++) {
      if (!has[y * size + x]) continue;
      let width = 1;
      while (x + width < size && has[y * size + x + width]) width++;
      const above = lastAt[x];
      if (above?.width === width && above.y + above.height === y) above.height++;
      else blocks.push((lastAt[x] = { x, y, width, height: 1 }));
      x += width;
    }
  }
  return blocks;
}

/** What to show for the input's stroke, changing as little as can be of what was shown `before`. */
export function previewOf(
  input: Input,
  before: Preview,
  drawing: Drawing,
): Omit<Preview, "earlier"> {
  "worklet";
  const stroke = input.stroke ?? input.finished;
  const noBody = before.body.length > 0 ? [] : before.body;
  if (!stroke || !changesCells(stroke.tool)) return { body: noBody, blocks: [] };
  const { marked, settled, size } = stroke;
  if (isFreehand(stroke.tool)) {
    // A stroke begins with nothing settled, which clears the body of the one before.
    const kept = before.body.length <= settled ? before.body : noBody;
    const body = marked.length - kept.length > BLOCKS ? marked.slice(0, settled) : kept;
    const blocks = marked
      .slice(body.length)
      .map((index) => ({ x: index % size, y: Math.floor(index / size), width: 1, height: 1 }));
    return { body, blocks };
  }
  const cells = input.stroke ? marked : changedCells(stroke, drawing);
  const blocks = blocksOf(cells, size);
  return blocks.length > BLOCKS ? { body: cells, blocks: [] } : { body: noBody, blocks };
}

export function sameBlock(a: Area | undefined, b: Area | undefined): boolean {
  "worklet";
  return a?.x === b?.x && a?.y === b?.y && a?.width === b?.width && a?.height === b?.height;
}
