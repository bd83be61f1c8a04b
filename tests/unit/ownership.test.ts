import assert from "node:assert/strict";
import { test } from "node:test";
import { setImmediate as nextTurn } from "node:timers/promises";

import type { Device } from "../../src/device/services";
import type { Phone } from "../app/support/device";
import type { OpenEditor } from "./support/editorOnPhone";

import {
  selectCanRedo,
  selectCanUndo,
  selectDrawing,
  selectIsBlank,
  selectWork,
  undone,
} from "../../src/works/canvasSlice";
import { selectDamagedDraftIds, selectDrafts } from "../../src/works/draftsSlice";
import { toggleLocalFavourite } from "../../src/works/localFavourites";
import {
  clearCanvas,
  markWorkQueued,
  openInEditor,
  saveCanvasAsDraft,
} from "../../src/works/workActions";
import { newPhone } from "../app/support/device";
import { releasedDevice } from "../fixtures/released";
import { sampleDrawing } from "../support/people";
import { dab, draftPictures, leave, openEditor, signIn } from "./support/editorOnPhone";

const ANN = "ann-4f1c";
const BOB = "bob-9e2d";
const SECRET = "#5EC2E7";

const send = (app: OpenEditor): Promise<void> =>
  app.dispatch(markWorkQueued(selectWork(app.getState()), ANN));

const storedText = ({ stored }: Phone): string => [...stored].join();

function assertShowsNoSecret({ getState }: OpenEditor): void {
  const state = getState();
  assert.ok(!JSON.stringify([state.canvas.history, selectDrafts(state)]).includes(SECRET));
  assert.ok(!selectCanUndo(state) && !selectCanRedo(state));
}

/** A draft of the device's; a remix of Ann's in Drafts; on the canvas, changes to what she sent. */
async function annAtWork(): Promise<OpenEditor> {
  const app = await openEditor({ userId: ANN });
  dab(app, 0);
  await app.dispatch(openInEditor({ drawing: sampleDrawing(9, 1), origin: "remix" }));
  dab(app, 1, SECRET);
  await app.dispatch(clearCanvas());
  dab(app, 2, SECRET);
  await send(app);
  dab(app, 3, SECRET);
  await app.settled();
  return app;
}

test("the next person sees nothing of the last, who gets it all back", async () => {
  const app = await annAtWork();
  const unsent = selectDrawing(app.getState());
  leave(app, ANN);
  assertShowsNoSecret(app);
  signIn(app, BOB);
  await app.settled();
  assertShowsNoSecret(app);
  assert.equal(draftPictures(app).length, 1);

  app.kill();
  const again = await openEditor({ phone: app.phone, userId: ANN });
  assert.deepEqual(selectDrawing(again.getState()), unsent);
  assert.equal(draftPictures(again).length, 3);
});

test("Undo does not bring back what was sent and cleared, and the device's work stays", async () => {
  const app = await openEditor({ userId: ANN });
  dab(app, 1, SECRET);
  await app.dispatch(clearCanvas());
  app.dispatch(undone());
  await send(app);
  await app.dispatch(clearCanvas());
  const devices = dab(app, 2);
  leave(app, ANN);
  assertShowsNoSecret(app);
  assert.equal(selectDrawing(app.getState()), devices);
});

test("a favourite draft that was sent is its sender's", async () => {
  const app = await openEditor({ userId: ANN });
  dab(app, 1, SECRET);
  await app.dispatch(saveCanvasAsDraft());
  const { id } = selectWork(app.getState());
  await app.dispatch(toggleLocalFavourite({ kind: "draft", id }));
  await send(app);
  assert.equal(draftPictures(app).length, 1);
  leave(app, ANN);
  assertShowsNoSecret(app);
});

test("a session that ended unseen, or with storage full, hides the works all the same", async () => {
  const app = await annAtWork();
  const unsent = selectDrawing(app.getState());
  app.kill();
  app.phone.isStorageFull = true;
  const next = await openEditor({ phone: app.phone });
  assertShowsNoSecret(next);
  signIn(next, ANN);
  await next.settled();
  assert.deepEqual(selectDrawing(next.getState()), unsent);
});

test("deleting the account erases its works, wherever the process dies", async () => {
  for (let turns = 1; turns < 14; turns++) {
    const app = await annAtWork();
    leave(app, ANN, "deleted");
    for (let turn = 0; turn < turns; turn++) await nextTurn();
    app.kill();
    const next = await openEditor({ phone: app.phone });
    assert.doesNotMatch(storedText(next.phone), new RegExp(`${SECRET}|${ANN}`));
    assert.equal(draftPictures(next).length, 1);
  }
});

test("deleting the account erases its works while storage is full", async () => {
  const app = await annAtWork();
  app.phone.isStorageFull = true;
  leave(app, ANN, "deleted");
  await app.settled();
  assert.ok(!storedText(app.phone).includes(SECRET));
});

test("a released remix goes to whoever is signed in at the upgrade, or else to the device", async () => {
  for (const userId of [ANN, null]) {
    const phone = newPhone({ stored: new Map(Object.entries(releasedDevice.stored)) });
    (await openEditor({ phone, userId })).kill();
    const app = await openEditor({ phone, userId: BOB });
    leave(app, BOB);
    const origins = selectDrafts(app.getState()).map(({ origin }) => origin);
    assert.equal(origins.includes("remix"), userId === null);
    assert.ok(origins.includes("blank"));
  }
});

test("erasing one account on a full phone keeps the canvas that another left", async () => {
  const first = await annAtWork();
  const unsent = selectDrawing(first.getState());
  leave(first, ANN);
  await first.settled();
  first.kill();
  const { phone } = first;
  // Removing the canvas is what makes room.
  const alter = ({ storage, ...device }: Device): Device => ({
    ...device,
    storage: {
      ...storage,
      removeItem: (key) =>
        storage.removeItem(key).then(() => void (phone.isStorageFull &&= key !== "editor")),
    },
  });
  const bobs = await openEditor({ phone, userId: BOB, alter });
  phone.isStorageFull = true;
  leave(bobs, BOB, "deleted");
  await bobs.settled();
  bobs.kill();
  assert.deepEqual(selectDrawing((await openEditor({ phone, userId: ANN })).getState()), unsent);
});

test("a released remix is neither lost nor given away when a key is unread at the upgrade", async () => {
  for (const key of ["account", "editor"]) {
    const editor = JSON.parse(releasedDevice.stored.editor!);
    editor.data.history.present = { ...editor.data.history.present, id: "open", origin: "remix" };
    editor.data.keptDrawing = null;
    const stored = { ...releasedDevice.stored, editor: JSON.stringify(editor) };
    const phone = newPhone({ stored: new Map(Object.entries(stored)), unreadableKeys: [key] });
    const isUnread = key === "account";
    const first = await openEditor({ phone, userId: isUnread ? null : ANN, isUnread });
    phone.unreadableKeys = [];
    const isRemixShown = selectDrafts(first.getState()).some(({ origin }) => origin === "remix");
    assert.equal(isRemixShown, !isUnread);
    dab(first, 0);
    await first.settled();
    first.kill();
    const again = await openEditor({ phone, userId: ANN });
    assert.deepEqual(again.getState().canvas.parked, []);
    assert.ok(selectDrafts(again.getState()).some(({ id }) => id === "open"));
  }
});

test("with damaged keys and storage full the app starts, says so and overwrites nothing", async () => {
  const damaged = { editor: '{"vers', favourites: "[", "draft/1": "{" };
  const phone = newPhone({ stored: new Map(Object.entries(damaged)), isStorageFull: true });
  const app = await openEditor({ phone, userId: ANN });
  assert.match(app.getState().toast!.text, /unread/i);
  assert.deepEqual(selectDamagedDraftIds(app.getState()), ["1"]);

  phone.isStorageFull = false;
  dab(app, 1);
  await app.dispatch(toggleLocalFavourite({ kind: "design", id: "heart" }));
  await app.settled();
  for (const text of Object.values(damaged)) assert.ok([...phone.stored.values()].includes(text));
});

test("a key that cannot be read stops nothing, and its drawing is found once it can", async () => {
  const first = await annAtWork();
  const unsent = selectDrawing(first.getState());
  first.kill();
  const broken = new Set(["editor", `draft/${selectDrafts(first.getState())[0]!.id}`]);
  const alter = ({ storage, ...device }: Device): Device => ({
    ...device,
    storage: {
      ...storage,
      getItem: (key) => (broken.has(key) ? Promise.reject(new Error(key)) : storage.getItem(key)),
      multiGet: () => Promise.reject(new Error("Row too big")),
    },
  });
  const app = await openEditor({ phone: first.phone, userId: ANN, alter });
  assert.ok(selectIsBlank(app.getState()));
  assert.match(app.getState().toast!.text, /unread/i);
  assert.equal(draftPictures(app).length, 1);
  assert.equal(selectDamagedDraftIds(app.getState()).length, 1);

  broken.clear();
  dab(app, 5);
  await app.settled();
  assert.deepEqual(draftPictures(app)[0], unsent);
});
