import { z } from "zod";

import type { Box } from "../../../core/api/drawings";
import type { Thunk } from "../../device/thunk";
import type { AccountState } from "../session/accountSlice";
import type { InboxState } from "./inboxSlice";

import { BOXES, inboxItemSchema } from "../../../core/api/drawings";
import { packDrawing, packedDrawingSchema } from "../../../core/packedDrawing";
import { accountCache } from "../session/accountCache";
import { boxRestored, selectBox } from "./inboxSlice";

/** Android's storage holds 6 MB in all, and the drafts need that more. */
const MAX_CACHED_ITEMS = 100;

const itemsSchema = z.array(
  inboxItemSchema.extend({
    drawing: packedDrawingSchema,
    position: z.int().default(0),
    clientId: z.uuid().nullable().default(null),
  }),
);
const caches = {
  received: accountCache("inbox/received", 1, itemsSchema),
  sent: accountCache("inbox/sent", 1, itemsSchema),
  favourites: accountCache("inbox/favourites", 1, itemsSchema),
};

export function restoreInbox(): Thunk<AccountState, Promise<unknown>> {
  return (dispatch) =>
    Promise.all(
      BOXES.map(async (box) => {
        const items = await dispatch(caches[box].read());
        if (items) dispatch(boxRestored({ box, items }));
      }),
    );
}

export function cacheBox(box: Box): Thunk<AccountState & InboxState, Promise<void>> {
  return (dispatch, getState, { lanes }) =>
    lanes.runLatest(`cache/${box}`, async () => {
      const { items, isLoaded } = selectBox(getState(), box);
      if (!isLoaded) return;
      const packed = items
        .slice(0, MAX_CACHED_ITEMS)
        .map((item) => ({ ...item, drawing: packDrawing(item.drawing) }));
      // An outdated cache could bring back what has been deleted.
      if (!(await dispatch(caches[box].write(packed)))) await dispatch(caches[box].erase());
    });
}

export function eraseInboxCache(): Thunk<unknown, Promise<unknown>> {
  return (dispatch) => Promise.all(BOXES.map((box) => dispatch(caches[box].erase())));
}
