import { sql } from "kysely";

import type { Store } from "./store";
import type { Queries } from "./tables";

/**
 * Milliseconds that pass only while a server runs, for ages that a wrong clock must not change.
 * Only differences between its values mean anything.
 */
export const UPTIME = sql<number>`(select now from uptime)`;

export async function readUptime(db: Queries): Promise<number> {
  return (await db.selectFrom("uptime").select("now").executeTakeFirstOrThrow()).now;
}

/** Returns a function that brings the stored uptime up to date. Servers side by side count once. */
export async function countUptime(store: Store): Promise<() => Promise<void>> {
  const origin = (await readUptime(store.db)) - performance.now();

  return async () => {
    const now = Math.floor(origin + performance.now());
    await store.write(({ db }) =>
      db.updateTable("uptime").set({ now }).where("now", "<", now).execute(),
    );
  };
}
