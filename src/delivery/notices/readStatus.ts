import type { Scope } from "../session/scope";

import { pathOf } from "../../device/notice";
import { toastsOutdated } from "../../device/toastSlice";
import { accountCache } from "../session/accountCache";
import {
  drawingOpened,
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

/** For a received drawing. */
export async function noteOpened(scope: Scope, id: string): Promise<void> {
  scope.dispatch(drawingOpened(id));
  scope.dispatch(toastsOutdated(pathOf({ pixelsendId: id })));
  await cache.write(scope, scope.getState().readStatus);
}
