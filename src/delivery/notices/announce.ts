import { z } from "zod";

import type { News } from "../../../core/api/drawings";
import type { Scope } from "../session/scope";

import { MAX_PAGE_SIZE } from "../../../core/limits";
import { api } from "../../api/requests";
import { selectSettings } from "../../device/settingsSlice";
import { itemsSeen } from "../inbox/inboxSlice";
import { accountCache } from "../session/accountCache";
import { newsAnnounced, partsFellDue } from "../syncSlice";
import { noteArrivals } from "./readStatus";
import { selectWasOpened } from "./readStatusSlice";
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

/** Adds the drawings and likes that have come since the last one announced. */
export async function fetchNews(scope: Scope): Promise<News> {
  const answer = await scope.call(api.news(await readAnnounced(scope)));
  scope.dispatch(itemsSeen(answer.news.map(({ item }) => item)));
  // There may be more than one answer holds.
  if (answer.news.length === MAX_PAGE_SIZE) scope.dispatch(partsFellDue(["received", "sent"]));
  return answer;
}

/** A drawing can be opened before its news comes, from a widget that fetched it by itself. */
export async function announce(scope: Scope, { news, position }: News): Promise<void> {
  const { notifyNew, notifyLikes } = selectSettings(scope.getState());
  const announcements = news
    .map(({ item: { id, box, otherUser, drawing }, position }) => ({
      topic: box === "received" ? ("drawing" as const) : ("like" as const),
      id,
      username: otherUser.username,
      picture: drawing,
      position,
    }))
    .filter(({ id }) => !selectWasOpened(scope.getState(), id));
  await noteArrivals(
    scope,
    announcements.filter(({ topic }) => topic === "drawing").map(({ id }) => id),
  );
  await tell(
    scope,
    announcements.filter(({ topic }) => (topic === "drawing" ? notifyNew : notifyLikes)),
    (told) => noteAnnounced(scope, told.position),
  );
  await noteAnnounced(scope, position);
}
