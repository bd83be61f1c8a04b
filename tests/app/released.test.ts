import assert from "node:assert/strict";
import { test } from "node:test";

import type { Phone } from "./support/device";

import { BOXES } from "../../core/api/drawings";
import { unpackDrawing } from "../../core/packedDrawing";
import { selectQueuedSends } from "../../src/delivery/outbox/outboxSlice";
import { signOut } from "../../src/delivery/session/accountActions";
import { selectMember } from "../../src/delivery/session/accountSlice";
import { selectSettings } from "../../src/device/settingsSlice";
import { selectIsBlank, undone } from "../../src/works/canvasSlice";
import { workOfDraft } from "../../src/works/draft";
import { selectDrafts } from "../../src/works/draftsSlice";
import { selectLocalFavourites } from "../../src/works/localFavourites";
import {
  fieldsLike,
  releasedAnswers,
  releasedDevice,
  releasedSenders,
  releasedWidgetFile,
  startReleasedStack,
} from "../fixtures/released";
import { inboxOf, send } from "../support/people";
import { draftsOf, itemsIn, eventually, launch, snapshotOn, variantOf } from "./support/app";
import { newPhone } from "./support/device";
import { startProxy } from "./support/proxy";

const releasedPhone = ({ stored, keychain } = releasedDevice): Phone =>
  newPhone({
    stored: new Map(Object.entries(stored)),
    keychain: new Map(Object.entries(keychain)),
    widgetFile: releasedWidgetFile,
  });

/** The data of every released key that starts so, with its drawings unpacked. */
const storedUnder = (prefix: string) =>
  Object.entries(releasedDevice.stored)
    .filter(([key]) => key.startsWith(prefix))
    .map(([, text]) => JSON.parse(text, (_, it) => (it?.cells ? unpackDrawing(it) : it)).data);

function assertHolds(actual: unknown, expected: unknown): void {
  assert.deepEqual(fieldsLike(actual, expected), expected);
}

test("a phone with the released app's data opens whole, offline", async (t) => {
  const network = await startProxy("http://127.0.0.1:1");
  network.setOnline(false);
  const phone = releasedPhone();
  const app = await launch(phone, network.url);
  t.after(() => (app.kill(), network.stop()));
  await app.settled();
  const state = app.getState();

  assertHolds(selectMember(state), storedUnder("account")[0]);
  assertHolds(selectSettings(state), storedUnder("settings")[0]);
  assertHolds(selectLocalFavourites(state), storedUnder("favourites")[0]);
  assertHolds({ ...state.editor, ...state.canvas }, storedUnder("editor")[0]);
  assert.equal(selectDrafts(state).length, 4);
  for (const draft of storedUnder("draft/"))
    assertHolds(
      selectDrafts(state)
        .map((found) => ({ ...found, ...workOfDraft(found) }))
        .find(({ id }) => id === draft.id),
      draft,
    );
  assertHolds(
    selectQueuedSends(state),
    storedUnder("outbox/")
      .sort((a, b) => b.place - a.place)
      .map(({ clientId, recipient, work, failure }) => ({ clientId, recipient, work, failure })),
  );
  for (const box of BOXES) assertHolds(itemsIn(app, box), storedUnder(`inbox/${box}`)[0].value);
  assertHolds(state.contacts.lists, storedUnder("contacts")[0].value);
  assert.deepEqual(snapshotOn(phone), JSON.parse(releasedWidgetFile).snapshot);
  assert.ok(![...phone.stored.keys()].some((key) => key.startsWith("unreadable/")));
});

test("with its server upgraded too, it sends its queue and announces nothing old", async (t) => {
  const stack = await startReleasedStack();
  t.after(() => stack.stop());
  const [ann, bob] = ["ann", "bob"].map((username) => {
    const { token, body } = releasedAnswers.find(({ as }) => as === username)!;
    return { ...(body as { id: string }), username, token, url: stack.url };
  });
  const { id } = await send(bob!, ann!);
  const phone = releasedPhone();
  const app = await launch(phone, stack.url);
  t.after(() => app.kill());

  await eventually(() => snapshotOn(phone)?.pixelsendId === id);
  await eventually(() => selectQueuedSends(app.getState()).length === 1);
  await app.settled();
  assert.deepEqual(
    (await inboxOf(bob!)).map(({ drawing }) => variantOf(drawing)),
    [9, 8, 6, 5],
  );
  assert.ok(itemsIn(app, "received").some((item) => item.id === id));
  assert.deepEqual(phone.notices, []);
});

for (const [deed, device] of Object.entries(releasedSenders)) {
  test(`the canvas of someone who ${deed} goes to whoever is signed in at the upgrade`, async (t) => {
    const network = await startProxy("http://127.0.0.1:1");
    network.setOnline(false);
    const app = await launch(releasedPhone(device), network.url);
    t.after(() => (app.kill(), network.stop()));
    if (selectIsBlank(app.getState())) app.dispatch(undone());
    assert.ok(!selectIsBlank(app.getState()));
    await app.dispatch(signOut());
    await app.settled();
    assert.equal(selectIsBlank(app.getState()), "account" in device.stored);
    assert.equal(draftsOf(app).length, deed.includes("sent and") ? 0 : 1);
  });
}

test("a remix goes to whoever is signed in at the upgrade, or else to the device", async (t) => {
  const signedOut = Object.fromEntries(
    Object.entries(releasedDevice.stored).filter(([key]) => /^(draft|editor)/.test(key)),
  );
  for (const stored of [releasedDevice.stored, signedOut]) {
    const app = await launch(releasedPhone({ ...releasedDevice, stored }), "http://127.0.0.1:1");
    t.after(() => app.kill());
    await app.dispatch(signOut());
    await app.settled();
    const origins = selectDrafts(app.getState()).map(({ origin }) => origin);
    assert.deepEqual(
      [origins.includes("remix"), origins.includes("blank")],
      [stored === signedOut, true],
    );
  }
});
