import assert from "node:assert/strict";
import { test } from "node:test";

import type { Phone } from "./support/device";

import {
  actOnContact,
  blockPerson,
  requestContact,
} from "../../src/delivery/contacts/contactActions";
import { likeItem } from "../../src/delivery/inbox/inboxActions";
import { startSession } from "../../src/delivery/session/session";
import { syncEverything } from "../../src/delivery/sync";
import { changeSettings } from "../../src/device/settingsSlice";
import { createMember, createPair, must, send } from "../support/people";
import { seedDrawings } from "../support/seed";
import { itemsIn, eventually, snapshotOn } from "./support/app";
import { openAsGuest, openWithFriend, signInAndSync, stack } from "./support/world";

const noticesOn = (phone: Phone): string[] => phone.notices.map(({ id }) => id).sort();

test("acceptance 7: a like notifies the sender once, and shows on the drawing", async (t) => {
  const { app, phone, me, friend } = await openWithFriend(t);
  const other = await openAsGuest(t);
  const { id } = await send(me, friend);
  await signInAndSync(other.app, friend);
  assert.ok((await other.app.dispatch(likeItem(id))).ok);
  assert.ok(itemsIn(other.app, "received")[0]?.likedAt);
  await eventually(() => Boolean(itemsIn(app, "sent")[0]?.likedAt));

  await other.app.dispatch(likeItem(id));
  await app.dispatch(syncEverything());
  await app.settled();
  assert.deepEqual(phone.notices, [
    {
      kind: "like",
      id: `like/${id}`,
      title: friend.username,
      body: "Liked your drawing",
      pixelsendId: id,
    },
  ]);
  assert.deepEqual(other.phone.notices, []);
});

test("history at sign-in is silent, and what a later sync finds is announced once", async (t) => {
  const [me, friend] = await createPair(stack);
  const longAgo = Date.now() - 90 * 86_400_000;
  const [oldest] = await seedDrawings(
    stack,
    Array.from({ length: 80 }, (_, at) => ({ from: me, to: friend, sentAt: longAgo + at })),
  );
  await send(friend, me);
  await must(friend, `POST /drawings/${(await send(me, friend)).id}/like`);
  const { app, phone, relaunch } = await openAsGuest(t, { languages: ["nl"] });
  await signInAndSync(app, me);
  assert.deepEqual(phone.notices, [] as unknown[]);
  app.kill();

  const missed = [await send(friend, me), await send(friend, me)];
  await must(friend, `POST /drawings/${oldest}/like`);
  for (let run = 0; run < 2; run++) {
    const again = await relaunch();
    await Promise.all([again.dispatch(syncEverything()), again.dispatch(syncEverything())]);
    await again.settled();
    again.kill();
  }
  assert.deepEqual(
    noticesOn(phone),
    [...missed.map(({ id }) => `drawing/${id}`), `like/${oldest}`].sort(),
  );
  assert.ok(phone.notices.some(({ body }) => body === "Heeft je een tekening gestuurd"));
});

test("more new drawings than a page holds are all announced", async (t) => {
  const { app, phone, me, friend, relaunch } = await openWithFriend(t);
  app.kill();
  for (let count = 0; count < 35; count++) await send(friend, me);
  const again = await relaunch();
  await again.dispatch(syncEverything());
  await again.settled();
  assert.equal(new Set(noticesOn(phone)).size, 35);
  assert.equal(phone.notices.length, 35);
});

test("each toggle silences its own kind, and turning it on brings no backlog", async (t) => {
  const { app, phone, me, friend } = await openWithFriend(t);
  const expected: string[] = [];
  for (const notifyNew of [false, true]) {
    await app.dispatch(changeSettings({ notifyNew, notifyLikes: !notifyNew }));
    const [received, sent] = [await send(friend, me), await send(me, friend)];
    await must(friend, `POST /drawings/${sent.id}/like`);
    await app.dispatch(syncEverything());
    await app.settled();
    expected.push(notifyNew ? `drawing/${received.id}` : `like/${sent.id}`);
  }
  assert.deepEqual(noticesOn(phone), expected.sort());
});

test("drawings that an unblock brings back are not announced again", async (t) => {
  const { app, phone, me, friend } = await openWithFriend(t);
  await send(friend, me);
  await eventually(() => phone.notices.length === 1);
  await app.dispatch(blockPerson(friend));
  await app.settled();
  await app.dispatch(actOnContact(app.getState().contacts.lists!.blocked[0]!.id, "unblock"));
  await app.settled();
  assert.ok(snapshotOn(phone));
  assert.equal(phone.notices.length, 1);
});

test("permission is asked once, at the first contact, and all works without it", async (t) => {
  const { app, phone, relaunch } = await openAsGuest(t, {
    permission: "askable",
    answer: "askable",
  });
  const [me, friend] = [await createMember(stack), await createMember(stack)];
  await signInAndSync(app, me);
  assert.equal(phone.prompts, 0);
  const outcome = await app.dispatch(requestContact(friend.username));
  await app.settled();
  assert.ok(outcome.ok && phone.prompts > 0);
  app.kill();

  await must(friend, `POST /contacts/${outcome.value.id}/accept`);
  const { id } = await send(friend, me);
  const again = await relaunch();
  await eventually(() => snapshotOn(phone)?.pixelsendId === id);
  await again.settled();
  assert.deepEqual([phone.prompts, phone.notices], [1, []]);
});

test("a reminder needs permission, and starts when that is given in the system's settings", async (t) => {
  const { app, phone } = await openAsGuest(t, { permission: "denied" });
  await app.dispatch(changeSettings({ remindersOn: true, reminderTime: "07:05" }));
  await app.settled();
  assert.ok(!phone.reminder);
  phone.permission = "granted";
  app.wake();
  await eventually(() => assert.deepEqual([phone.reminder?.hour, phone.reminder?.minute], [7, 5]));
});

test("after the phone's or the server's clock was ahead, each drawing and like is announced", async (t) => {
  const [me, friend] = await createPair(stack);
  const nextYear = Date.now() + 365 * 86_400_000;
  const { app, phone } = await openAsGuest(t);
  const clock = t.mock.method(Date, "now", () => nextYear);
  await app.dispatch(startSession({ token: me.token, user: me }));
  await app.dispatch(syncEverything());
  clock.mock.restore();
  const first = await send(friend, me);
  const [early] = await seedDrawings(stack, [{ from: friend, to: me, sentAt: nextYear }]);
  await app.dispatch(syncEverything());
  await must(me, `POST /drawings/${early}/hide`);
  const [mine, last] = [await send(me, friend), await send(friend, me)];
  await must(friend, `POST /drawings/${mine.id}/like`);
  const expected = [
    `drawing/${first.id}`,
    `drawing/${early}`,
    `drawing/${last.id}`,
    `like/${mine.id}`,
  ];
  await eventually(() => assert.deepEqual(noticesOn(phone), expected.sort()));
});

test("a notification comes after a kill just before it shows, and is not doubled by one just after", async (t) => {
  const { app, phone, me, friend, relaunch } = await openWithFriend(t);
  phone.onNotice = app.kill;
  const { id } = await send(friend, me);
  await eventually(() => app.killed.aborted);
  assert.equal(phone.tray.length, 0);

  const again = await relaunch();
  phone.onNotice = () => queueMicrotask(() => setImmediate(again.kill));
  await eventually(() => again.killed.aborted);
  phone.onNotice = undefined;
  await (await relaunch()).dispatch(syncEverything());
  assert.deepEqual(
    phone.tray.map((notice) => notice.id),
    [`drawing/${id}`],
  );
});
