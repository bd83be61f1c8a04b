import { z } from "zod";

import type { Box } from "../../../core/api/drawings";
import type { Scope } from "../session/scope";

import { BOXES, inboxItemSchema } from "../../../core/api/drawings";
import { DEFAULT_PAGE_SIZE } from "../../../core/limits";
import { packDrawing, packedDrawingSchema } from "../../../core/packedDrawing";
import { accountCache } from "../session/accountCache";
import { selectBox, rangeSeen } from "./inboxSlice";

/** Android's storage holds 6 MB in all, and the drafts need that more. */
export const MAX_CACHED_ITEMS = 100;

const boxSchema = z.object({
  items: z.array(inboxItemSchema.extend({ drawing: packedDrawingSchema })),
  oldest: z.number(),
});

/** Version 1 had no positions. The time is close enough until the next index. */
function addPositions(cached: { sentAt: string }[]): object {
  const items = cached.map((it) => ({
    ...it,
    position: Date.parse(it.sentAt),
    clientId: null,
  }));
  const oldest = items.length < DEFAULT_PAGE_SIZE ? 0 : items.at(-1)!.position;
  return { items, oldest };
}

const cacheOf = (box: Box) => accountCache(`inbox/${box}`, 2, boxSchema, { 1: addPositions });

export async function restoreInbox(scope: Scope): Promise<void> {
  const cached = await Promise.all(BOXES.map((box) => cacheOf(box).read(scope)));
  for (const [at, box] of BOXES.entries())
    if (cached[at] && !selectBox(scope.getState(), box).isLoaded)
      scope.dispatch(rangeSeen({ box, ...cached[at] }));
}

export async function cacheBox(scope: Scope, box: Box): Promise<void> {
  const loaded = scope.getState().inbox.oldest[box];
  if (loaded === undefined) return;
  const { items } = selectBox(scope.getState(), box);
  await cacheOf(box).write(scope, {
    items: items
      .slice(0, MAX_CACHED_ITEMS)
      .map((item) => ({ ...item, drawing: packDrawing(item.drawing) })),
    oldest: items.length > MAX_CACHED_ITEMS ? items[MAX_CACHED_ITEMS - 1]!.position : loaded,
  });
}
