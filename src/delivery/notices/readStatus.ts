import type { Scope } from "../session/scope";

import { accountCache } from "../session/accountCache";
import { withdrawOutdated } from "./outdated";
import {
  drawingsOpened,
  drawingsArrived,
  readStatusRestored,
  readStatusSchema,
} from "./readStatusSlice";

const cache = accountCache("inbox/marks", 1, readStatusSchema);

export async function restoreReadStatus(scope: Scope): Promise<void> {
  const readStatus = await cache.read(scope);
  if (readStatus) scope.dispatch(readStatusRestored(readStatus));
}

export async function noteArrivals(scope: Scope, ids: string[]): Promise<void> {
  if (ids.length === 0) return;
  scope.dispatch(drawingsArrived(ids));
  await cache.write(scope, scope.getState().readStatus);
}

/** For received drawings, and for sent ones that show their like. */
export async function noteOpened(scope: Scope, ...ids: string[]): Promise<void> {
  scope.dispatch(drawingsOpened(ids));
  await Promise.all([
    cache.write(scope, scope.getState().readStatus),
    withdrawOutdated(scope, { isFresh: false }),
  ]);
}
