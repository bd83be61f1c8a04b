import type { Expression, ExpressionBuilder, SelectQueryBuilder, SqlBool } from "kysely";

import { sql } from "kysely";

import type { Queries, Tables } from "../db/tables";

/** The columns of a Pixelsend, as the owner of each box sees them. */
export const SIDES = {
  received: { owner: "recipient_id", other: "sender_id", hidden: "recipient_hidden" },
  sent: { owner: "sender_id", other: "recipient_id", hidden: "sender_hidden" },
} as const;
export type Side = keyof typeof SIDES;

export type Pixelsends<Columns = object> = SelectQueryBuilder<Tables, "pixelsends", Columns>;
type Row = ExpressionBuilder<Tables, "pixelsends">;

/** Those whom the user has blocked, and those who have blocked the user. */
export function blockedWith(
  db: Queries,
  userId: string,
): SelectQueryBuilder<Tables, "contacts", { id: string }> {
  const blocks = db.selectFrom("contacts").where("status", "=", "blocked");
  return blocks
    .select("addressee_id as id")
    .where("requester_id", "=", userId)
    .unionAll(blocks.select("requester_id as id").where("addressee_id", "=", userId));
}

export function isKeptBy(row: Row, userId: string, side: Side): Expression<SqlBool> {
  return row.and([row(SIDES[side].owner, "=", userId), row(SIDES[side].hidden, "=", sql.lit(0))]);
}

/**
 * The one rule for what a person sees: their own Pixelsends, not hidden, and not across a block
 * or with an account that is being erased.
 */
export function visibleTo(db: Queries, userId: string, ...sides: Side[]): Pixelsends {
  const erased = db.selectFrom("users").select("id").where("deleted_at", "is not", null);
  const outOfSight = blockedWith(db, userId).unionAll(erased);
  return db
    .selectFrom("pixelsends")
    .where((row) =>
      row.or(
        sides.map((side) =>
          row.and([isKeptBy(row, userId, side), row(SIDES[side].other, "not in", outOfSight)]),
        ),
      ),
    );
}

/** Which of two people has a drawing between them that they have not hidden. */
export async function whoKeepsDrawingsBetween(
  db: Queries,
  a: string,
  b: string,
): Promise<string[]> {
  const keeps = (keeper: string, other: string, side: Side) =>
    db
      .selectFrom("pixelsends")
      .select("id")
      .where((row) => isKeptBy(row, keeper, side))
      .where(SIDES[side].other, "=", other)
      .limit(1)
      .executeTakeFirst();

  const keepers = [];
  for (const [keeper, other] of [
    [a, b],
    [b, a],
  ] as const) {
    if ((await keeps(keeper, other, "received")) ?? (await keeps(keeper, other, "sent")))
      keepers.push(keeper);
  }
  return keepers;
}
