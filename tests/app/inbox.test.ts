import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";

import type { Box } from "../../core/api/drawings";
import type { App } from "./support/app";

import { BOXES } from "../../core/api/drawings";
import {
  fetchItem,
  hideItem,
  likeItem,
  loadMore,
  setFavourite,
} from "../../src/delivery/inbox/inboxActions";
import { selectBox, selectInboxItem } from "../../src/delivery/inbox/inboxSlice";
import { selectIsOffline } from "../../src/delivery/session/accountSlice";
import { sync, syncEverything } from "../../src/delivery/sync";
import { contactsOf, createMember, inboxOf, must, send } from "../support/people";
import { seedHistory } from "../support/seed";
import { itemsIn, eventually } from "./support/app";
import { holdReplies, openAsGuest, openWithFriend, signInAndSync, stack } from "./support/world";

const idsIn = (app: App, box: Box): string[] => itemsIn(app, box).map(({ id }) => id);

test("pages add up without gaps, and a refetch drops purged items from older ones", async (t) => {
  const me = await createMember(stack);
  const [leaver] = await seedHistory(stack, me, { contacts: 4, items: 260 });
  const { app } = await openAsGuest(t);
  await signInAndSync(app, me);
  await Promise.all([app.dispatch(loadMore("received")), app.dispatch(loadMore("received"))]);
  assert.equal(idsIn(app, "received").length, 60);
  for (let page = 0; page < 4; page++) await app.dispatch(loadMore("received"));
  const onServer = async (): Promise<string[]> => (await inboxOf(me)).map(({ id }) => id);
  assert.deepEqual(idsIn(app, "received"), await onServer());
  await app.dispatch(sync("received"));
  assert.equal(idsIn(app, "received").length, 130);

  await must(leaver!, "DELETE /users/me");
  const left = await onServer();
  await eventually(() => assert.deepEqual(idsIn(app, "received"), left));
});

test("with 10,000 items and 500 contacts, the device holds under 2 MB and opens offline", async (t) => {
  const me = await createMember(stack);
  await seedHistory(stack, me, { contacts: 500, items: 10_000 });
  const { app, phone, network, relaunch } = await openAsGuest(t);
  await signInAndSync(app, me);
  assert.equal(idsIn(app, "received").length, 30);
  for (const box of BOXES)
    while (selectBox(app.getState(), box).hasMore) await app.dispatch(loadMore(box));
  assert.equal(idsIn(app, "received").length + idsIn(app, "sent").length, 10_000);
  await app.settled();
  const bytes = Buffer.byteLength([...phone.stored].flat().join(""));
  t.diagnostic(`${bytes} bytes are stored`);
  assert.ok(bytes < 2_000_000);

  app.kill();
  network.setOnline(false);
  const again = await relaunch();
  assert.deepEqual(itemsIn(again, "received"), itemsIn(app, "received").slice(0, 100));
  assert.equal(again.getState().contacts.lists?.accepted.length, 500);
  await eventually(() => selectIsOffline(again.getState()));
});

test("a refetch that was under way does not bring back a deleted item", async (t) => {
  const { app, network, me, friend } = await openWithFriend(t);
  const { id } = await send(friend, me);
  await eventually(() => idsIn(app, "received").length === 1);
  await app.settled();
  const { held, release } = holdReplies(network, "GET /inbox/outline?box=received");
  void app.dispatch(sync(...BOXES));
  await held;
  await app.dispatch(hideItem(id));
  let cameBack = false;
  app.subscribe(() => (cameBack ||= idsIn(app, "received").includes(id)));
  release();
  await app.settled();
  assert.ok(!cameBack);
});

test("a favourite comes and goes, and a failure changes nothing and says why", async (t) => {
  const { app, network, me, friend, contactId } = await openWithFriend(t);
  const { id } = await send(friend, me);
  await eventually(() => idsIn(app, "received").length === 1);
  for (const favourite of [true, false]) {
    await app.dispatch(setFavourite(id, favourite));
    assert.equal(selectInboxItem(app.getState(), id)?.favourite, favourite);
    await app.settled();
    assert.deepEqual(idsIn(app, "favourites"), favourite ? [id] : []);
  }
  await must(friend, `POST /contacts/${contactId}/remove`);
  await app.dispatch(likeItem(id));
  assert.equal(app.getState().toast?.text, "errors.not_contacts");
  network.setOnline(false);
  await app.dispatch(hideItem(id));
  assert.equal(app.getState().toast?.text, "errors.offline");
  assert.equal(selectInboxItem(app.getState(), id)?.likedAt, null);
});

test("a list keeps its depth through a restart, a reconnection and an arrival", async (t) => {
  const me = await createMember(stack);
  const [friend] = await seedHistory(stack, me, { contacts: 1, items: 2600 });
  const { app, network, relaunch } = await openAsGuest(t);
  await signInAndSync(app, me);
  for (let page = 0; page < 39; page++) await app.dispatch(loadMore("received"));
  const rows = idsIn(app, "received");
  network.setOnline(false);
  const missed = await send(friend!, me);
  network.setOnline(true);
  app.wake();
  await eventually(() => idsIn(app, "received")[0] === missed.id);
  const { id } = await send(friend!, me);
  await eventually(() => idsIn(app, "received")[0] === id);
  await app.settled();
  assert.deepEqual(idsIn(app, "received"), [id, missed.id, ...rows]);

  app.kill();
  const again = await relaunch();
  await again.dispatch(syncEverything());
  await again.dispatch(loadMore("received"));
  assert.deepEqual(idsIn(again, "received"), [id, missed.id, ...rows].slice(0, 130));
});

test("what another device did while we were away shows on every loaded page", async (t) => {
  const me = await createMember(stack);
  const [blocked] = await seedHistory(stack, me, { contacts: 3, items: 200 });
  const entry = (await contactsOf(me)).accepted.find(({ user }) => user.id === blocked!.id)!;
  await must(me, `POST /contacts/${entry.id}/block`);
  const { app } = await openAsGuest(t);
  await signInAndSync(app, me);
  app.gateway.unregister();
  for (const box of [...BOXES, ...BOXES]) await app.dispatch(loadMore(box));
  const [hidden, starred, liked] = idsIn(app, "received").slice(-3);
  await must(me, `POST /drawings/${hidden}/hide`);
  await must(me, `PUT /drawings/${starred}/favourite`);
  await must(me, `POST /drawings/${liked}/like`);
  await must(me, `DELETE /drawings/${idsIn(app, "favourites")[0]}/favourite`);
  await must(me, `POST /contacts/${(await contactsOf(me)).blocked[0]!.id}/unblock`);
  await app.dispatch(syncEverything());
  for (const box of BOXES) assert.deepEqual(itemsIn(app, box), await inboxOf(me, box));
});

test("Like and Favourite show at once, and go back if the server refuses", async (t) => {
  const { app, network, me, friend, contactId } = await openWithFriend(t);
  const { id } = await send(friend, me);
  await eventually(() => idsIn(app, "received").length === 1);
  await must(friend, `POST /contacts/${contactId}/remove`);
  const marks = (): boolean[] => [
    Boolean(selectInboxItem(app.getState(), id)!.likedAt),
    idsIn(app, "favourites").includes(id),
  ];
  const taps = [app.dispatch(likeItem(id)), app.dispatch(setFavourite(id, true))];
  assert.deepEqual(marks(), [true, true]);
  await Promise.all(taps);
  assert.deepEqual(marks(), [false, true]);

  network.setOnline(false);
  await Promise.all([false, true, false].map((wanted) => app.dispatch(setFavourite(id, wanted))));
  assert.deepEqual(marks(), [false, true]);
});

test("an id that no page holds is fetched when asked for, and never by a sync", async (t) => {
  const me = await createMember(stack);
  const [sender] = await seedHistory(stack, me, { contacts: 1, items: 100 });
  const { id } = (await inboxOf(me)).filter(({ favourite }) => !favourite).at(-1)!;
  const { app, network } = await openAsGuest(t);
  await signInAndSync(app, me);
  assert.equal(selectInboxItem(app.getState(), id), undefined);
  await app.dispatch(fetchItem(id));
  assert.equal(selectInboxItem(app.getState(), id)?.id, id);
  await app.dispatch(syncEverything());
  assert.equal(network.asked.filter((route) => route.includes(id)).length, 1);
  await must(sender!, "DELETE /users/me");
  await app.dispatch(fetchItem(id));
  assert.equal(selectInboxItem(app.getState(), id), undefined);

  for (const wrong of [randomUUID(), "..", "../users/me"])
    assert.deepEqual(await app.dispatch(fetchItem(wrong)), { ok: false, failure: "not_found" });
  assert.ok(!network.asked.includes("GET /"));
});

test("a damaged cache is an empty one", async (t) => {
  const { app, phone, me, friend, relaunch } = await openWithFriend(t);
  app.kill();
  const { id } = await send(friend, me);
  for (const key of [...phone.stored.keys(), "settings"])
    if (/received|contacts|settings/.test(key)) phone.stored.set(key, "[1,");
  const again = await relaunch();
  await eventually(() => assert.deepEqual(idsIn(again, "received"), [id]));
});
