// Which drawings are new is the device's knowledge alone, so that no sender can learn of it.
import type { PayloadAction } from "@reduxjs/toolkit";

import { createSelector, createSlice } from "@reduxjs/toolkit";
import { z } from "zod";

import type { InboxState } from "../inbox/inboxSlice";

import { selectBox } from "../inbox/inboxSlice";

/** The newest ids that each list keeps. */
const MAX_IDS = 200;

export const marksSchema = z.object({ unopened: z.array(z.string()), opened: z.array(z.string()) });
type Marks = z.infer<typeof marksSchema>;
type MarksState = { marks: Marks };

const joined = (ids: string[], more: string[]): string[] =>
  [...new Set([...ids, ...more])].slice(-MAX_IDS);

export const marksSlice = createSlice({
  name: "marks",
  initialState: { unopened: [], opened: [] } as Marks,
  reducers: {
    marksRead: (_, { payload }: PayloadAction<Marks>) => payload,
    drawingsArrived(marks, { payload: ids }: PayloadAction<string[]>) {
      marks.unopened = joined(marks.unopened, ids);
    },
    drawingOpened(marks, { payload: id }: PayloadAction<string>) {
      marks.unopened = marks.unopened.filter((other) => other !== id);
      marks.opened = joined(marks.opened, [id]);
    },
  },
  selectors: { selectWasOpened: (marks, id: string) => marks.opened.includes(id) },
});

export const { selectWasOpened } = marksSlice.selectors;
export const { marksRead, drawingsArrived, drawingOpened } = marksSlice.actions;

/** Of the drawings that Received lists. A liked one was opened, if only on another phone. */
export const selectUnopenedIds: (state: InboxState & MarksState) => string[] = createSelector(
  [
    (state: InboxState) => selectBox(state, "received").items,
    ({ marks }: MarksState) => marks.unopened,
  ],
  (items, unopened) =>
    items.filter(({ id, likedAt }) => !likedAt && unopened.includes(id)).map(({ id }) => id),
);
