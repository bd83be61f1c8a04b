import type { TestContext } from "node:test";

import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";

import type { Store } from "../../../server/src/db/store";
import type { Person } from "../../support/people";

import { openPostgres } from "../../../server/src/db/postgres";
import { call, createPair, inboxOf, must, sampleDrawing, send } from "../../support/people";
import { createDatabase } from "../../support/postgres";
import { ageSessions } from "../../support/seed";
import { listen, until } from "../../support/sockets";
import { startStack } from "../../support/stack";
import { refused, tally, useSite } from "../site";
import { startRelay } from "./relay";

const DATABASE_URL = await createDatabase(process.env.TEST_POSTGRES_URL!);
const QUICK = { DATABASE_TIMEOUT_MS: "1000" };
const healthy = await useSite({ DATABASE_URL, DATABASE_TIMEOUT_MS: "60000" });

/** Stops in the middle of a write about these people, until the returned function is called. */
function stall({ write }: Store, ...people: Person[]): Promise<() => Promise<void>> {
  return new Promise((stalled) => {
    const writing: Promise<void> = write(async ({ lockUsers }) => {
      await lockUsers(...people.map(({ id }) => id));
      await new Promise<void>((resume) => stalled(() => (resume(), writing)));
    });
  });
}

async function useRelayedStack(t: TestContext) {
  const relay = await startRelay(DATABASE_URL);
  const stack = await startStack({ environment: { ...QUICK, DATABASE_URL: relay.url } });
  t.after(() => (relay.stop(), stack.stop()));
  return { relay, stack };
}

test("while one server stalls in a send, only its two people wait on the other", async () => {
  const stalling = await useSite({ DATABASE_URL, DATABASE_TIMEOUT_MS: "60000" });
  const [[ann, bob], [cat, dan]] = await Promise.all([createPair(healthy), createPair(healthy)]);
  const resume = await stall(stalling.store, ann, bob);

  const body = { clientId: randomUUID(), recipientId: bob.id, drawing: sampleDrawing() };
  let answered = 0;
  const retries = Array.from({ length: 50 }, () =>
    call(ann, "POST /drawings", body).finally(() => answered++),
  );
  const change = must(bob, "PATCH /users/me", { locale: "nl" });
  for (let n = 0; n < 20; n++) await send(cat, dan);
  assert.deepEqual([(await inboxOf(dan)).length, await inboxOf(bob), answered], [20, [], 0]);

  await Promise.all([resume(), change]);
  assert.deepEqual(tally(await Promise.all(retries)), { 200: 49, 201: 1 });
});

test("a server that stays stalled loses its locks", async () => {
  const stalling = await useSite({ ...QUICK, DATABASE_URL });
  const [ann, bob] = await createPair(healthy);
  const resume = await stall(stalling.store, ann, bob);
  await send(ann, bob);
  await assert.rejects(resume());
});

test("while a table is locked, requests get 503 and a server keeps to its 11 connections", async (t) => {
  const url = await createDatabase(process.env.TEST_POSTGRES_URL!);
  const site = await useSite({ ...QUICK, DATABASE_URL: url });
  const [ann, bob] = await createPair(site);
  const other = await openPostgres(`${url}?application_name=other`, 60_000);
  const locker = await other.pool!.connect();
  t.after(() => (locker.release(), other.close()));

  await locker.query("begin; lock table pixelsends");
  for (let round = 0; round < 3; round++) {
    await Promise.all(
      Array.from({ length: 15 }, () => refused(call(ann, "GET /widget"), "unavailable")),
    );
  }
  // One that the server has just let go takes a moment to end.
  await until(async () => {
    const { rows } = await other.pool!.query(`select pid from pg_stat_activity
      where datname = current_database() and backend_type = 'client backend'
        and application_name <> 'other'`);
    return rows.length <= 11;
  });
  await locker.query("commit");
  await send(ann, bob);
});

test("a frozen PostgreSQL gives 503, is taken up again, and does not hold up a stop", async (t) => {
  const { relay, stack } = await useRelayedStack(t);
  const [ann, bob] = await createPair(stack);
  const body = { recipientId: bob.id, drawing: sampleDrawing() };

  relay.freeze();
  await Promise.all([
    ...Array.from({ length: 30 }, () => refused(call(ann, "POST /drawings", body), "unavailable")),
    refused(call(ann, "GET /health"), "unavailable"),
    assert.rejects(listen(bob), /unavailable/),
  ]);
  relay.thaw();
  await until(async () => (await call(ann, "POST /drawings", body)).status === 201);

  relay.freeze();
  assert.equal(await stack.halt("SIGTERM"), 0);
  assert.match(stack.server.output.join("\n"), /stopped/);
});

test("a silent LISTEN connection is replaced, and what it missed is made up for", async (t) => {
  const { relay, stack } = await useRelayedStack(t);
  const [[ann, bob], [cat]] = await Promise.all([createPair(healthy), createPair(healthy)]);
  const [bobs, cats] = await Promise.all([
    listen({ ...bob, url: stack.url }),
    listen({ ...cat, url: stack.url }),
  ]);

  relay.silenceListeners();
  bobs.events.length = 0;
  await send(ann, bob);
  await must(cat, "POST /auth/logout");
  await until(() => bobs.events.includes("inbox:changed") && cats.socket.disconnected);

  const { id } = await send(ann, bob);
  await until(() => bobs.events.includes(`drawing:new ${id}`));
});

test("a full database serves reads, and refuses writes with 503", async () => {
  const url = await createDatabase(process.env.TEST_POSTGRES_URL!);
  const site = await useSite({ DATABASE_URL: url });
  const [ann, bob] = await createPair(site);
  await send(ann, bob);
  await ageSessions(site);
  await site.store.pool!.query(`
    create function refuse() returns trigger language plpgsql
      as $$ begin raise disk_full; end $$;
    create trigger is_full before update on sessions execute function refuse();
    create trigger is_full before insert on pixelsends execute function refuse()`);

  assert.equal((await inboxOf(bob)).length, 1);
  const body = { recipientId: bob.id, drawing: sampleDrawing() };
  await refused(call(ann, "POST /drawings", body), "unavailable");
});
