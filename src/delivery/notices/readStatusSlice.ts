// Which drawings are new is the device's knowledge alone, so that no sender can learn of it.
import type { PayloadAction } from "@reduxjs/toolkit";

import { createSelector, createSlice } from "@reduxjs/toolkit";
import { z } from "zod";

import type { InboxState } from "../inbox/inboxSlice";

import { selectBox } from "../inbox/inboxSlice";

/** The newest ids that each list keeps. */
const MAX_IDS = 200;

export const readStatusSchema = z.object({
  unopened: z.array(z.string()),
  opened: z.array(z.string()),
});
type ReadStatus = z.infer<typeof readStatusSchema>;
type ReadStatusState = { readStatus: ReadStatus };

const joined = (ids: string[], more: string[]): string[] =>
  [...new Set([...ids, ...more])].slice(-MAX_IDS);

export const readStatusSlice = createSlice({
  name: "readStatus",
  initialState: { unopened: [], opened: [] } as ReadStatus,
  reducers: {
    readStatusRestored: (_, { payload }: PayloadAction<ReadStatus>) => payload,
    drawingsArrived(readStatus, { payload: ids }: PayloadAction<string[]>) {
      readStatus.unopened = joined(readStatus.unopened, ids);
    },
    drawingsOpened(readStatus, { payload: ids }: PayloadAction<string[]>) {
      readStatus.unopened = readStatus.unopened.filter((id) => !ids.includes(id));
      readStatus.opened = joined(readStatus.opened, ids);
    },
  },
  selectors: { selectWasOpened: (readStatus, id: string) => readStatus.opened.includes(id) },
});

export const { selectWasOpened } = readStatusSlice.selectors;
export const { readStatusRestored, drawingsArrived, drawingsOpened } = readStatusSlice.actions;

/** Of the drawings that Received lists. A liked one was opened, if only on another phone. */
export const selectUnopenedIds: (state: InboxState & ReadStatusState) => string[] = createSelector(
  [
    (state: InboxState) => selectBox(state, "received").items,
    ({ readStatus }: ReadStatusState) => readStatus.unopened,
  ],
  (items, unopened) =>
    items.filter(({ id, likedAt }) => !likedAt && unopened.includes(id)).map(({ id }) => id),
);
