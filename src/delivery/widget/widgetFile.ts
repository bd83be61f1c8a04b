import type { InboxItem } from "../../../core/api/drawings";
import type { WidgetSnapshot } from "../../../core/api/widget";
import type { Locale } from "../../../core/locale";
import type { WidgetFile } from "../../../core/widgetFile";

import { WIDGET_FILE_VERSION, widgetFileSchema } from "../../../core/widgetFile";
import { translatorFor } from "../../i18n/translate";

/** The router opens such a link as `/drawing/[id]`. */
const LINK_PREFIX = "pixels://drawing/";

export function snapshotOf(newestReceived: InboxItem | undefined): WidgetSnapshot | null {
  if (!newestReceived) return null;
  const { id, otherUser, drawing, sentAt } = newestReceived;
  return { pixelsendId: id, senderUsername: otherUser.username, drawing, sentAt };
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
