import type { Thunk } from "../../device/thunk";
import type { Scope } from "../session/scope";

import { selectLocale } from "../../device/settingsSlice";
import { selectBox } from "../inbox/inboxSlice";
import { buildWidgetFile, parseWidgetFile, snapshotOf } from "./widgetFile";

/**
 * The only writer of the widget's file. Unless our inbox `isFresh` from the server, the drawing that
 * this session's widget shows stays: on iOS it fetches by itself, and may be ahead of us.
 */
export async function publishWidget(
  { getState, newId, server, widget }: Scope,
  { isFresh }: { isFresh: boolean },
): Promise<void> {
  const stored = parseWidgetFile(await widget.read().catch(() => null));
  const { user, credentials, isUnread } = getState().account;
  // A locked keychain hides the feed's token, and must not cost the widget its own copy.
  if (isUnread || (user && !credentials)) return;

  const token = credentials?.widgetToken;
  const feed = token ? { url: `${server.url}/widget`, token } : null;
  const { items, isLoaded } = selectBox(getState(), "received");
  const keepsDrawing = !(isFresh && isLoaded) && feed && stored?.feed?.token === feed.token;
  const snapshot = keepsDrawing ? stored.snapshot : snapshotOf(items[0]);
  const file = buildWidgetFile(
    { revision: stored?.revision ?? "", snapshot, feed },
    selectLocale(getState()),
  );
  // iOS allows a closed app only so many redraws a day.
  if (JSON.stringify(file) === JSON.stringify(stored)) return;
  await widget.write(JSON.stringify({ ...file, revision: newId() }));
}

/** Asks Android's launcher to offer "Add widget". Resolves false where it cannot. */
export function requestWidgetPin(): Thunk<unknown, Promise<boolean>> {
  return (_, __, { widget }) => widget.requestPin().catch(() => false);
}
