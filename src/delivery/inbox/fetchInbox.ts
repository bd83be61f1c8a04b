import type { Box } from "../../../core/api/drawings";
import type { Scope } from "../session/scope";
import type { BoxRange } from "./inboxSlice";

import { DEFAULT_PAGE_SIZE, MAX_PAGE_SIZE } from "../../../core/limits";
import { api } from "../../api/requests";
import { selectBox, rangeSeen } from "./inboxSlice";

/** A send that is delivered while a request is under way lies above this, so its reply spares it. */
const aboveAllHeld = ({ getState }: Scope): number =>
  (getState().inbox.items[0]?.position ?? 0) + 1;

/** Adds a box's next page, or its first. */
export async function fetchPage(scope: Scope, box: Box): Promise<void> {
  const cursor = scope.getState().inbox.oldest[box];
  if (cursor === 0) return;
  const before = cursor ?? aboveAllHeld(scope);
  const { items, nextCursor } = await scope.call(
    api.page({ box, cursor: cursor?.toString(), limit: DEFAULT_PAGE_SIZE }),
  );
  scope.dispatch(
    rangeSeen({ box, items, before, oldest: nextCursor ? items.at(-1)!.position : 0 }),
  );
}

/** The box's index down to `oldest`. A backlog cuts it short, and the rest is paged in on scrolling. */
async function fetchIndex(scope: Scope, box: Box, oldest: number): Promise<BoxRange> {
  const range: BoxRange = { box, oldest, before: aboveAllHeld(scope), items: [] };
  let cursor: string | undefined;
  do {
    const index = await scope.call(api.boxIndex({ box, cursor, until: oldest }));
    range.items.push(...index.items);
    cursor = index.nextCursor ?? undefined;
    const missing = missingOf(scope, range);
    if (missing.length > MAX_PAGE_SIZE) {
      const { position: end } = missing[DEFAULT_PAGE_SIZE - 1]!;
      return { ...range, oldest: end, items: range.items.filter((item) => item.position >= end) };
    }
  } while (cursor);
  return range;
}

function missingOf({ getState }: Scope, { items }: BoxRange): BoxRange["items"] {
  const held = new Set(getState().inbox.items.map(({ id }) => id));
  return items.filter(({ id }) => !held.has(id));
}

/** Checks all that is loaded against the box's index, and fetches only the drawings we lack. */
async function checkLoaded(scope: Scope, box: Box, oldest: number): Promise<void> {
  const range = await fetchIndex(scope, box, oldest);
  for (let missing = missingOf(scope, range); missing[0];) {
    const [cursor, limit] = [String(missing[0].position + 1), missing.length];
    const page = await scope.call(api.page({ box, cursor, limit }));
    range.items.push(...page.items);
    missing = missing.filter(({ position }) => position < (page.items.at(-1)?.position ?? 0));
  }
  scope.dispatch(rangeSeen(range));
}

/** Brings a box up to date as deep as it was scrolled, so that its rows stay where they are. */
export async function fetchBox(scope: Scope, box: Box): Promise<void> {
  const oldest = scope.getState().inbox.oldest[box];
  if (oldest !== undefined) await checkLoaded(scope, box, oldest);
  const { items, isLoaded } = selectBox(scope.getState(), box);
  if (!isLoaded || items.length === 0) await fetchPage(scope, box);
}
