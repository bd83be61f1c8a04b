import assert from "node:assert/strict";
import { test } from "node:test";

import type { App } from "./support/app";

import { queueSend } from "../../src/delivery/outbox/outboxActions";
import { selectQueuedSends } from "../../src/delivery/outbox/outboxSlice";
import { sync } from "../../src/delivery/sync";
import { createMember } from "../support/people";
import { draftsOf, itemsIn, withdraw, workOf } from "./support/app";
import { arrivalsOf, holdReplies, openWithFriend, stack } from "./support/world";

const lastWords = (app: App): string | undefined => {
  const toast = app.getState().toast;
  return (toast?.waiting.at(-1) ?? toast)?.text;
};

async function cancelNewest(app: App): Promise<string | undefined> {
  await withdraw(app, selectQueuedSends(app.getState())[0]!.clientId);
  return lastWords(app);
}

test("Cancel claims no more than it knows, also after a restart", async (t) => {
  const { app, network, friend, relaunch } = await openWithFriend(t);
  await app.dispatch(queueSend(workOf(1), await createMember(stack)));
  await app.settled();
  network.decide = (route) => (route === "POST /drawings" ? "dropReply" : "dropRequest");
  for (const variant of [2, 3]) await app.dispatch(queueSend(workOf(variant), friend));
  await app.settled();
  app.kill();
  const again = await relaunch();
  assert.equal(await cancelNewest(again), "outbox.withdrawn");
  assert.equal(await cancelNewest(again), "outbox.withdrawnLate");
  assert.equal(await cancelNewest(again), "outbox.withdrawn");
  assert.deepEqual([await arrivalsOf(friend), draftsOf(again)], [[2], [1, 2, 3]]);
});

for (const isRefused of [false, true]) {
  test(`a send cancelled under way is told of only if it arrives (refused: ${isRefused})`, async (t) => {
    const { app, network, friend } = await openWithFriend(t);
    const { held, release } = holdReplies(network, "POST /drawings");
    await app.dispatch(queueSend(workOf(1), isRefused ? await createMember(stack) : friend));
    await held;
    assert.equal(await cancelNewest(app), "outbox.withdrawnLate");
    release();
    await app.settled();
    assert.equal(lastWords(app), isRefused ? "outbox.withdrawnLate" : "outbox.sentAnyway");
    assert.deepEqual([itemsIn(app, "sent").length, draftsOf(app)], [isRefused ? 0 : 1, [1]]);
  });
}

test("Cancel does not say that a send may arrive if it was queued while offline", async (t) => {
  const { app, network, friend } = await openWithFriend(t);
  network.setOnline(false);
  await app.dispatch(sync("news"));
  await app.dispatch(queueSend(workOf(1), friend));
  await app.settled();
  assert.equal(await cancelNewest(app), "outbox.withdrawn");
  assert.ok(!network.asked.includes("POST /drawings"));
});
