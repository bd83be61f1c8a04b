import assert from "node:assert/strict";
import { test } from "node:test";

import { attempt } from "../../src/api/outcome";
import { loadMore } from "../../src/delivery/inbox/inboxActions";
import { selectBox } from "../../src/delivery/inbox/inboxSlice";
import { queueSend } from "../../src/delivery/outbox/outboxActions";
import { selectQueuedSends } from "../../src/delivery/outbox/outboxSlice";
import { selectIsOffline } from "../../src/delivery/session/accountSlice";
import { sync, syncEverything } from "../../src/delivery/sync";
import { createPair, inboxOf, must, send } from "../support/people";
import { seedDrawings } from "../support/seed";
import { eventually, itemsIn, snapshotOn, variantOf, workOf } from "./support/app";
import {
  arrivalsOf,
  holdReplies,
  openAsGuest,
  openWithFriend,
  signInAs,
  stack,
} from "./support/world";

test("if the first news after sign-in is lost, the next drawing shows and is announced, alone", async (t) => {
  const [me, friend] = await createPair(stack);
  await send(friend, me);
  await must(friend, `POST /drawings/${(await send(me, friend)).id}/like`);
  const { app, phone, network } = await openAsGuest(t);
  network.decide = (route) => (route.startsWith("GET /inbox/news") ? "dropReply" : "pass");
  await signInAs(app, me.username);
  await eventually(() => itemsIn(app, "received").length === 1);
  await app.settled();

  network.decide = () => "pass";
  const { id } = await send(friend, me);
  await eventually(() => snapshotOn(phone)?.pixelsendId === id);
  await app.settled();
  assert.equal(itemsIn(app, "received")[0]?.id, id);
  assert.deepEqual(
    phone.notices.map((notice) => notice.id),
    [`drawing/${id}`],
  );
});

test("with storage full, each start still notifies of what is new, and not of what is in the tray", async (t) => {
  const { app, phone, me, friend, relaunch } = await openWithFriend(t);
  app.kill();
  phone.isStorageFull = true;
  const expected: string[] = [];
  for (let start = 0; start < 3; start++) {
    expected.push(`drawing/${(await send(friend, me)).id}`);
    const again = await relaunch();
    await again.dispatch(syncEverything());
    await again.settled();
    again.kill();
  }
  assert.deepEqual(
    phone.notices.map(({ id }) => id),
    expected,
  );
});

test("after 2,000 drawings, neither the widget nor a send waits, and the backlog is paged in", async (t) => {
  const { app, phone, network, me, friend, relaunch } = await openWithFriend(t);
  app.kill();
  const backlog = await seedDrawings(
    stack,
    Array.from({ length: 2000 }, (_, at) => ({ from: friend, to: me, sentAt: Date.now() + at })),
  );
  const { held, release } = holdReplies(network, "GET /inbox/outline");
  const from = network.asked.length;
  const again = await relaunch();
  await held;
  assert.equal(snapshotOn(phone)?.pixelsendId, backlog.at(-1));
  await again.dispatch(queueSend(workOf(7), friend));
  await eventually(async () => assert.deepEqual(await arrivalsOf(friend), [7]));
  await eventually(() => selectQueuedSends(again.getState()).length === 0);

  release();
  await again.settled();
  assert.deepEqual(
    itemsIn(again, "sent").map(({ drawing }) => variantOf(drawing)),
    [7],
  );
  const asked = network.asked.slice(from);
  assert.equal(asked.filter((route) => route.includes("box=received")).length, 2, `${asked}`);
  while (selectBox(again.getState(), "received").hasMore)
    await again.dispatch(loadMore("received"));
  assert.deepEqual(itemsIn(again, "received"), await inboxOf(me));
});

test("a send that is retried after its recipient has gone leaves no row in Sent", async (t) => {
  const { app, network, friend } = await openWithFriend(t);
  app.gateway.unregister();
  network.decide = (route) => (route === "POST /drawings" ? "dropReply" : "dropRequest");
  await app.dispatch(queueSend(workOf(1), friend));
  await app.settled();
  await must(friend, "DELETE /users/me");
  // Sent is checked while the send still waits, so only the repeat can make it due again.
  network.decide = (route) => (route === "POST /drawings" ? "dropRequest" : "pass");
  await app.dispatch(sync());
  network.decide = () => "pass";
  await app.dispatch(sync());
  assert.deepEqual([itemsIn(app, "sent"), selectQueuedSends(app.getState())], [[], []]);
});

test('a refusal with a code from a newer server is "Not sent", and holds up nothing', async (t) => {
  const { app, network, friend, relaunch } = await openWithFriend(t);
  const fates = [{ status: 422, error: "too_beautiful" }];
  network.decide = (route) => (route === "POST /drawings" && fates.shift()) || "pass";
  for (const variant of [1, 2]) await app.dispatch(queueSend(workOf(variant), friend));
  await app.settled();
  assert.deepEqual(await arrivalsOf(friend), [2]);
  assert.equal(selectIsOffline(app.getState()), false);
  app.kill();
  const again = await relaunch();
  assert.deepEqual(
    selectQueuedSends(again.getState()).map(({ failure }) => failure),
    ["refused"],
  );
});

test("a newer server's outage and a proxy's JSON refuse nothing", async (t) => {
  const { app, network, friend } = await openWithFriend(t);
  network.setOnline(false);
  await app.dispatch(queueSend(workOf(1), friend));
  for (const fate of [
    { status: 503, error: "under_maintenance" },
    { status: 500, error: "disk_on_fire" },
    { status: 403, error: "Forbidden" },
  ]) {
    network.decide = () => fate;
    await app.dispatch(sync());
    assert.equal(selectQueuedSends(app.getState())[0]?.failure, null, fate.error);
  }
});

test("an error of our own is logged with its kind and place, and without its message", async (t) => {
  const log = t.mock.method(console, "error", () => undefined);
  const outcome = await attempt(function readSecret() {
    throw new TypeError("Bad token:\n  s3cret at 12:30:45");
  });
  assert.deepEqual(outcome, { ok: false, failure: "internal_error" });
  const logged = log.mock.calls.flatMap((call) => call.arguments).join(" ");
  assert.match(logged, /TypeError[^]*readSecret.*setbacks\.test/);
  assert.doesNotMatch(logged, /s3cret|Bad token/);
});
