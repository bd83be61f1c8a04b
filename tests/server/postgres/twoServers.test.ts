import assert from "node:assert/strict";
import { rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { after, test } from "node:test";

import type { Person } from "../../support/people";

import { openPostgres } from "../../../server/src/db/postgres";
import {
  call,
  createPair,
  inboxOf,
  must,
  sampleDrawing,
  send,
  uniqueName,
} from "../../support/people";
import { createDatabase, startCluster } from "../../support/postgres";
import { seedHistory } from "../../support/seed";
import { listen, until } from "../../support/sockets";
import { startStack } from "../../support/stack";
import { refused, tally } from "../site";

// Under this default a write would not see what was committed while it waited for its lock.
const REPEATABLE_READ = "default_transaction_isolation = 'repeatable read'";
// A cluster of its own, since these tests restart it.
const cluster = await startCluster();
const DATABASE_URL = await createDatabase(cluster.url, REPEATABLE_READ);
const [one, other] = await Promise.all([
  startStack({ environment: { DATABASE_URL } }),
  startStack({ environment: { DATABASE_URL } }),
]);
after(async () => {
  await Promise.all([one.stop(), other.stop()]);
  cluster.stop();
});
const onOther = (person: Person): Person => ({ ...person, url: other.url });

async function assertEventsCross(): Promise<void> {
  const [ann, bob] = await createPair(one);
  const [atOne, atOther] = await Promise.all([listen(ann), listen(onOther(bob))]);
  const { id } = await send(ann, bob);
  await until(() => atOther.events.includes(`drawing:new ${id}`));
  await must(onOther(bob), `POST /drawings/${id}/like`);
  await until(() => atOne.events.includes(`drawing:liked ${id}`));
  await must(bob, "POST /auth/logout");
  await must(onOther(ann), "DELETE /users/me");
  await until(() => atOne.socket.disconnected && atOther.socket.disconnected);
}

async function assertLimitIsExact(): Promise<void> {
  const [ann, bob] = await createPair(one);
  const body = { recipientId: bob.id, drawing: sampleDrawing() };
  const sends = Array.from({ length: 150 }, (_, n) =>
    call(n % 2 ? ann : onOther(ann), "POST /drawings", body),
  );
  assert.deepEqual(tally(await Promise.all(sends)), { 201: 60, 429: 90 });
  assert.equal((await inboxOf(bob)).length, 60);
}

test("servers that start together migrate once", async () => {
  const NAMES = "select name from kysely_migration order by name";
  const empty = await createDatabase(cluster.url, REPEATABLE_READ);
  const stores = await Promise.all(Array.from({ length: 6 }, () => openPostgres(empty, 60_000)));
  const { rows } = await stores[0]!.pool!.query(NAMES);
  await Promise.all(stores.map((store) => store.close()));
  assert.deepEqual(rows, (await one.store.pool!.query(NAMES)).rows);
});

test("events and sign-outs cross from one server to the other", assertEventsCross);

test(
  "the hourly limit is exact across two servers, whatever the isolation default",
  assertLimitIsExact,
);

test("news for more people than fit in one NOTIFY crosses too", async () => {
  const [ann] = await createPair(one);
  const [friend] = await seedHistory(one, ann, { contacts: 500, items: 0 });
  const { events } = await listen(onOther(friend!));
  await must(ann, "DELETE /users/me");
  await until(() => events.includes("contacts:changed"));
});

test("both servers outlive PostgreSQL's restarts, and tell their sockets to catch up", async () => {
  const [ann, bob] = await createPair(one);
  const listeners = await Promise.all([listen(ann), listen(onOther(bob))]);

  for (let round = 0; round < 2; round++) {
    cluster.halt();
    for (const route of ["GET /health", "GET /contacts"])
      await refused(call(ann, route), "unavailable");
    await assert.rejects(listen(ann), /unavailable/);
    for (const { events } of listeners) events.length = 0;
    cluster.resume();
    await until(() => listeners.every(({ events }) => events.includes("inbox:changed")));
  }

  const { id } = await send(ann, bob);
  await until(() => listeners[1].events.includes(`drawing:new ${id}`));
  await assertEventsCross();
  await assertLimitIsExact();
  assert.equal(await other.halt(), 0);
});

test("pg_dump of a running server restores to a working one", async (t) => {
  const [ann, bob] = await createPair(one);
  const { id } = await send(ann, bob);
  const file = join(tmpdir(), uniqueName("pixels-dump"));
  const restored = await createDatabase(cluster.url);
  cluster.run("pg_dump", "--format=custom", `--file=${file}`, DATABASE_URL);
  cluster.run("pg_restore", "--no-owner", `--dbname=${restored}`, file);
  rmSync(file);

  const stack = await startStack({ environment: { DATABASE_URL: restored } });
  t.after(stack.stop);
  assert.equal((await must({ ...bob, url: stack.url }, "GET /widget")).pixelsendId, id);
});
