import assert from "node:assert/strict";
import { spawnSync } from "node:child_process";
import { copyFileSync, readdirSync, statSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";

import type { Person } from "../../support/people";
import type { Stack } from "../../support/stack";

import { openSqlite } from "../../../server/src/db/sqlite";
import { openPrivateFile, sqlitePath } from "../../../server/src/db/sqliteFile";
import { createPair, inboxOf, must, sampleDrawing, send } from "../../support/people";
import { seedContacts, seedMembers } from "../../support/seed";
import { runServer } from "../../support/serverProcess";
import { until } from "../../support/sockets";
import { startStack } from "../../support/stack";
import { dump, useFolder, useSite } from "../site";

test("a backup taken under load restores to a working server", async () => {
  const site = await useSite();
  const [recipient, ...senders] = (await seedMembers(site, 301)) as [Person, ...Person[]];
  await seedContacts(
    site,
    senders.map((sender) => [sender, recipient]),
  );
  const sent: string[] = [];
  const load = { isOn: true };
  const sending = (async () => {
    for (let n = 0; load.isOn && n < senders.length * 59; n++)
      sent.push((await send(senders[n % senders.length]!, recipient)).id);
  })();
  await until(() => sent.length > 20);

  const file = join(useFolder(), "my backup.sqlite");
  const sentBefore = sent.length;
  const { code } = await runServer({ DATA_DIR: site.settings.DATA_DIR }, "backup", file);
  load.isOn = false;
  await sending;
  assert.equal(code, 0);
  assert.equal(statSync(file).mode & 0o077, 0);

  const DATA_DIR = useFolder();
  copyFileSync(file, sqlitePath(DATA_DIR));
  const { url } = await useSite({ DATA_DIR });
  const restored = (await inboxOf({ ...recipient, url })).map(({ id }) => id).reverse();
  assert.ok(restored.length >= sentBefore);
  assert.deepEqual(restored, sent.slice(0, restored.length));
  await send({ ...senders[0]!, url }, recipient);
});

test("a backup never overwrites a file, and never makes up an empty database", async () => {
  const { DATA_DIR } = (await useSite()).settings;
  const empty = useFolder();
  const overwrite = await runServer({ DATA_DIR }, "backup", sqlitePath(DATA_DIR));
  const missing = await runServer({ DATA_DIR: empty }, "backup", join(empty, "copy"));
  assert.deepEqual([overwrite.code, missing.code, readdirSync(empty)], [1, 1, []]);
  assert.match(overwrite.output, /exists already/);
  assert.match(missing.output, /DATA_DIR/);
});

test("a write that fails undoes only itself, and no reader sees a write before its commit", async (t) => {
  const store = await openSqlite(useFolder());
  t.after(store.close);
  const add = (name: string, then: () => unknown = () => {}) =>
    store.write(async ({ db }) => {
      await db.insertInto("usernames").values({ name }).execute();
      await then();
    });

  const outcomes = await Promise.allSettled([
    add("first"),
    add("undone", () => assert.fail("on purpose")),
    add("first"),
    add("last", async () => assert.deepEqual(await dump(store), {})),
  ]);
  assert.deepEqual(
    outcomes.map(({ status }) => status),
    ["fulfilled", "rejected", "rejected", "fulfilled"],
  );
  assert.deepEqual(await dump(store), { usernames: [{ name: "first" }, { name: "last" }] });
});

test("under steady writes the log starts over by itself, and loses nothing", async () => {
  const folder = useFolder();
  const store = await openSqlite(folder);
  const watcher = openPrivateFile(sqlitePath(folder));
  const logPages = () => (watcher.pragma("wal_checkpoint(noop)") as [{ log: number }])[0].log;

  let written = 0;
  for (let restarts = 0, before = 0; restarts < 2; written++) {
    const name = String(written).padEnd(100_000, ".");
    await store.write(({ db }) => db.insertInto("usernames").values({ name }).execute());
    const pages = logPages();
    if (pages >= 0 && pages < before) restarts++;
    if (pages >= 0) before = pages;
    assert.ok(pages < 200_000);
  }
  watcher.close();
  await store.close();

  assert.deepEqual(readdirSync(folder), ["pixels.sqlite"]);
  const file = openPrivateFile(sqlitePath(folder));
  assert.equal(file.pragma("integrity_check", { simple: true }), "ok");
  assert.equal(file.prepare("select count(*) from usernames").pluck().get(), written);
  file.close();
});

test("a database from a newer server is refused", async () => {
  const DATA_DIR = useFolder();
  const store = await openSqlite(DATA_DIR);
  const future = { name: "999-future", timestamp: new Date().toISOString() };
  await store.write(({ db }) =>
    db
      .insertInto("kysely_migration" as never)
      .values(future as never)
      .execute(),
  );
  await store.close();
  await assert.rejects(openSqlite(DATA_DIR), /999-future/);
});

/** Through another process, since closing a database's file here would drop this one's locks on it. */
const isInFiles = ({ dataDir }: Stack, text: string): boolean =>
  spawnSync("grep", ["-rqF", text, dataDir]).status === 0;

test("the files are the owner's alone, and forget a drawing that both people deleted", async (t) => {
  const stack = await startStack({ environment: { UPKEEP_INTERVAL_MS: "50" } });
  t.after(stack.stop);
  const [ann, bob] = await createPair(stack);
  const { id } = await send(ann, bob, sampleDrawing(9, 0xc0ffee));
  await until(() => isInFiles(stack, "#C0FFEE"));

  for (const person of [ann, bob]) await must(person, `POST /drawings/${id}/hide`);
  await until(() => !isInFiles(stack, "#C0FFEE"));
  for (const name of readdirSync(stack.dataDir))
    assert.equal(statSync(join(stack.dataDir, name)).mode & 0o077, 0);
});

test("the files forget an account that was deleted during a backup, once that ends", async (t) => {
  const stack = await startStack({ environment: { UPKEEP_INTERVAL_MS: "50" } });
  t.after(stack.stop);
  const [ann, bob] = await createPair(stack);
  await send(ann, bob, sampleDrawing(9, 0xc0ffee));

  const backup = openPrivateFile(sqlitePath(stack.dataDir), { readonly: true });
  backup.exec("begin; select * from users");
  await must(ann, "DELETE /users/me");
  await stack.store.scrub();
  await must(bob, "GET /users/me");
  assert.ok(isInFiles(stack, "#C0FFEE"));

  backup.close();
  await until(() => !isInFiles(stack, "#C0FFEE") && !isInFiles(stack, ann.id));
});
