import type { InboxItem } from "../../../core/api/drawings";
import type { WidgetSnapshot } from "../../../core/api/widget";
import type { Locale } from "../../../core/locale";
import type { WidgetFeed, WidgetFile } from "../../../core/widgetFile";
import type { DeliveryState } from "../state";

import { WIDGET_FILE_VERSION, widgetFileSchema } from "../../../core/widgetFile";
import { selectLocale, selectSettings } from "../../device/settingsSlice";
import { translatorFor } from "../../i18n/translate";
import { selectBox } from "../inbox/inboxSlice";

/** The router opens such a link as `/drawing/[id]`. */
const LINK_PREFIX = "pixels://drawing/";

export function snapshotOf(newestReceived: InboxItem | undefined): WidgetSnapshot | null {
  if (!newestReceived) return null;
  const { id, otherUser, drawing, sentAt, position } = newestReceived;
  return { pixelsendId: id, senderUsername: otherUser.username, drawing, sentAt, position };
}

/** Adds what the inbox knows to what this session's widget has found out by itself. */
export function buildFeed(
  state: DeliveryState,
  { url, token, knownUpTo, notified, lastExchange }: WidgetFeed,
  now: number,
): WidgetFeed {
  const { items, isLoaded } = selectBox(state, "received");
  const position = state.inbox.items[0]?.position ?? 0;
  const t = translatorFor(selectLocale(state));
  return {
    url,
    token,
    notificationText: selectSettings(state).notifyNew ? t("notifications.drawing") : undefined,
    knownUpTo: isLoaded ? Math.max(knownUpTo ?? 0, items[0]?.position ?? 0) : knownUpTo,
    notified,
    lastExchange: position > (lastExchange?.position ?? 0) ? { position, at: now } : lastExchange,
  };
}

export function buildWidgetFile(
  { revision, snapshot, feed }: Pick<WidgetFile, "revision" | "snapshot" | "feed">,
  locale: Locale,
): WidgetFile {
  const t = translatorFor(locale);
  return {
    version: WIDGET_FILE_VERSION,
    revision,
    snapshot,
    emptyText: t("widget.empty"),
    labelTemplate: t("widget.label", { username: "{username}" }),
    linkPrefix: LINK_PREFIX,
    feed,
  };
}

/** Null when there is no file, or a damaged one. */
export function parseWidgetFile(json: string | null): WidgetFile | null {
  try {
    return widgetFileSchema.parse(JSON.parse(json ?? ""));
  } catch {
    return null;
  }
}
