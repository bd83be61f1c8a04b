import type { SelectQueryBuilder } from "kysely";

import type { Queries, Tables } from "../db/tables";

import { precompile } from "../db/precompile";

type Pair = { a: string; b: string };

export const lastPositionOf = (
  db: Queries,
  { a, b }: Pair,
): SelectQueryBuilder<Tables, "users", { position: number }> =>
  db
    .selectFrom("users")
    .select((row) => row.fn.max("last_position").as("position"))
    .where("id", "in", [a, b]);

const setLastPosition = precompile((db, { a, b, position }: Pair & { position: number }) =>
  db.updateTable("users").set({ last_position: position }).where("id", "in", [a, b]),
);

/** The time, raised where needed to pass `last`. Both people must be locked. */
export async function takePosition(db: Queries, pair: Pair, last: number): Promise<number> {
  const position = Math.max(Date.now(), last + 1);
  await setLastPosition(db, { position, ...pair });
  return position;
}
