import assert from "node:assert/strict";
import { test } from "node:test";

import type { App } from "./support/app";

import { blankDrawing, compactDrawing } from "../../core/drawing";
import { queueSend, retrySend } from "../../src/delivery/outbox/outboxActions";
import { selectQueuedSends } from "../../src/delivery/outbox/outboxSlice";
import { selectIsOffline } from "../../src/delivery/session/accountSlice";
import { sync, syncEverything } from "../../src/delivery/sync";
import { toggleLocalFavourite } from "../../src/works/localFavourites";
import { connect, createMember, inboxOf } from "../support/people";
import { ageSends, spendSends } from "../support/seed";
import {
  draftsOf,
  itemsIn,
  eventually,
  variantOf,
  withdraw,
  saveDraft,
  workOf,
} from "./support/app";
import { arrivalsOf, holdReplies, openWithFriend, stack } from "./support/world";

const queueOf = (app: App): [number, string | null][] =>
  selectQueuedSends(app.getState())
    .map(({ work, failure }): [number, string | null] => [variantOf(work.drawing), failure])
    .reverse();

const isSend = (route: string): boolean => route === "POST /drawings";

test("acceptance 11: a send made offline is queued, and delivered on reconnecting", async (t) => {
  const { app, network, friend } = await openWithFriend(t);
  network.setOnline(false);
  for (const variant of [1, 2, 3])
    assert.ok(await app.dispatch(queueSend(workOf(variant), friend)));
  await app.settled();
  assert.deepEqual(queueOf(app), [
    [1, null],
    [2, null],
    [3, null],
  ]);
  assert.equal(app.getState().toast?.text, "outbox.queued");
  assert.ok(selectIsOffline(app.getState()));

  // Nothing tells the app: its socket finds the server again.
  network.setOnline(true);
  await eventually(() => queueOf(app).length === 0);
  assert.deepEqual(await arrivalsOf(friend), [1, 2, 3]);
  assert.ok(!selectIsOffline(app.getState()));
});

test("the timer alone delivers a waiting send", async (t) => {
  const { app, network, friend } = await openWithFriend(t, {}, 50);
  network.decide = (route) => (isSend(route) ? "dropRequest" : "pass");
  await app.dispatch(queueSend(workOf(1), friend));
  await eventually(() => network.asked.filter(isSend).length > 4);
  assert.deepEqual(queueOf(app), [[1, null]]);
  network.decide = () => "pass";
  await eventually(async () => assert.deepEqual(await arrivalsOf(friend), [1]));
});

test("a send whose reply is lost arrives once, and shows once", async (t) => {
  const { app, network, friend } = await openWithFriend(t);
  network.decide = (route) => (isSend(route) ? "dropReply" : "pass");
  await app.dispatch(queueSend(workOf(1), friend));
  await app.settled();
  assert.deepEqual([queueOf(app), itemsIn(app, "sent").length], [[], 1]);
  network.decide = () => "pass";
  await app.dispatch(sync());
  await app.settled();
  assert.deepEqual(app.getState().outbox.sends, []);
  assert.deepEqual(await arrivalsOf(friend), [1]);
  assert.equal(itemsIn(app, "sent").length, 1);
});

test("an app killed in mid-send delivers once after its restart", async (t) => {
  const { app, network, friend, relaunch } = await openWithFriend(t);
  const { held, release } = holdReplies(network, "POST /drawings");
  for (const variant of [1, 2]) await app.dispatch(queueSend(workOf(variant), friend));
  await held;
  app.kill();
  release();
  const again = await relaunch();
  await eventually(() => queueOf(again).length === 0);
  assert.deepEqual(await arrivalsOf(friend), [1, 2]);
});

test("a double tap sends once, but the same drawing can go on to someone else", async (t) => {
  const { app, me, friend } = await openWithFriend(t);
  const other = await createMember(stack);
  await connect(me, other);
  const work = workOf(7);
  await Promise.all([friend, friend, other].map((to) => app.dispatch(queueSend(work, to))));
  await app.settled();
  assert.deepEqual([await arrivalsOf(friend), await arrivalsOf(other)], [[7], [7]]);
});

test("the 21st send is refused, and its draft is kept", async (t) => {
  const { app, network, friend } = await openWithFriend(t);
  network.setOnline(false);
  const works = Array.from({ length: 21 }, (_, at) => workOf(at));
  await saveDraft(app, works[20]!);
  const accepted = await Promise.all(works.map((work) => app.dispatch(queueSend(work, friend))));
  assert.deepEqual(accepted, [...Array(20).fill(true), false]);
  await app.settled();
  await app.dispatch(queueSend(works[20]!, friend));
  assert.equal(app.getState().toast?.text, "outbox.full");
  assert.equal(queueOf(app).length, 20);
  assert.equal(app.getState().drafts.items.length, 1);
});

test("a refused send holds up nothing, and Retry puts it at the back", async (t) => {
  const { app, network, me, friend } = await openWithFriend(t);
  const stranger = await createMember(stack);
  await app.dispatch(queueSend(workOf(1), stranger));
  await app.dispatch(queueSend(workOf(2), friend));
  await app.settled();
  assert.deepEqual(queueOf(app), [[1, "not_contacts"]]);
  assert.deepEqual(await arrivalsOf(friend), [2]);

  await connect(me, stranger);
  network.setOnline(false);
  await app.dispatch(queueSend(workOf(3), stranger));
  await app.dispatch(retrySend(selectQueuedSends(app.getState())[1]!.clientId));
  assert.deepEqual(queueOf(app), [
    [3, null],
    [1, null],
  ]);
  network.setOnline(true);
  await app.dispatch(sync());
  assert.deepEqual(await arrivalsOf(stranger), [3, 1]);
});

test("the hourly limit gives Not sent with its reason, also after a restart", async (t) => {
  const { app, me, friend, relaunch } = await openWithFriend(t);
  await spendSends(stack, me);
  for (const variant of [1, 2]) await app.dispatch(queueSend(workOf(variant), friend));
  await app.settled();
  assert.match(String(app.getState().toast?.params?.reason), /60 drawings an hour/);
  app.kill();
  await ageSends(stack);
  const again = await relaunch();
  await again.dispatch(sync());
  assert.deepEqual(queueOf(again), [
    [1, "rate_limited"],
    [2, "rate_limited"],
  ]);

  const [second, first] = selectQueuedSends(again.getState());
  await withdraw(again, first!.clientId);
  await again.dispatch(retrySend(second!.clientId));
  assert.deepEqual(queueOf(again), []);
  assert.deepEqual(await arrivalsOf(friend), [2]);
});

test("through a proxy's 502s, three sends keep their places and need no Retry", async (t) => {
  const { app, network, friend } = await openWithFriend(t, {}, 50);
  network.decide = () => 502;
  for (const variant of [1, 2, 3]) await app.dispatch(queueSend(workOf(variant), friend));
  await eventually(() => network.asked.filter(isSend).length > 10);
  network.decide = () => "pass";
  await eventually(async () => assert.deepEqual(await arrivalsOf(friend), [1, 2, 3]));
});

test("our own 503 is waited out for ever, and our 500 for two minutes", async (t) => {
  const { app, network, friend } = await openWithFriend(t);
  let now = Date.now();
  t.mock.method(Date, "now", () => now);
  network.decide = () => "dropRequest";
  await app.dispatch(queueSend(workOf(1), friend));
  for (const [error, seconds, failure] of [
    ["internal_error", 0, null],
    ["unavailable", 600, null],
    ["too_many_requests", 600, null],
    ["internal_error", 600, null],
    ["internal_error", 119, null],
    ["internal_error", 1, "internal_error"],
  ] as const) {
    await app.settled();
    now += seconds * 1000;
    network.decide = () => ({ error });
    await app.dispatch(sync());
    assert.deepEqual(queueOf(app), [[1, failure]]);
  }
});

test("twenty refused sends leave room for more", async (t) => {
  const { app, friend } = await openWithFriend(t);
  const stranger = await createMember(stack);
  for (let variant = 1; variant <= 20; variant++)
    await app.dispatch(queueSend(workOf(variant), stranger));
  await app.settled();
  assert.ok(await app.dispatch(queueSend(workOf(21), friend)));
  await app.settled();
  assert.deepEqual([queueOf(app).length, await arrivalsOf(friend)], [20, [21]]);
});

test("Discard and Cancel move a send to Drafts, and leave it queued if they cannot", async (t) => {
  const { app, phone, network, friend } = await openWithFriend(t);
  await app.dispatch(queueSend(workOf(1), await createMember(stack)));
  await app.settled();
  network.setOnline(false);
  await app.dispatch(queueSend(workOf(2), friend));
  for (const isFull of [true, false]) {
    phone.isStorageFull = isFull;
    for (const { clientId } of selectQueuedSends(app.getState())) await withdraw(app, clientId);
    assert.deepEqual([queueOf(app).length, draftsOf(app)], isFull ? [2, []] : [0, [1, 2]]);
  }
  network.setOnline(true);
  await app.dispatch(syncEverything());
  assert.deepEqual(await arrivalsOf(friend), []);
});

test("a send that cannot be stored is not posted, and neither is a blank one", async (t) => {
  const { app, phone, network, friend } = await openWithFriend(t);
  assert.equal(await app.dispatch(queueSend(workOf(blankDrawing(9)), friend)), false);
  phone.isStorageFull = true;
  assert.equal(await app.dispatch(queueSend(workOf(1), friend)), false);
  await app.settled();
  assert.equal(app.getState().toast?.text, "common.storageFailed");
  assert.ok(!network.asked.some(isSend));
});

test("a queued draft leaves Drafts unless it is a favourite", async (t) => {
  const { app, friend } = await openWithFriend(t);
  const [plain, starred] = [workOf(1), workOf(2)];
  await app.dispatch(toggleLocalFavourite({ kind: "draft", id: starred.id }));
  for (const work of [plain, starred]) {
    await saveDraft(app, work);
    await app.dispatch(queueSend(work, friend));
  }
  await app.settled();
  assert.deepEqual(
    app.getState().drafts.items.map(({ id }) => id),
    [starred.id],
  );
});

test("only the colours in use are sent, with the design that it came from", async (t) => {
  const { app, friend } = await openWithFriend(t);
  const work = { ...workOf(5), sourceDesignId: "heart" };
  work.drawing.palette.push("#123456");
  await app.dispatch(queueSend(work, friend));
  await app.settled();
  const [item] = await inboxOf(friend);
  assert.deepEqual(item!.drawing, compactDrawing(work.drawing));
  const row = stack.store.db.selectFrom("pixelsends").selectAll().where("id", "=", item!.id);
  assert.equal((await row.executeTakeFirstOrThrow()).source_design_id, "heart");
});

test("a damaged entry is reported and set aside, and holds up nothing", async (t) => {
  const { app, phone, me, friend } = await openWithFriend(t);
  phone.stored.set(`member/${me.username}/outbox/broken`, '{"version":1,"data":');
  await app.dispatch(syncEverything());
  assert.equal(app.getState().toast?.text, "errors.sendUnread");
  await app.dispatch(queueSend(workOf(1), friend));
  await app.settled();
  assert.deepEqual(await arrivalsOf(friend), [1]);
  assert.equal(
    phone.stored.get(`member/${me.username}/unreadable/outbox/broken`),
    '{"version":1,"data":',
  );
});
