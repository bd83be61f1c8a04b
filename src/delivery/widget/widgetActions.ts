import type { WidgetFile } from "../../../core/widgetFile";
import type { Thunk } from "../../device/thunk";
import type { Scope } from "../session/scope";

import { selectLocale } from "../../device/settingsSlice";
import { selectBox, selectIsRemoved } from "../inbox/inboxSlice";
import { buildFeed, buildWidgetFile, parseWidgetFile, snapshotOf } from "./widgetFile";

const readWidget = async ({ widget }: Scope): Promise<WidgetFile | null> =>
  parseWidgetFile(await widget.read().catch(() => null));

/**
 * The only writer of the widget's file. Unless our inbox `isFresh` from the server, the drawing that
 * this session's widget shows stays: on iOS it fetches by itself, and may be ahead of us.
 */
export function publishWidget(scope: Scope, inbox: { isFresh: boolean }): Promise<void> {
  return scope.lanes.run("widget", () => writeFile(scope, inbox));
}

async function writeFile(scope: Scope, { isFresh }: { isFresh: boolean }): Promise<void> {
  const stored = await readWidget(scope);
  const state = scope.getState();
  const { user, credentials, isUnread } = state.account;
  // A locked keychain hides the feed's token, and must not cost the widget its own copy.
  if (isUnread || (user && !credentials)) return;

  const [url, token] = [`${scope.server.url}/widget`, credentials?.widgetToken];
  const own = token && stored?.feed?.token === token ? stored : null;
  const feed = token ? buildFeed(state, { ...own?.feed, url, token }, Date.now()) : null;
  const { items, isLoaded } = selectBox(state, "received");
  const shown = own?.snapshot;
  const isRemoved = shown && selectIsRemoved(state, shown.pixelsendId, shown.senderUsername);
  const keepsDrawing = own && !isRemoved && !(isFresh && isLoaded);
  const snapshot = keepsDrawing ? own.snapshot : snapshotOf(items[0]);
  const file = buildWidgetFile(
    { revision: stored?.revision ?? "", snapshot, feed },
    selectLocale(state),
  );
  // iOS allows a closed app only so many redraws a day.
  if (JSON.stringify(file) === JSON.stringify(stored)) return;
  await scope.widget.write(JSON.stringify({ ...file, revision: scope.newId() }));
}

/** The ids of the drawings that the iOS widget has posted a notification for. */
export async function readNotifiedByWidget(scope: Scope): Promise<string[]> {
  return (await readWidget(scope))?.feed?.notified?.map(({ pixelsendId }) => pixelsendId) ?? [];
}

/** Asks Android's launcher to offer "Add widget". Resolves false where it cannot. */
export function requestWidgetPin(): Thunk<unknown, Promise<boolean>> {
  return (_, __, { widget }) => widget.requestPin().catch(() => false);
}
