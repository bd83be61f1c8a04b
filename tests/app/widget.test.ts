import assert from "node:assert/strict";
import { test } from "node:test";

import type { WidgetFile } from "../../core/widgetFile";
import type { Phone } from "./support/device";

import { compactDrawing, GRID_SIZES } from "../../core/drawing";
import { blockPerson } from "../../src/delivery/contacts/contactActions";
import { hideItem } from "../../src/delivery/inbox/inboxActions";
import { queueSend } from "../../src/delivery/outbox/outboxActions";
import { syncEverything } from "../../src/delivery/sync";
import { changeSettings } from "../../src/device/settingsSlice";
import { connect, createMember, must, sampleDrawing, send } from "../support/people";
import { itemsIn, eventually, snapshotOn, workOf } from "./support/app";
import { openAsGuest, openWithFriend, signInAndSync, stack } from "./support/world";

const fileOn = (phone: Phone): WidgetFile => JSON.parse(phone.widgetFile!);
const shows = (phone: Phone, id: string | undefined): Promise<void> =>
  eventually(() => assert.equal(snapshotOn(phone)?.pixelsendId, id));

test("acceptance 6: a drawing reaches Received, Sent and the widget", async (t) => {
  const { app, me, friend } = await openWithFriend(t);
  const other = await openAsGuest(t);
  await signInAndSync(other.app, friend);
  for (const size of GRID_SIZES) {
    const drawing = compactDrawing(sampleDrawing(size));
    await app.dispatch(queueSend(workOf(drawing), friend));
    await eventually(() => {
      const snapshot = snapshotOn(other.phone);
      assert.deepEqual([snapshot?.drawing, snapshot?.senderUsername], [drawing, me.username]);
      assert.equal(itemsIn(other.app, "received")[0]?.id, snapshot?.pixelsendId);
      assert.equal(itemsIn(app, "sent")[0]?.id, snapshot?.pixelsendId);
    });
  }
  assert.equal(snapshotOn(app.phone), null);
});

for (const [prompt, retryMs] of [
  ["on foreground", undefined],
  ["by polling", 50],
] as const) {
  test(`acceptance 6: with the socket down, the widget updates ${prompt}`, async (t) => {
    const { app, phone, network, me, friend } = await openWithFriend(t, {}, retryMs);
    network.allowsSockets = false;
    network.cutSockets();
    const { id } = await send(friend, me);
    if (!retryMs) app.wake();
    await shows(phone, id);
  });
}

test("the gateway's test trigger refetches like a real message", async (t) => {
  const { app, phone, me, friend } = await openWithFriend(t);
  app.gateway.unregister();
  const { id } = await send(friend, me);
  assert.equal(snapshotOn(phone), null);
  app.gateway.trigger({ event: "drawing:new", id });
  await shows(phone, id);
});

test("deleting, blocking and a sender's deletion each move the widget on", async (t) => {
  const { app, phone, me, friend } = await openWithFriend(t);
  const leaver = await createMember(stack);
  await connect(leaver, me);
  const ids: string[] = [];
  for (const from of [leaver, friend, friend]) ids.push((await send(from, me)).id);
  await shows(phone, ids[2]);
  await app.dispatch(hideItem(ids[2]!));
  await shows(phone, ids[1]);
  await app.dispatch(blockPerson(friend));
  await shows(phone, ids[0]);
  await must(leaver, "DELETE /users/me");
  await shows(phone, undefined);
});

test("the widget's text follows the language, for a guest too", async (t) => {
  const { app, phone } = await openAsGuest(t, { languages: ["nl-BE"] });
  await app.settled();
  await eventually(() => fileOn(phone).emptyText === "Nog geen pixels");
  await app.dispatch(changeSettings({ language: "en" }));
  await app.settled();
  const { emptyText, labelTemplate, feed } = fileOn(phone);
  assert.deepEqual(
    [emptyText, labelTemplate, feed],
    ["No pixels yet", "Drawing from {username}", null],
  );
});

test("the feed gives the same snapshot, and an unchanged file is not written again", async (t) => {
  const { app, phone, me, friend } = await openWithFriend(t);
  await shows(phone, (await send(friend, me)).id);
  await app.settled();
  const { feed, snapshot } = fileOn(phone);
  assert.deepEqual(await must({ url: feed!.url, token: feed!.token }, "GET "), snapshot);
  const writes = phone.widgetWrites;
  await app.dispatch(syncEverything());
  await app.settled();
  assert.equal(phone.widgetWrites, writes);
});

test("an old cache never undoes what the widget fetched by itself", async (t) => {
  const { app, phone, network, me, friend, relaunch } = await openWithFriend(t);
  await shows(phone, (await send(friend, me)).id);
  await app.settled();
  app.kill();
  const { id } = await send(friend, me);
  phone.widgetFile = JSON.stringify({ ...fileOn(phone), snapshot: await must(me, "GET /widget") });

  network.setOnline(false);
  const again = await relaunch();
  await again.dispatch(changeSettings({ language: "nl" }));
  await again.dispatch(syncEverything());
  await again.settled();
  assert.equal(fileOn(phone).emptyText, "Nog geen pixels");
  assert.equal(snapshotOn(phone)?.pixelsendId, id);
});

test("a damaged file is replaced on foreground", async (t) => {
  const { app, phone, me, friend } = await openWithFriend(t);
  const { id } = await send(friend, me);
  await shows(phone, id);
  phone.widgetFile = '{"version":1,';
  app.wake();
  await shows(phone, id);
});

test("a write that fails is tried again", async (t) => {
  const { phone, me, friend } = await openWithFriend(t, {}, 50);
  phone.isWidgetBroken = true;
  const { id } = await send(friend, me);
  await eventually(() => phone.notices.length === 1);
  assert.equal(snapshotOn(phone), null);
  phone.isWidgetBroken = false;
  await shows(phone, id);
});

test("a send tells the iOS widget that a reply is likely, and the toggle reaches it at once", async (t) => {
  const { app, phone, friend } = await openWithFriend(t);
  assert.equal(fileOn(phone).feed?.lastExchange, undefined);
  const before = Date.now();
  await app.dispatch(queueSend(workOf(1), friend));
  await app.settled();
  assert.ok(fileOn(phone).feed!.lastExchange!.at >= before);

  assert.equal(fileOn(phone).feed?.notificationText, "Sent you a drawing");
  await app.dispatch(changeSettings({ notifyNew: false }));
  await app.settled();
  assert.equal(fileOn(phone).feed?.notificationText, undefined);
});
