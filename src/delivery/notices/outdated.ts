import type { Scope } from "../session/scope";
import type { Action, DeliveryState } from "../state";
import type { Announcement } from "./tell";

import { selectBox, selectIsRemoved } from "../inbox/inboxSlice";
import { inSession } from "../session/scope";
import { selectWasOpened } from "./readStatusSlice";
import { withdraw } from "./tell";

/**
 * Whether its subject is gone, or has been opened or answered. Unless our inbox `isFresh` from the
 * server, a drawing that it lacks may be one that the iOS widget found first.
 */
export function selectIsOutdated(
  state: DeliveryState,
  { topic, id, username }: Announcement,
  { isFresh }: { isFresh: boolean },
): boolean {
  if (selectWasOpened(state, id) || selectIsRemoved(state, id, username)) return true;
  const { lists } = state.contacts;
  const hasLeft = (list: "incoming" | "accepted"): boolean =>
    lists !== null && !lists[list].some(({ user }) => user.username === username);
  if (topic === "request") return hasLeft("incoming");
  if (topic === "acceptance") return hasLeft("accepted");

  const { items, isLoaded, hasMore } = selectBox(state, topic === "drawing" ? "received" : "sent");
  const item = items.find((one) => one.id === id);
  if (topic === "drawing") return item ? item.likedAt !== null : isLoaded && isFresh;
  // A like can be for a drawing older than any that is loaded.
  return !item && isLoaded && (!hasMore || hasLeft("accepted"));
}

export function withdrawOutdated(scope: Scope, inbox: { isFresh: boolean }): Promise<void> {
  return withdraw(scope, (one) => selectIsOutdated(scope.getState(), one, inbox));
}

/** Contacts shows all that the announcements of requests and acceptances tell. */
export function noteContactsOpened(): Action<unknown> {
  return inSession((scope) =>
    withdraw(scope, ({ topic }) => topic === "request" || topic === "acceptance"),
  );
}
