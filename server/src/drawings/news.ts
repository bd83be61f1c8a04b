import { sql } from "kysely";

import type { News } from "../../../core/api/drawings";
import type { Queries } from "../db/tables";

import { MAX_PAGE_SIZE } from "../../../core/limits";
import { precompile } from "../db/precompile";
import { selectItems, toItem } from "./inbox";
import { visibleTo } from "./visible";

// One statement, so that nothing can be stored between the two halves and be passed over.
const findNews = precompile((db, { userId, after }: { userId: string; after: number }) => {
  const arrived = selectItems(visibleTo(db, userId, "received"), userId)
    .select("position as news_position")
    .where("position", ">", after);
  const liked = selectItems(visibleTo(db, userId, "sent"), userId)
    .select(sql<number>`like_position`.as("news_position"))
    .where("like_position", ">", after);
  return arrived.unionAll(liked).orderBy("news_position", "desc").limit(sql.lit(MAX_PAGE_SIZE));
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
