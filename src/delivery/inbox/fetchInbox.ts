import type { Box } from "../../../core/api/drawings";
import type { Scope } from "../session/scope";
import type { BoxRange } from "./inboxSlice";

import { DEFAULT_PAGE_SIZE, MAX_PAGE_SIZE } from "../../../core/limits";
import { api } from "../../api/requests";
import { selectBox, rangeSeen } from "./inboxSlice";

/** Adds a box's next page, or its first. */
export async function fetchPage({ call, dispatch, getState }: Scope, box: Box): Promise<void> {
  const before = getState().inbox.oldest[box];
  if (before === 0) return;
  const { items, nextCursor } = await call(
    api.page({ box, cursor: before?.toString(), limit: DEFAULT_PAGE_SIZE }),
  );
  dispatch(rangeSeen({ box, items, before, oldest: nextCursor ? items.at(-1)!.position : 0 }));
}

/** Checks all that is loaded against the box's index, and fetches only the drawings we lack. */
async function checkLoaded(scope: Scope, box: Box, oldest: number): Promise<void> {
  const { call, dispatch, getState } = scope;
  const items: BoxRange["items"] = [];
  let cursor: string | undefined;
  do {
    const index = await call(api.boxIndex({ box, cursor, until: oldest }));
    items.push(...index.items);
    cursor = index.nextCursor ?? undefined;
  } while (cursor);

  const held = new Set(getState().inbox.items.map(({ id }) => id));
  for (let missing = items.filter(({ id }) => !held.has(id)); missing[0];) {
    const limit = Math.min(missing.length, MAX_PAGE_SIZE);
    const page = await call(api.page({ box, cursor: String(missing[0].position + 1), limit }));
    items.push(...page.items);
    missing = missing.filter(({ position }) => position < (page.items.at(-1)?.position ?? 0));
  }
  dispatch(rangeSeen({ box, oldest, items }));
}

/** Brings a box up to date as deep as it was scrolled, so that its rows stay where they are. */
export async function fetchBox(scope: Scope, box: Box): Promise<void> {
  const oldest = scope.getState().inbox.oldest[box];
  if (oldest !== undefined) await checkLoaded(scope, box, oldest);
  const { items, isLoaded } = selectBox(scope.getState(), box);
  if (!isLoaded || items.length === 0) await fetchPage(scope, box);
}
