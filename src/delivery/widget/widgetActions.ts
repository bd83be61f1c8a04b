import type { Locale } from "../../../core/locale";
import type { Thunk } from "../../device/thunk";
import type { InboxState } from "../inbox/inboxSlice";
import type { AccountState } from "../session/accountSlice";

import { selectBox } from "../inbox/inboxSlice";
import { selectCredentials, selectUser } from "../session/accountSlice";
import { amendSession, callApi } from "../session/session";
import { buildWidgetFile, parseWidgetFile, snapshotOf } from "./widgetFile";

/**
 * The only writer of the widget's file. Without `hasNews` from the server, the drawing that this
 * session's widget shows stays: on iOS it fetches by itself, and may be ahead of our cache.
 */
export function publishWidget(
  locale: Locale,
  { hasNews }: { hasNews: boolean },
): Thunk<AccountState & InboxState, Promise<void>> {
  return (_, getState, { lanes, widget, server, newId }) =>
    lanes.run("widget", async () => {
      const stored = parseWidgetFile(await widget.read().catch(() => null));
      const credentials = selectCredentials(getState());
      // A locked keychain hides the feed's token, and must not cost the widget its own copy.
      if (selectUser(getState()) && !credentials) return;

      const token = credentials?.widgetToken;
      const feed = token ? { url: `${server.url}/widget`, token } : null;
      const keepsDrawing = !hasNews && stored && feed && stored.feed?.token === feed.token;
      const snapshot = keepsDrawing
        ? stored.snapshot
        : snapshotOf(selectBox(getState(), "received").items[0]);
      const file = buildWidgetFile({ revision: stored?.revision ?? "", snapshot, feed }, locale);
      // iOS allows a closed app only so many redraws a day.
      if (JSON.stringify(file) === JSON.stringify(stored)) return;
      await widget.write(JSON.stringify({ ...file, revision: newId() }));
    });
}

/** Gets the read-only token that the widget fetches with. Resolves to whether it has one. */
export function obtainWidgetToken(): Thunk<AccountState, Promise<boolean>> {
  return async (dispatch, getState) => {
    if (selectCredentials(getState())?.widgetToken) return true;
    const outcome = await dispatch(callApi((api) => api.widgetToken()));
    if (outcome.ok) await dispatch(amendSession({ widgetToken: outcome.value.token }));
    return outcome.ok;
  };
}

/** Asks Android's launcher to offer "Add widget". Resolves false where it cannot. */
export function requestWidgetPin(): Thunk<unknown, Promise<boolean>> {
  return (_, __, { widget }) => widget.requestPin().catch(() => false);
}
