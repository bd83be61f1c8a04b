import type { Notice, ShownNotice } from "../../device/notice";
import type { Toast } from "../../device/toastSlice";
import type { Scope } from "../session/scope";
import type { DeliveryState } from "../state";

import { pathOf } from "../../device/notice";
import { selectLocale } from "../../device/settingsSlice";
import { newsToastsSet, selectToastedNotices } from "../../device/toastSlice";
import { translatorFor } from "../../i18n/translate";
import { selectInboxItem } from "../inbox/inboxSlice";

const TOPICS = ["drawing", "like", "request", "acceptance"] as const;

/** Something that another person has done. `id` is the Pixelsend's, or the request's. */
export type Announcement = { topic: (typeof TOPICS)[number]; id: string; username: string };

/** Toasts and notifications carry an announcement in this form. The iOS widget's do too. */
const shownAs = ({ topic, id, username }: Announcement): ShownNotice => ({
  id: `${topic}/${id}`,
  title: username,
});

/** The reminder is none. */
const announcementsIn = (notices: ShownNotice[]): Announcement[] =>
  notices.flatMap((notice) => {
    const [start, id] = notice.id.split("/");
    const topic = TOPICS.find((known) => known === start);
    return topic && id ? { topic, id, username: notice.title } : [];
  });

function subjectOf({ topic, id }: Announcement): Pick<Notice, "kind" | "pixelsendId"> {
  return topic === "drawing" || topic === "like"
    ? { kind: topic, pixelsendId: id }
    : { kind: "contact" };
}

/** One toast for each topic, however many announcements it has. */
function toastsOf(state: DeliveryState, announcements: Announcement[]): Toast[] {
  return TOPICS.flatMap((topic) => {
    const joined = announcements.filter((one) => one.topic === topic);
    const newest = joined.at(-1);
    if (!newest) return [];
    const isSeveralDrawings = topic === "drawing" && joined.length > 1;
    return {
      text: `notifications.${topic}Toast`,
      params: { username: newest.username, count: joined.length },
      picture: selectInboxItem(state, newest.id)?.drawing,
      opens: isSeveralDrawings ? "/inbox?box=received" : pathOf(subjectOf(newest)),
      news: joined.map(shownAs),
    };
  });
}

const inToasts = (state: DeliveryState): Announcement[] =>
  announcementsIn(selectToastedNotices(state));

/**
 * Gives one signal: a toast while the app is in front, and else a notification. Each of those is
 * noted after it is shown, so that a kill in between cannot lose it.
 */
export async function tell<One extends Announcement>(
  scope: Scope,
  announcements: One[],
  note?: (told: One) => Promise<void>,
): Promise<void> {
  const { dispatch, getState, isInFront, notifier } = scope;
  if (announcements.length === 0) return;
  if (isInFront()) {
    dispatch(newsToastsSet(toastsOf(getState(), [...inToasts(getState()), ...announcements])));
    return;
  }
  if ((await notifier.readPermission()) !== "granted") return;
  const inTray = new Set((await notifier.readShown()).map(({ id }) => id));
  for (const one of announcements) {
    const body = translatorFor(selectLocale(getState()))(`notifications.${one.topic}`);
    const notice = { ...subjectOf(one), ...shownAs(one), body };
    if (!inTray.has(notice.id)) await notifier.show(notice);
    await note?.(one);
  }
}

/** Takes announcements out of the toasts and the tray. */
export async function withdraw(
  { dispatch, getState, notifier }: Scope,
  shouldGo: (one: Announcement) => boolean,
): Promise<void> {
  const toasted = inToasts(getState());
  const kept = toasted.filter((one) => !shouldGo(one));
  if (kept.length < toasted.length) dispatch(newsToastsSet(toastsOf(getState(), kept)));
  for (const one of announcementsIn(await notifier.readShown()))
    if (shouldGo(one)) await notifier.dismiss(shownAs(one).id);
}
