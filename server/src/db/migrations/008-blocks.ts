import { sql } from "kysely";

import type { Engine, Queries } from "../tables";

/** Lets both people block, a decline follow a cancel, and blocked drawings be shelved. */
export async function extendBlocks(db: Queries, engine: Engine): Promise<void> {
  const user = `${engine === "postgres" ? "uuid" : "text"} not null references users on delete cascade`;
  const statements = [
    `alter table contacts add column blocked_back smallint not null default 0`,

    `alter table ended_requests add column ended_at bigint not null default 0`,
    `update ended_requests
      set ended_at = case when responded_at > created_at then responded_at else created_at end`,
    `create index ended_requests_by_end on ended_requests (ended_at)`,

    `create index pixelsends_between
      on pixelsends (sender_id, recipient_id, sender_hidden, recipient_hidden)`,
    `alter table favourites add column is_shelved smallint not null default 0`,
    `drop index favourites_by_user`,
    `create index favourites_by_user on favourites (user_id, is_shelved, position)`,
    `create table unfinished_shelving (
      blocker_id ${user},
      blocked_id ${user},
      primary key (blocker_id, blocked_id)
    )`,
    `insert into unfinished_shelving
      select requester_id, addressee_id from contacts where status = 'blocked'`,
  ];
  for (const statement of statements) await sql.raw(statement).execute(db);
}
