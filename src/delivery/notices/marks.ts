import type { Scope } from "../session/scope";

import { pathOf } from "../../device/notice";
import { toastsOutdated } from "../../device/toastSlice";
import { accountCache } from "../session/accountCache";
import { drawingOpened, drawingsArrived, marksRead, marksSchema } from "./marksSlice";

const cache = accountCache("inbox/marks", 1, marksSchema);

export async function restoreMarks(scope: Scope): Promise<void> {
  const marks = await cache.read(scope);
  if (marks) scope.dispatch(marksRead(marks));
}

export async function noteArrivals(scope: Scope, ids: string[]): Promise<void> {
  if (ids.length === 0) return;
  scope.dispatch(drawingsArrived(ids));
  await cache.write(scope, scope.getState().marks);
}

/** For a received drawing. */
export async function noteOpened(scope: Scope, id: string): Promise<void> {
  scope.dispatch(drawingOpened(id));
  scope.dispatch(toastsOutdated(pathOf({ pixelsendId: id })));
  await cache.write(scope, scope.getState().marks);
}
