import { sql } from "kysely";

import type { Engine, Queries } from "../tables";

/** Lets likes be ordered without the clock, and a sender recognise what they sent. */
export async function addPositions(db: Queries, engine: Engine): Promise<void> {
  const statements = [
    `alter table pixelsends add column client_id ${engine === "postgres" ? "uuid" : "text"}`,
    `update pixelsends set client_id = send_records.client_id
      from send_records where send_records.pixelsend_id = pixelsends.id`,

    `alter table pixelsends add column like_position bigint`,
    `update pixelsends
      set like_position = case when liked_at > position then liked_at else position + 1 end
      where liked_at is not null`,
    `create index pixelsends_likes on pixelsends (sender_id, sender_hidden, like_position)
      where like_position is not null`,

    `alter table users add column last_position bigint not null default 0`,
    `update users set last_position = coalesce((
      select max(coalesce(like_position, position)) from pixelsends
      where sender_id = users.id or recipient_id = users.id
    ), 0)`,
  ];
  for (const statement of statements) await sql.raw(statement).execute(db);
}
