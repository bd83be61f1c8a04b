import { copyFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";

import { createTables } from "../../../server/src/db/migrations/001-tables";
import { createEventTable } from "../../../server/src/db/migrations/002-events";
import { openPostgres } from "../../../server/src/db/postgres";
import { openPrivateFile } from "../../../server/src/db/sqliteFile";
import { createDatabase } from "../../support/postgres";
import { assertOpensWhole } from "../released";
import { useFolder, useSite } from "../site";

/** Each after those that it refers to. */
const TABLES = [
  "usernames",
  "users",
  "sessions",
  "device_tokens",
  "contacts",
  "pixelsends",
  "favourites",
  "send_records",
] as const;

/** A database at migration 002, with the rows of the released SQLite file. */
async function createReleasedDatabase(): Promise<string> {
  const url = await createDatabase(process.env.TEST_POSTGRES_URL!);
  const { db, pool, close } = await openPostgres(url, 60_000);
  for (const { name, isView } of await db.introspection.getTables())
    if (!isView) await pool!.query(`drop table ${name} cascade`);
  await pool!.query("delete from kysely_migration where name >= '003'");
  for (const migration of [createTables, createEventTable]) await migration(db, "postgres");

  const copy = join(useFolder(), "released.sqlite");
  copyFileSync(new URL("../../fixtures/released/pixels.sqlite", import.meta.url), copy);
  const file = openPrivateFile(copy);
  for (const table of TABLES) {
    for (const row of file.prepare(`select * from ${table}`).all())
      await db
        .insertInto(table)
        .values(row as never)
        .execute();
  }
  file.close();
  await close();
  return url;
}

test("the released rows open whole on PostgreSQL too", async () => {
  await assertOpensWhole(await useSite({ DATABASE_URL: await createReleasedDatabase() }));
});
