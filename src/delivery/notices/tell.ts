import type { Drawing } from "../../../core/drawing";
import type { Notice } from "../../device/notice";
import type { Scope } from "../session/scope";

import { pathOf } from "../../device/notice";
import { selectLocale } from "../../device/settingsSlice";
import { toastShown } from "../../device/toastSlice";
import { translatorFor } from "../../i18n/translate";

/** Something that another person has done. `id` is the Pixelsend's, or the request's. */
export type Announcement = {
  topic: "drawing" | "like" | "request" | "acceptance";
  id: string;
  username: string;
  picture?: Drawing;
};

function subjectOf({ topic, id }: Announcement): Pick<Notice, "kind" | "pixelsendId"> {
  return topic === "drawing" || topic === "like"
    ? { kind: topic, pixelsendId: id }
    : { kind: "contact" };
}

async function notify({ getState, notifier }: Scope, announcement: Announcement): Promise<void> {
  if ((await notifier.readPermission()) !== "granted") return;
  const { topic, id, username: title } = announcement;
  const body = translatorFor(selectLocale(getState()))(`notifications.${topic}`);
  await notifier.show({ ...subjectOf(announcement), id: `${topic}/${id}`, title, body });
}

/** One toast for each topic, however many came at once. */
function toast({ dispatch }: Scope, announcements: Announcement[]): void {
  for (const newest of new Map(announcements.map((one) => [one.topic, one])).values()) {
    const { topic, username, picture } = newest;
    const count = announcements.filter((one) => one.topic === topic).length;
    const opens = topic === "drawing" && count > 1 ? "/inbox" : pathOf(subjectOf(newest));
    const text = `notifications.${topic}Toast` as const;
    dispatch(toastShown({ text, params: { username, count }, picture, opens, canWait: true }));
  }
}

/**
 * Gives one signal: a toast while the app is in front, and else a notification. Each of those is
 * noted after it is shown, so a kill in between shows it again, in its own place.
 */
export async function tell<One extends Announcement>(
  scope: Scope,
  announcements: One[],
  note?: (told: One) => Promise<void>,
): Promise<void> {
  if (scope.isInFront()) return toast(scope, announcements);
  for (const announcement of announcements) {
    await notify(scope, announcement);
    await note?.(announcement);
  }
}
