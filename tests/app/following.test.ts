import assert from "node:assert/strict";
import { test } from "node:test";

import type { App } from "./support/app";
import type { Phone } from "./support/device";

import { actOnContact, blockPerson } from "../../src/delivery/contacts/contactActions";
import { hideItem } from "../../src/delivery/inbox/inboxActions";
import { noteContactsOpened } from "../../src/delivery/notices/outdated";
import { noteOpened } from "../../src/delivery/notices/readStatus";
import { selectUnopenedIds } from "../../src/delivery/notices/readStatusSlice";
import { inSession } from "../../src/delivery/session/scope";
import { sync, syncEverything } from "../../src/delivery/sync";
import { toastHidden } from "../../src/device/toastSlice";
import {
  connect,
  contactsOf,
  createMember,
  createPair,
  must,
  request,
  send,
} from "../support/people";
import { seedDrawings } from "../support/seed";
import { eventually, itemsIn, snapshotOn } from "./support/app";
import { holdReplies, openAsGuest, openWithFriend, signInAndSync, stack } from "./support/world";

const trayOf = (phone: Phone): string[] => phone.tray.map(({ id }) => id).sort();
const trayHolds = (phone: Phone, ids: string[]): Promise<void> =>
  eventually(() => assert.deepEqual(trayOf(phone), [...ids].sort()));
const open = (app: App, id: string): Promise<unknown> =>
  app.dispatch(inSession((scope) => noteOpened(scope, id)));

async function catchUp(app: App): Promise<void> {
  await app.dispatch(syncEverything());
  await app.settled();
}

test("a notification goes when its drawing is opened, liked elsewhere, blocked or purged", async (t) => {
  const { app, phone, me, friend } = await openWithFriend(t);
  const [pest, leaver] = [await createMember(stack), await createMember(stack)];
  for (const other of [pest, leaver]) await connect(other, me);
  const ids: string[] = [];
  for (const from of [friend, friend, pest, leaver, friend]) ids.push((await send(from, me)).id);
  const leftFrom = (at: number): string[] => ids.slice(at).map((id) => `drawing/${id}`);
  await trayHolds(phone, leftFrom(0));

  await open(app, ids[0]!);
  assert.deepEqual(trayOf(phone), leftFrom(1).sort());
  await must(me, `POST /drawings/${ids[1]}/like`);
  await catchUp(app);
  await trayHolds(phone, leftFrom(2));
  await must(me, "POST /contacts/blocks", { userId: pest.id });
  await trayHolds(phone, leftFrom(3));
  await must(leaver, "DELETE /users/me");
  await trayHolds(phone, leftFrom(4));
});

test("a like on a drawing older than any loaded stays through a restart, and goes with its giver", async (t) => {
  const [me, friend] = await createPair(stack);
  const [oldest] = await seedDrawings(
    stack,
    Array.from({ length: 40 }, (_, at) => ({ from: me, to: friend, sentAt: 1e12 + at })),
  );
  const other = await createMember(stack);
  await connect(other, me);
  for (let count = 0; count < 31; count++) await send(me, other);
  const { app, phone, relaunch } = await openAsGuest(t);
  await signInAndSync(app, me);
  await must(friend, `POST /drawings/${oldest}/like`);
  await trayHolds(phone, [`like/${oldest}`]);
  await app.settled();
  app.kill();
  const again = await relaunch();
  await catchUp(again);
  assert.deepEqual(trayOf(phone), [`like/${oldest}`]);
  await must(friend, "DELETE /users/me");
  await catchUp(again);
  assert.deepEqual(trayOf(phone), []);
});

test("a request's notification goes once it is answered or cancelled, and an acceptance's once it is seen", async (t) => {
  const { app, phone, me } = await openWithFriend(t);
  const [first, second, third] = await Promise.all([1, 2, 3].map(() => createMember(stack)));
  const [answered, cancelled] = [await request(first!, me), await request(second!, me)];
  const accepted = await connect(me, third!);
  await trayHolds(phone, [`request/${answered}`, `request/${cancelled}`, `acceptance/${accepted}`]);
  await must(me, `POST /contacts/${answered}/accept`);
  await must(second!, `POST /contacts/${cancelled}/cancel`);
  await trayHolds(phone, [`acceptance/${accepted}`]);
  await app.dispatch(noteContactsOpened());
  assert.deepEqual(trayOf(phone), []);
});

for (const deed of ["Delete", "Block"]) {
  test(`${deed} clears the widget, the tray and the dot, though no later request is answered`, async (t) => {
    const { app, phone, network, me, friend, relaunch } = await openWithFriend(t);
    const other = await createMember(stack);
    await connect(other, me);
    const [kept, removed] = [await send(other, me), await send(friend, me)];
    await trayHolds(phone, [`drawing/${kept.id}`, `drawing/${removed.id}`]);
    await app.settled();
    const { held } = holdReplies(network, "GET ");
    void app.dispatch(sync("news"));
    await held;

    void app.dispatch(deed === "Delete" ? hideItem(removed.id) : blockPerson(friend));
    await trayHolds(phone, [`drawing/${kept.id}`]);
    await eventually(() => snapshotOn(phone)?.pixelsendId === kept.id);
    assert.deepEqual(selectUnopenedIds(app.getState()), [kept.id]);

    network.setOnline(false);
    app.kill();
    const again = await relaunch();
    await catchUp(again);
    assert.equal(snapshotOn(phone)?.pixelsendId, kept.id);
    assert.deepEqual(
      itemsIn(again, "received").map(({ id }) => id),
      [kept.id],
    );
    assert.equal(again.getState().contacts.lists?.accepted.length, deed === "Delete" ? 2 : 1);
  });
}

test("arrivals join in one toast, which loses a sender's drawings with the block", async (t) => {
  const { app, phone, me, friend } = await openWithFriend(t, { isInFront: true });
  const pest = await createMember(stack);
  await connect(pest, me);
  const { id } = await send(friend, me);
  for (const count of [2, 3, 4]) {
    await send(pest, me);
    await eventually(() => app.getState().toast?.params?.count === count);
  }
  assert.deepEqual(app.getState().toast?.waiting, []);

  await app.dispatch(blockPerson(pest));
  assert.equal(app.getState().toast?.text, "contacts.isBlocked");
  app.dispatch(toastHidden(app.getState().toast!.id));
  const { params, opens, waiting } = app.getState().toast!;
  assert.deepEqual(
    [params, opens, waiting],
    [{ username: friend.username, count: 1 }, `/drawing/${id}`, []],
  );
  await open(app, id);
  assert.deepEqual([app.getState().toast, phone.notices], [null, []]);
});

test("your block holds when they, who blocked you first, lift theirs", async (t) => {
  const { app, phone, me, friend } = await openWithFriend(t);
  const { id } = await send(friend, me);
  await trayHolds(phone, [`drawing/${id}`]);
  app.gateway.unregister();
  await must(friend, "POST /contacts/blocks", { userId: me.id });
  await app.dispatch(blockPerson(friend));
  assert.deepEqual([snapshotOn(phone), trayOf(phone)], [null, []]);

  await must(friend, `POST /contacts/${(await contactsOf(friend)).blocked[0]!.id}/unblock`);
  await assert.rejects(request(friend, me), /user_not_found/);
  await catchUp(app);
  assert.deepEqual([snapshotOn(phone), itemsIn(app, "received"), trayOf(phone)], [null, [], []]);

  await app.dispatch(actOnContact(app.getState().contacts.lists!.blocked[0]!.id, "unblock"));
  assert.equal(snapshotOn(phone)?.pixelsendId, id);
});

test("a request that you accepted on another device, unseen by this one, is not announced", async (t) => {
  const { app, phone, me, relaunch } = await openWithFriend(t);
  app.kill();
  await connect(await createMember(stack), me);
  const again = await relaunch();
  await catchUp(again);
  assert.equal(again.getState().contacts.lists?.accepted.length, 2);
  assert.deepEqual(phone.notices, []);
});

test("the iOS widget's notification stays while the app is behind, and goes if its drawing has", async (t) => {
  const { app, phone, network, me, friend, relaunch } = await openWithFriend(t);
  app.kill();
  const { id } = await send(friend, me);
  phone.tray = [{ kind: "drawing", id: `drawing/${id}`, title: friend.username, body: "" }];
  network.setOnline(false);
  const again = await relaunch();
  await catchUp(again);
  assert.deepEqual(trayOf(phone), [`drawing/${id}`]);
  await must(friend, "DELETE /users/me");
  network.setOnline(true);
  await catchUp(again);
  assert.deepEqual(trayOf(phone), []);
});
