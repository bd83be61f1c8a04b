import { sql } from "kysely";

import type { News } from "../../../core/api/drawings";
import type { Queries } from "../db/tables";
import type { Side } from "./visible";

import { MAX_PAGE_SIZE } from "../../../core/limits";
import { precompile } from "../db/precompile";
import { selectItems, toItem } from "./inbox";
import { visibleTo } from "./visible";

// One statement, so that nothing can be stored between the two halves and be passed over.
const findNews = precompile((db, { userId, after }: { userId: string; after: number }) => {
  // Each half has its own limit, or PostgreSQL would read and sort a whole backlog.
  function newestOf(side: Side, column: "position" | "like_position") {
    const newest = selectItems(visibleTo(db, userId, side), userId)
      .select(sql.ref<number>(column).as("news_position"))
      .where(column, ">", after)
      .orderBy(column, "desc")
      .limit(sql.lit(MAX_PAGE_SIZE));
    return db.selectFrom(newest.as("newest")).selectAll();
  }
  return newestOf("received", "position")
    .unionAll(newestOf("sent", "like_position"))
    .orderBy("news_position", "desc")
    .limit(sql.lit(MAX_PAGE_SIZE));
});

export async function readNews(db: Queries, userId: string, after?: number): Promise<News> {
  const rows = after === undefined ? [] : await findNews(db, { userId, after });
  const news = rows.reverse().map((row) => ({ position: row.news_position, item: toItem(row) }));
  if (news.length > 0) return { news, position: news.at(-1)!.position };

  const user = await db
    .selectFrom("users")
    .select("last_position")
    .where("id", "=", userId)
    .executeTakeFirst();
  // A caller who is ahead of us, as after a restored backup, would otherwise hear nothing more.
  return { news, position: Math.min(after ?? Infinity, user?.last_position ?? 0) };
}
