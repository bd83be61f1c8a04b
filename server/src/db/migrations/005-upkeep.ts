import { sql } from "kysely";

import type { Queries } from "../tables";

import { UPTIME } from "../uptime";

/** Adds the uptime that sessions and requests age by, and the mark of an account that is being erased. */
export async function prepareUpkeep(db: Queries): Promise<void> {
  await sql`create table uptime (now bigint not null)`.execute(db);
  await sql`create index sessions_by_use on sessions (used_at)`.execute(db);
  // Sessions hold times of day so far, so the count starts from the last of those.
  const { lastUse } = await db
    .selectFrom("sessions")
    .select((row) => row.fn.max("used_at").as("lastUse"))
    .where("used_at", "<=", Date.now())
    .executeTakeFirstOrThrow();
  await db
    .insertInto("uptime")
    .values({ now: lastUse ?? Date.now() })
    .execute();
  // Requests hold times of day too. None may lie ahead of the count, or it would be kept too long.
  for (const column of ["created_at", "responded_at"] as const)
    await db.updateTable("contacts").set(column, UPTIME).where(column, ">", UPTIME).execute();

  await sql`alter table users add column deleted_at bigint`.execute(db);
  await sql`create index users_deleted on users (id) where deleted_at is not null`.execute(db);
}
