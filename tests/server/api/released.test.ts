import assert from "node:assert/strict";
import { copyFileSync } from "node:fs";
import { test } from "node:test";

import type { Person } from "../../support/people";
import type { Environment } from "../../support/serverProcess";
import type { Release } from "../released";

import { MIGRATIONS } from "../../../server/src/db/migrate";
import { openPostgres } from "../../../server/src/db/postgres";
import { openPrivateFile, sqlitePath } from "../../../server/src/db/sqliteFile";
import { finishShelving } from "../../../server/src/drawings/shelving";
import { contactsOf, inboxOf, must, request } from "../../support/people";
import { databaseUnderTest } from "../../support/postgres";
import { assertOpensWhole, RELEASES } from "../released";
import { dump, useFolder, useSite } from "../site";

/** Each after those that it refers to. The first release lacks the last two. */
const TABLES = `usernames users sessions device_tokens contacts pixelsends favourites send_records
  ended_requests uptime`.split(/\s+/);

/** Takes an empty PostgreSQL database to the migrations of a SQLite file, and gives it those rows. */
async function copyToPostgres(path: string, url: string): Promise<void> {
  const file = openPrivateFile(path);
  const names = (table: string) => file.prepare(`select name from ${table}`).pluck().all();
  const [applied, present] = [names("kysely_migration"), names("sqlite_schema")];

  const { db, pool, close } = await openPostgres(url, 60_000);
  for (const { name, isView } of await db.introspection.getTables())
    if (!isView) await pool!.query(`drop table ${name} cascade`);
  await pool!.query("delete from kysely_migration where name <> all ($1)", [applied]);
  for (const [name, up] of Object.entries(MIGRATIONS))
    if (applied.includes(name)) await up(db, "postgres");

  for (const table of TABLES.filter((it) => present.includes(it))) {
    const source = table === "pixelsends" && present.includes("drawings") ? "drawings" : table;
    await pool!.query(`delete from ${table}`);
    for (const row of file.prepare(`select * from ${source}`).all())
      await db
        .insertInto(table as never)
        .values(row as never)
        .execute();
  }
  file.close();
  await close();
}

async function storageOf({ database }: Release): Promise<Environment> {
  const DATA_DIR = useFolder();
  copyFileSync(database, sqlitePath(DATA_DIR));
  const { DATABASE_URL } = await databaseUnderTest();
  if (DATABASE_URL) await copyToPostgres(sqlitePath(DATA_DIR), DATABASE_URL);
  return { DATA_DIR, DATABASE_URL };
}

for (const [name, release] of Object.entries(RELEASES)) {
  test(`the ${name} release's database gives the answers that it gave, also after upkeep`, async () => {
    const site = await useSite(await storageOf(release));
    await assertOpensWhole(site, release);
    await finishShelving(site);
    await assertOpensWhole(site, release);
  });
}

test("the second release's block and decline go on working", async () => {
  const site = await useSite(await storageOf(RELEASES.second));
  const [ann, eve, fay] = ["ann", "eve", "fay"].map((name) => {
    const { token, body } = RELEASES.second.answers.find(({ as }) => as === name)!;
    return { ...(body as Person), url: site.url, token };
  }) as [Person, Person, Person];

  assert.equal((await dump(site.store)).unfinished_shelving?.length, 1);
  await finishShelving(site);
  await must(ann, `POST /contacts/${(await contactsOf(ann)).blocked[0]!.id}/unblock`);
  assert.notDeepEqual([await inboxOf(eve), await inboxOf(eve, "sent")], [[], []]);

  for (const { id } of (await contactsOf(fay)).outgoing)
    await must(fay, `POST /contacts/${id}/cancel`);
  const id = await request(fay, ann);
  assert.ok(!(await contactsOf(ann)).incoming.some((contact) => contact.id === id));
});
