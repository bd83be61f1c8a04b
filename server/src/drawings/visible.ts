import type { Expression, ExpressionBuilder, SelectQueryBuilder, SqlBool } from "kysely";

import { sql } from "kysely";

import type { Queries, Tables } from "../db/tables";

import { SHOWN } from "../db/tables";

/** The columns of a Pixelsend, as the owner of each box sees them. */
export const SIDES = {
  received: { owner: "recipient_id", other: "sender_id", hidden: "recipient_hidden" },
  sent: { owner: "sender_id", other: "recipient_id", hidden: "sender_hidden" },
} as const;
export type Side = keyof typeof SIDES;

type WithDrawings = Tables & { pixelsends: Tables["drawings"] };
export type Pixelsends<Columns = object> = SelectQueryBuilder<WithDrawings, "pixelsends", Columns>;
type Row = ExpressionBuilder<WithDrawings, "pixelsends">;

function isShownTo(row: Row, userId: string, side: Side): Expression<SqlBool> {
  return row.and([
    row(SIDES[side].owner, "=", userId),
    row(SIDES[side].hidden, "=", sql.lit(SHOWN)),
  ]);
}

/**
 * That this side has neither blocked the other nor been deleted. By key for each row, since SQLite
 * would build a temporary table for a `not in` list.
 */
function isStillThere(row: Row, { owner, other }: (typeof SIDES)[Side]): Expression<SqlBool> {
  const block = row
    .selectFrom("contacts")
    .select("status")
    .whereRef("requester_id", "=", owner)
    .whereRef("addressee_id", "=", other)
    .where("status", "=", sql.lit("blocked" as const));
  const erasure = row
    .selectFrom("users")
    .select("deleted_at")
    .whereRef("users.id", "=", owner)
    .where("deleted_at", "is not", null);
  return row.and([row.not(row.exists(block)), row.not(row.exists(erasure))]);
}

/**
 * The one rule for what a person sees: their own Pixelsends, not hidden, and not across a block
 * or with an account that is being erased. Those two checks cover the moments until the drawings
 * have been shelved or erased.
 */
export function visibleTo(db: Queries, userId: string, ...sides: Side[]): Pixelsends {
  return db
    .selectFrom("drawings as pixelsends")
    .where((row) => row.or(sides.map((side) => isShownTo(row, userId, side))))
    .where((row) => isStillThere(row, SIDES.sent))
    .where((row) => isStillThere(row, SIDES.received));
}
