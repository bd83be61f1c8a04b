import type { TestContext } from "node:test";

import assert from "node:assert/strict";
import { test } from "node:test";
import { setImmediate as nextTurn } from "node:timers/promises";

import type { App } from "./support/app";
import type { Phone } from "./support/device";

import { BOXES } from "../../core/api/drawings";
import { selectQueuedSends, selectStrandedCount } from "../../src/delivery/outbox/outboxSlice";
import { signOut } from "../../src/delivery/session/accountActions";
import { startSession } from "../../src/delivery/session/session";
import { selectSettings } from "../../src/device/settingsSlice";
import { createStore } from "../../src/store/createStore";
import { restoreApp } from "../../src/store/restoreApp";
import { startWorks } from "../../src/store/startWorks";
import { selectAddressee, selectIsBlank } from "../../src/works/canvasSlice";
import { selectLocalFavourites } from "../../src/works/localFavourites";
import { fieldsLike, startReleasedStack } from "../fixtures/released";
import {
  secondAnswers,
  secondDatabase,
  secondDevice,
  secondWidgetFile,
} from "../fixtures/released/second";
import { inboxOf } from "../support/people";
import { draftsOf, eventually, itemsIn, launch, snapshotOn, variantOf } from "./support/app";
import { memoryDevice, newPhone } from "./support/device";
import { startProxy } from "./support/proxy";

const secondPhone = (): Phone =>
  newPhone({
    stored: new Map(Object.entries(secondDevice.stored)),
    keychain: new Map(Object.entries(secondDevice.keychain)),
    widgetFile: secondWidgetFile,
  });

const dataOf = (key: string) => JSON.parse(secondDevice.stored[key]!).data;

function person(name: string): { id: string; username: string; token: string } {
  const { token, body } = secondAnswers.find(({ as }) => as === name)!;
  return { ...(body as { id: string; username: string }), token };
}

const queueOf = (app: App): unknown =>
  selectQueuedSends(app.getState()).map(({ work, recipient, failure }) => [
    variantOf(work.drawing),
    recipient.username,
    failure,
  ]);

async function openOffline(t: TestContext, phone: Phone): Promise<App> {
  const network = await startProxy("http://127.0.0.1:1");
  network.setOnline(false);
  const app = await launch(phone, network.url);
  t.after(() => (app.kill(), network.stop()));
  await app.settled();
  return app;
}

async function assertOpensWhole(app: App): Promise<void> {
  const state = app.getState();
  const { past, present, future } = state.canvas.history;
  assert.deepEqual(
    [...past.slice(1), present, ...future].map(({ drawing }) => variantOf(drawing)),
    [9, 10, 11],
  );
  assert.equal(selectAddressee(state)?.username, "cas");
  assert.deepEqual(fieldsLike(dataOf("editor"), state.editor), state.editor);
  assert.deepEqual(fieldsLike(selectSettings(state), dataOf("settings")), dataOf("settings"));
  assert.deepEqual(selectLocalFavourites(state), dataOf("favourites"));
  assert.deepEqual(draftsOf(app), [1, 5, 6]);
  assert.deepEqual(queueOf(app), [
    [8, "ann", null],
    [7, "dee", "not_contacts"],
  ]);
  assert.deepEqual(state.contacts.lists, dataOf("contacts").value);
  for (const box of BOXES)
    assert.deepEqual(
      itemsIn(app, box).map(({ id }) => id),
      dataOf(`inbox/${box}`).value.items.map(({ id }: { id: string }) => id),
    );
  assert.deepEqual(snapshotOn(app.phone), JSON.parse(secondWidgetFile).snapshot);

  // The second release gave a draft no owner until it was sent, so bob's 5 is the device's.
  await app.dispatch(signOut());
  await app.settled();
  assert.deepEqual([draftsOf(app), selectIsBlank(app.getState())], [[1, 5], true]);
  assert.equal(selectStrandedCount(app.getState()), 3);

  const { token, ...user } = person("ann");
  await app.dispatch(startSession({ token, user }));
  await app.settled();
  assert.deepEqual([draftsOf(app), queueOf(app)], [[1, 2, 4, 5], [[3, "cas", null]]]);
}

test("a phone that a guest and two members used opens whole, and each sees their own", async (t) => {
  const app = await openOffline(t, secondPhone());
  await assertOpensWhole(app);
  assert.ok(![...app.phone.stored.keys()].some((key) => key.includes("unreadable/")));
});

test("it does so too if the upgrade was killed at any point, or met a full storage", async (t) => {
  for (let turns = 1; turns < 90; turns += 4) {
    const phone = secondPhone();
    phone.isStorageFull = turns > 80;
    const life = new AbortController();
    const store = createStore(memoryDevice(phone, undefined, life.signal));
    void restoreApp(store).then(() => startWorks(store));
    for (let turn = 0; turn < turns; turn++) await nextTurn();
    life.abort();
    phone.isStorageFull = false;
    await assertOpensWhole(await openOffline(t, phone));
  }
});

test("a member who signs out before the upgrade has found room keeps their canvas", async (t) => {
  const phone = secondPhone();
  phone.isStorageFull = true;
  const first = await openOffline(t, phone);
  await first.dispatch(signOut());
  await first.settled();
  first.kill();
  phone.isStorageFull = false;
  const app = await openOffline(t, phone);
  assert.deepEqual([draftsOf(app), selectIsBlank(app.getState())], [[1, 5], true]);
  const { token, ...user } = person("bob");
  await app.dispatch(startSession({ token, user }));
  await app.settled();
  assert.deepEqual([draftsOf(app), selectAddressee(app.getState())?.username], [[1, 5, 6], "cas"]);
});

test("with its server upgraded too, it sends its queue and announces nothing old", async (t) => {
  const stack = await startReleasedStack(secondDatabase);
  t.after(() => stack.stop());
  const app = await launch(secondPhone(), stack.url);
  t.after(() => app.kill());
  await eventually(() => selectQueuedSends(app.getState()).length === 1);
  await app.settled();
  const [newest] = await inboxOf({ ...person("ann"), url: stack.url });
  assert.deepEqual([variantOf(newest!.drawing), app.phone.notices], [8, []]);
});
