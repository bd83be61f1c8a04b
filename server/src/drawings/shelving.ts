// A page would have to read past every drawing that a block hides. So those drawings are shelved:
// given a state that puts them elsewhere in the indexes. A long history is moved in steps.
import { sql } from "kysely";

import type { Hidden, Queries, Tables } from "../db/tables";
import type { Services } from "../services";

import { linkBetween } from "../contacts/lists";
import { HIDDEN, SHELVED, SHOWN } from "../db/tables";

type Pair = Tables["unfinished_shelving"];

/** Few enough that the writes behind a step hardly wait. */
const ROWS_PER_STEP = 100;
const KEPT: Hidden[] = [SHOWN, SHELVED];
const ANY: Hidden[] = [SHOWN, HIDDEN, SHELVED];

/** The drawings in one direction whose two sides are in these states. */
function between(db: Queries, from: string, to: string, sender: Hidden[], recipient: Hidden[]) {
  return db
    .selectFrom("pixelsends")
    .select("id")
    .where((row) => row.and({ sender_id: from, recipient_id: to }))
    .where("sender_hidden", "in", sender)
    .where("recipient_hidden", "in", recipient);
}

const bothWays = ({ blocker_id, blocked_id }: Pair): [string, string][] => [
  [blocker_id, blocked_id],
  [blocked_id, blocker_id],
];

/** Which of two people has a drawing between them that they have not deleted. */
export async function whoKeepsDrawings(db: Queries, pair: Pair): Promise<string[]> {
  const keepers = [];
  for (const [keeper, other] of bothWays(pair)) {
    const kept =
      (await between(db, keeper, other, KEPT, ANY).limit(1).executeTakeFirst()) ??
      (await between(db, other, keeper, ANY, KEPT).limit(1).executeTakeFirst());
    if (kept) keepers.push(keeper);
  }
  return keepers;
}

async function move(db: Queries, ids: string[], state: Hidden): Promise<void> {
  const unlessHidden = (column: string) =>
    sql<Hidden>`case ${sql.ref(column)} when ${sql.lit(HIDDEN)} then ${sql.lit(HIDDEN)} else ${sql.lit(state)} end`;
  await db
    .updateTable("pixelsends")
    .set("sender_hidden", unlessHidden("sender_hidden"))
    .set("recipient_hidden", unlessHidden("recipient_hidden"))
    .where("id", "in", ids)
    .execute();
  await db
    .updateTable("favourites")
    .set({ is_shelved: state === SHELVED ? 1 : 0 })
    .where("pixelsend_id", "in", ids)
    .execute();
}

/** Shelves some of two locked people's drawings, or brings some back if there is no block now. */
export async function shelveSome(
  db: Queries,
  pair: Pair,
): Promise<{ isBlocked: boolean; isLast: boolean }> {
  const link = await linkBetween(db, pair.blocker_id, pair.blocked_id)
    .select("status")
    .executeTakeFirst();
  const isBlocked = link?.status === "blocked";
  const unmoved: Hidden[] = [isBlocked ? SHOWN : SHELVED, HIDDEN];
  let isLast = true;

  for (const [from, to] of bothWays(pair)) {
    const rows = await between(db, from, to, unmoved, unmoved).limit(ROWS_PER_STEP).execute();
    const ids = rows.map(({ id }) => id);
    if (ids.length > 0) await move(db, ids, isBlocked ? SHELVED : SHOWN);
    isLast &&= ids.length < ROWS_PER_STEP;
  }

  await (
    isLast
      ? db.deleteFrom("unfinished_shelving").where((row) => row.and(pair))
      : db
          .insertInto("unfinished_shelving")
          .values(pair)
          .onConflict((row) => row.doNothing())
  ).execute();
  return { isBlocked, isLast };
}

/** Takes the remaining steps after one person's blocks and unblocks, or after everyone's. */
export async function finishShelving(
  { store, realtime }: Services,
  blockerId?: string,
): Promise<void> {
  const unfinished = store.db
    .selectFrom("unfinished_shelving")
    .selectAll()
    .$if(blockerId !== undefined, (all) => all.where("blocker_id", "=", blockerId!));

  for (const pair of await unfinished.execute()) {
    let step;
    do {
      step = await store.write(async ({ db, lockUsers }) => {
        await lockUsers(pair.blocker_id, pair.blocked_id);
        return shelveSome(db, pair);
      });
    } while (!step.isLast);
    if (!step.isBlocked) realtime.announce({ inbox: await whoKeepsDrawings(store.db, pair) });
  }
}
