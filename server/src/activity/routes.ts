import type { Activity } from "../../../core/api/drawings";
import type { Queries } from "../db/tables";
import type { Side } from "../drawings/visible";
import type { Api } from "../http/api";
import type { Services } from "../services";
import type { Day } from "./week";

import { activityQuerySchema, activitySchema } from "../../../core/api/drawings";
import { precompile } from "../db/precompile";
import { visibleTo } from "../drawings/visible";
import { weekAround } from "./week";

type Period = { userId: string; start: number; end: number };

const timesIn = (side: Side) =>
  precompile((db, { userId, start, end }: Period) =>
    visibleTo(db, userId, side)
      .select("sent_at")
      // A position is never below its `sent_at`, so this lets the inbox's index skip older weeks.
      .where("position", ">=", start)
      .where("sent_at", ">=", start)
      .where("sent_at", "<", end),
  );
const findSent = timesIn("sent");
const findReceived = timesIn("received");

const findLiked = precompile((db, { userId, start, end }: Period) =>
  visibleTo(db, userId, "sent")
    .select("liked_at")
    .where("liked_at", ">=", start)
    .where("liked_at", "<", end),
);

async function readActivity(db: Queries, userId: string, week: Day[]): Promise<Activity> {
  const period = { userId, start: week[0]!.start, end: week.at(-1)!.end };
  const [sent, received, liked] = await Promise.all([
    findSent(db, period),
    findReceived(db, period),
    findLiked(db, period),
  ]);
  return {
    sent: sent.length,
    received: received.length,
    likesReceived: liked.length,
    days: week.map(({ date, start, end }) => ({
      date,
      sent: sent.filter(({ sent_at }) => sent_at >= start && sent_at < end).length,
    })),
  };
}

export function activityRoutes(api: Api, { store }: Services): void {
  api.get(
    "/activity",
    {
      schema: {
        operationId: "getActivity",
        summary: "This week's counts, Monday to Sunday in your time zone",
        querystring: activityQuerySchema,
        response: { 200: activitySchema },
      },
    },
    async ({ caller, query }) =>
      readActivity(store.db, caller.id, weekAround(Date.now(), query.timeZone)),
  );
}
