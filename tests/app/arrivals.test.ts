import assert from "node:assert/strict";
import { test } from "node:test";

import type { App } from "./support/app";

import { actOnContact } from "../../src/delivery/contacts/contactActions";
import { hideItem } from "../../src/delivery/inbox/inboxActions";
import { noteOpened } from "../../src/delivery/notices/readStatus";
import { selectUnopenedIds } from "../../src/delivery/notices/readStatusSlice";
import { inSession } from "../../src/delivery/session/scope";
import { endSession } from "../../src/delivery/session/session";
import { syncEverything } from "../../src/delivery/sync";
import { createMember, must, request, sampleDrawing, send } from "../support/people";
import { openAsGuest, openWithFriend, signInAndSync, stack } from "./support/world";

const unopenedIn = (app: App): string[] => selectUnopenedIds(app.getState());

async function catchUp(app: App): Promise<void> {
  await app.dispatch(syncEverything());
  await app.settled();
}

test("a request and an acceptance notify once; a repeat, history and one's own Accept do not", async (t) => {
  const [me, early, asker, asked] = await Promise.all([1, 2, 3, 4].map(() => createMember(stack)));
  await request(early!, me!);
  const { app, phone, relaunch } = await openAsGuest(t);
  await signInAndSync(app, me!);

  const id = await request(asker!, me!);
  await catchUp(app);
  await must(asker!, `POST /contacts/${id}/cancel`);
  await must(asked!, `POST /contacts/${await request(me!, asked!)}/accept`);
  await catchUp(app);
  app.kill();

  await request(asker!, me!);
  const again = await relaunch();
  await catchUp(again);
  assert.ok((await again.dispatch(actOnContact(id, "accept"))).ok);
  await again.settled();
  assert.deepEqual(
    phone.notices.map(({ kind, title, body }) => [kind, title, body]),
    [
      ["contact", asker!.username, "Wants to be your contact"],
      ["contact", asked!.username, "Is now your contact. Send a drawing!"],
    ],
  );
});

test("with the app in front, all that came while it was closed is one toast and no notification", async (t) => {
  const { app, phone, me, friend, relaunch } = await openWithFriend(t, { isInFront: true });
  app.kill();
  for (const variant of [1, 2, 3]) await send(friend, me, sampleDrawing(9, variant));
  const again = await relaunch();
  await catchUp(again);
  const { params, opens, picture, waiting } = again.getState().toast!;
  assert.deepEqual(
    [params?.count, opens, picture, waiting],
    [3, "/inbox?box=received", sampleDrawing(9, 3), []],
  );
  assert.equal(unopenedIn(again).length, 3);
  assert.deepEqual(phone.notices, []);
});

test("a drawing that is opened before its news, liked elsewhere or deleted is not new", async (t) => {
  const { app, phone, me, friend, relaunch } = await openWithFriend(t);
  app.kill();
  const [opened, liked, deleted, left] = await Promise.all(
    [1, 2, 3, 4].map(() => send(friend, me)),
  );
  await must(me, `POST /drawings/${liked!.id}/like`);
  const again = await relaunch();
  await again.dispatch(inSession((scope) => noteOpened(scope, opened!.id)));
  await catchUp(again);
  await again.dispatch(hideItem(deleted!.id));
  assert.deepEqual(unopenedIn(again), [left!.id]);
  assert.ok(phone.notices.every(({ pixelsendId }) => pixelsendId !== opened!.id));

  await again.dispatch(endSession("signedOut"));
  await again.settled();
  assert.ok(![...phone.stored.values()].join().includes(left!.id));
});
