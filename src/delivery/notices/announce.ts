import { z } from "zod";

import type { News } from "../../../core/api/drawings";
import type { Scope } from "../session/scope";

import { MAX_PAGE_SIZE } from "../../../core/limits";
import { api } from "../../api/requests";
import { selectSettings } from "../../device/settingsSlice";
import { itemsSeen } from "../inbox/inboxSlice";
import { accountCache } from "../session/accountCache";
import { newsAnnounced, partsFellDue } from "../syncSlice";
import { readNotifiedByWidget } from "../widget/widgetActions";
import { selectIsOutdated } from "./outdated";
import { noteArrivals, noteOpened } from "./readStatus";
import { tell } from "./tell";

const announced = accountCache("announced", 1, z.number());

/** Undefined at the first look after signing in, when all that is there is history. */
async function readAnnounced(scope: Scope): Promise<number | undefined> {
  return scope.getState().sync.announced ?? (await announced.read(scope)) ?? undefined;
}

async function noteAnnounced(scope: Scope, position: number): Promise<void> {
  if (position === scope.getState().sync.announced) return;
  scope.dispatch(newsAnnounced(position));
  await announced.write(scope, position);
}

/** If the first look was lost but Received has loaded since, history ends with what we hold. */
async function beginAfterInbox(scope: Scope): Promise<number | undefined> {
  const { items, oldest } = scope.getState().inbox;
  if (oldest.received === undefined) return undefined;
  const position = items[0]?.position ?? 0;
  // A like has a position of its own, which the inbox does not know.
  await noteOpened(scope, ...items.flatMap(({ id, likedAt }) => (likedAt ? id : [])));
  await noteAnnounced(scope, position);
  return position;
}

/** Adds the drawings and likes that have come since the last one announced. */
export async function fetchNews(scope: Scope): Promise<News> {
  const after = (await readAnnounced(scope)) ?? (await beginAfterInbox(scope));
  const answer = await scope.call(api.news(after));
  scope.dispatch(itemsSeen(answer.news.map(({ item }) => item)));
  // There may be more than one answer holds.
  if (answer.news.length === MAX_PAGE_SIZE) scope.dispatch(partsFellDue(["received", "sent"]));
  return answer;
}

/** The iOS widget fetches by itself, so a drawing may have been told of or opened before its news. */
export async function announce(scope: Scope, { news, position }: News): Promise<void> {
  const { notifyNew, notifyLikes } = selectSettings(scope.getState());
  const announcements = news
    .map(({ item: { id, box, otherUser }, position }) => ({
      topic: box === "received" ? ("drawing" as const) : ("like" as const),
      id,
      username: otherUser.username,
      position,
    }))
    .filter((one) => !selectIsOutdated(scope.getState(), one, { isFresh: true }));
  const drawingIds = announcements.filter(({ topic }) => topic === "drawing").map(({ id }) => id);
  await noteArrivals(scope, drawingIds);
  const notified = drawingIds.length > 0 ? await readNotifiedByWidget(scope) : [];
  await tell(
    scope,
    announcements.filter(({ topic, id }) =>
      topic === "drawing" ? notifyNew && !notified.includes(id) : notifyLikes,
    ),
    (told) => noteAnnounced(scope, told.position),
  );
  await noteAnnounced(scope, position);
}
