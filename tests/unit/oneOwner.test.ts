import assert from "node:assert/strict";
import { test } from "node:test";
import { setImmediate as nextTurn } from "node:timers/promises";

import type { OpenEditor } from "./support/editorOnPhone";

import { withdrawStrandedSends } from "../../src/delivery/outbox/outboxActions";
import { selectQueuedSends, selectStrandedCount } from "../../src/delivery/outbox/outboxSlice";
import { endSession } from "../../src/delivery/session/session";
import { colourChosen, selectColour } from "../../src/editor/editorSlice";
import {
  selectAddressee,
  selectCanUndo,
  selectDrawing,
  selectIsBlank,
  selectWork,
} from "../../src/works/canvasSlice";
import { saveCanvasAsDraft } from "../../src/works/draftActions";
import {
  selectDamagedDraftCount,
  selectDrafts,
  selectOwnDraftCount,
} from "../../src/works/draftsSlice";
import { toggleLocalFavourite } from "../../src/works/localFavourites";
import { returnToDraftsOf } from "../../src/works/sentWorks";
import {
  addressCanvas,
  emptyCanvas,
  openInEditor,
  startNewDrawing,
} from "../../src/works/workActions";
import { newPhone } from "../app/support/device";
import { sampleDrawing } from "../support/people";
import {
  ANN,
  BOB,
  CAS,
  dab,
  draftPictures,
  leave,
  openEditor,
  openNewestDraft,
  restart,
  send,
  signIn,
} from "./support/editorOnPhone";

const SECRET = "#5EC2E7";

const assertShowsNoSecret = ({ getState }: OpenEditor): void =>
  assert.doesNotMatch(JSON.stringify(getState()), new RegExp(`${SECRET}|${CAS.id}`));

/** A draft of the device's. Of ann's: a draft, a queued send, and a reply on the canvas. */
async function annAtWork(): Promise<OpenEditor> {
  const app = await openEditor();
  dab(app, 0);
  await app.dispatch(startNewDrawing());
  await signIn(app, ANN);
  dab(app, 1, SECRET);
  await app.dispatch(startNewDrawing());
  dab(app, 2, SECRET);
  await send(app, CAS);
  await app.dispatch(startNewDrawing());
  await app.dispatch(addressCanvas(CAS));
  dab(app, 3, SECRET);
  await app.settled();
  return app;
}

test("the next person sees nothing of the last, who gets it all back", async () => {
  let app = await annAtWork();
  const reply = dab(app, 4, SECRET);
  app.dispatch(colourChosen("#123456"));
  void app.dispatch(endSession("signedOut"));
  assertShowsNoSecret(app);
  await signIn(app, BOB);
  assertShowsNoSecret(app);
  assert.deepEqual([draftPictures(app).length, selectColour(app.getState())], [1, "#123456"]);
  dab(app, 9);

  app = await restart(app);
  await signIn(app, ANN);
  const state = app.getState();
  assert.deepEqual(
    [selectDrawing(state), selectAddressee(state), selectCanUndo(state)],
    [reply, CAS, true],
  );
  assert.deepEqual([selectOwnDraftCount(state), selectQueuedSends(state).length], [1, 1]);
});

test("a drawing that is opened as its owner leaves does not reach the next canvas", async () => {
  for (let turns = 0; turns < 4; turns++) {
    const app = await annAtWork();
    void app.dispatch(openInEditor({ drawing: selectDrawing(app.getState()), origin: "remix" }));
    for (let turn = 0; turn < turns; turn++) await nextTurn();
    await leave(app);
    assertShowsNoSecret(await restart(app));
  }
});

test("a guest's drawing comes along, and the member's own goes to their Drafts", async () => {
  const app = await annAtWork();
  const reply = selectDrawing(app.getState());
  await leave(app);
  const guests = dab(app, 7);
  await signIn(app, ANN);
  assert.deepEqual([selectDrawing(app.getState()), draftPictures(app)[0]], [guests, reply]);
  assert.deepEqual(selectDrafts(app.getState())[0]!.addressee, CAS);
  await leave(app);
  assert.ok(selectIsBlank(app.getState()));
});

test("a member's unsaved changes and contact never reach a draft of the device's", async () => {
  const app = await openEditor();
  const shared = dab(app, 0);
  await app.dispatch(saveCanvasAsDraft());
  await signIn(app, ANN);
  await app.dispatch(addressCanvas(CAS));
  const changed = dab(app, 1, SECRET);
  await leave(app);
  dab(app, 2);
  await signIn(app, ANN);
  assert.deepEqual(draftPictures(app), [changed, shared]);
  await leave(app);
  assertShowsNoSecret(await restart(app));
});

test("nor does the size switch put them there", async () => {
  const app = await openEditor();
  const shared = dab(app, 0);
  await app.dispatch(saveCanvasAsDraft());
  await signIn(app, ANN);
  const changed = dab(app, 1, SECRET);
  await app.dispatch(emptyCanvas(9));
  assert.deepEqual(draftPictures(app), [changed, shared]);
  await leave(app);
  assertShowsNoSecret(app);
});

test("a canvas that is found again does not overwrite its newer draft", async () => {
  let app = await openEditor({ as: ANN });
  dab(app, 0);
  await app.dispatch(saveCanvasAsDraft());
  app.phone.unreadableKeys = ["member/ann/canvas"];
  app = await restart(app);
  app.phone.unreadableKeys = [];
  await openNewestDraft(app);
  const newer = dab(app, 1);
  await app.dispatch(saveCanvasAsDraft());
  assert.deepEqual(draftPictures(await restart(app)).at(-1), newer);
});

test("a guest's starred draft outlives the account that sent it", async () => {
  const app = await openEditor();
  const picture = dab(app, 0);
  await app.dispatch(saveCanvasAsDraft());
  await app.dispatch(toggleLocalFavourite({ kind: "draft", id: selectWork(app.getState()).id }));
  await signIn(app, ANN);
  await send(app, CAS);
  await leave(app, "deleted");
  assert.deepEqual(draftPictures(await restart(app)), [picture]);
});

for (const isStorageFull of [false, true]) {
  test(`deletion erases all of an account, damaged values too (full: ${isStorageFull})`, async () => {
    let app = await annAtWork();
    app.phone.stored.set("member/ann/drafts/cut", `{"${SECRET}`);
    app.phone.stored.set("member/ann/unreadable/canvas", `{"${SECRET}`);
    app = await restart(app);
    dab(app, 8, SECRET);
    app.phone.isStorageFull = isStorageFull;
    await leave(app, "deleted");
    assert.doesNotMatch([...app.phone.stored].join(), new RegExp(`${SECRET}|${ANN.id}|ann/`));
    assert.equal(draftPictures(app).length, 1);
  });
}

test("a waiting send that a guest discards is in its sender's Drafts", async () => {
  const app = await annAtWork();
  await leave(app);
  assert.equal(selectStrandedCount(app.getState()), 1);
  await app.dispatch(withdrawStrandedSends((...sent) => app.dispatch(returnToDraftsOf(...sent))));
  assert.equal(selectStrandedCount(app.getState()), 0);
  assertShowsNoSecret(app);
  await signIn(app, ANN);
  assert.deepEqual(
    [selectQueuedSends(app.getState()), selectOwnDraftCount(app.getState())],
    [[], 2],
  );
  assert.deepEqual(selectDrafts(app.getState())[0]!.addressee, CAS);
});

test("with damaged keys and storage full the app starts, says so and overwrites nothing", async () => {
  const damaged = { canvas: '{"vers', favourites: "[", choices: "{{", "drafts/1": "{" };
  const phone = newPhone({ stored: new Map(Object.entries(damaged)), isStorageFull: true });
  const app = await openEditor({ phone });
  assert.match(app.getState().toast!.text, /unread/i);
  assert.equal(selectDamagedDraftCount(app.getState()), 1);

  phone.isStorageFull = false;
  dab(app, 1);
  app.dispatch(colourChosen("#123456"));
  await app.dispatch(toggleLocalFavourite({ kind: "design", id: "heart" }));
  await app.settled();
  for (const text of Object.values(damaged)) assert.ok([...phone.stored.values()].includes(text));
});

test("a key that cannot be read stops nothing, and its drawing is found once it can", async () => {
  let app = await annAtWork();
  const reply = selectDrawing(app.getState());
  const draftKey = `member/ann/drafts/${selectDrafts(app.getState())[0]!.id}`;
  app.phone.unreadableKeys = ["member/ann/canvas", draftKey];
  app = await restart(app);
  assert.ok(selectIsBlank(app.getState()));
  assert.match(app.getState().toast!.text, /unread/i);
  assert.deepEqual([draftPictures(app).length, selectDamagedDraftCount(app.getState())], [1, 1]);

  app.phone.unreadableKeys = [];
  await app.dispatch(openInEditor({ drawing: sampleDrawing(9, 1), origin: "remix" }));
  app = await restart(app);
  await openNewestDraft(app);
  assert.deepEqual(selectDrawing(app.getState()), reply);
});
