import { sql } from "kysely";

import type { Engine, Queries } from "../tables";

export async function createEndedRequests(db: Queries, engine: Engine): Promise<void> {
  const uuid = engine === "postgres" ? "uuid" : "text";
  const user = `${uuid} not null references users on delete cascade`;
  const statements = [
    `create table ended_requests (
      id ${uuid} not null,
      requester_id ${user},
      addressee_id ${user},
      status text not null,
      created_at bigint not null,
      responded_at bigint,
      primary key (requester_id, addressee_id)
    ) ${engine === "sqlite" ? "without rowid" : ""}`,
    `create index ended_requests_by_addressee on ended_requests (addressee_id)`,
  ];
  for (const statement of statements) await sql.raw(statement).execute(db);
}
