import assert from "node:assert/strict";
import { test } from "node:test";

import type { OpenEditor } from "./support/editorOnPhone";

import { notesOn, suggestedRecipient } from "../../src/contacts/recipients";
import { selectQueuedSends } from "../../src/delivery/outbox/outboxSlice";
import { addressedWork } from "../../src/delivery/outbox/queuedSend";
import { selectAddressee, selectDrawing, selectIsSent, undone } from "../../src/works/canvasSlice";
import { selectDrafts } from "../../src/works/draftsSlice";
import { workOfSend } from "../../src/works/sentWorks";
import {
  addressCanvas,
  clearCanvas,
  emptyCanvas,
  openInEditor,
  startNewDrawing,
} from "../../src/works/workActions";
import { withdraw } from "../app/support/app";
import {
  ANN,
  BOB,
  CAS,
  dab,
  DEE,
  draftPictures,
  openDesign,
  openEditor,
  openNewestDraft,
  restart,
  send,
} from "./support/editorOnPhone";

const forWhom = ({ getState }: OpenEditor): unknown => selectAddressee(getState());

test("a waiting send that is opened is for its recipient, and the other work keeps its own", async () => {
  const app = await openEditor({ as: ANN });
  const forCas = dab(app, 0);
  await send(app, CAS);
  await app.dispatch(startNewDrawing());
  await app.dispatch(addressCanvas(DEE));
  dab(app, 1);
  const waiting = addressedWork(selectQueuedSends(app.getState())[0]!);
  await app.dispatch(openInEditor(app.dispatch(workOfSend(waiting))));
  assert.deepEqual([selectDrawing(app.getState()), forWhom(app)], [forCas, CAS]);
  await openNewestDraft(app);
  assert.deepEqual(forWhom(await restart(app)), DEE);
});

test("Clear, a size switch and a first design keep the addressee; a send and New drawing drop it", async () => {
  const app = await openEditor({ as: ANN });
  await app.dispatch(addressCanvas(CAS));
  await openDesign(app);
  await openDesign(app);
  app.dispatch(clearCanvas());
  await app.dispatch(emptyCanvas(25));
  dab(app, 0);
  assert.deepEqual(forWhom(app), CAS);
  await openDesign(app);
  assert.equal(forWhom(app), null);

  await openNewestDraft(app);
  dab(app, 1);
  await send(app, CAS);
  app.dispatch(undone());
  assert.equal(forWhom(app), null);
  app.dispatch(clearCanvas());
  await app.dispatch(addressCanvas(CAS));
  await app.dispatch(startNewDrawing());
  assert.equal(forWhom(app), null);
});

test("Undo brings a cleared work back for the person it was made for", async () => {
  const app = await openEditor({ as: ANN });
  dab(app, 0);
  await app.dispatch(addressCanvas(CAS));
  app.dispatch(clearCanvas());
  await app.dispatch(addressCanvas(DEE));
  app.dispatch(undone());
  assert.deepEqual(forWhom(app), CAS);
});

test("a cancelled send is one draft for its recipient, apart from what was drawn on since", async () => {
  const app = await openEditor({ as: ANN });
  const cancel = () => withdraw(app, selectQueuedSends(app.getState())[0]!.clientId);
  const first = dab(app, 0);
  await send(app, CAS);
  await cancel();
  assert.deepEqual(
    [draftPictures(app), forWhom(app), selectIsSent(app.getState())],
    [[first], CAS, false],
  );

  await send(app, DEE);
  const second = dab(app, 1);
  await cancel();
  await openDesign(app);
  assert.deepEqual(draftPictures(app), [second, first]);
  assert.deepEqual(
    selectDrafts(app.getState()).map(({ addressee }) => addressee),
    [null, DEE],
  );
});

test("cancelling a send to the wrong person leaves the drawing for the right one", async () => {
  const app = await openEditor({ as: ANN });
  dab(app, 0);
  await send(app, CAS);
  await app.dispatch(addressCanvas(DEE));
  await withdraw(app, selectQueuedSends(app.getState())[0]!.clientId);
  assert.deepEqual([forWhom(app), selectDrafts(app.getState())[0]!.addressee], [DEE, DEE]);
});

test("a waiting send that is opened and then cancelled becomes one draft", async () => {
  const app = await openEditor({ as: ANN });
  const sent = dab(app, 0);
  await send(app, CAS);
  const later = dab(app, 1);
  const waiting = selectQueuedSends(app.getState())[0]!;
  await app.dispatch(openInEditor(app.dispatch(workOfSend(addressedWork(waiting)))));
  await withdraw(app, waiting.clientId);
  await openDesign(app);
  assert.deepEqual(draftPictures(app), [sent, later]);
});

test("Pick Contact ticks nobody else for an addressee who has gone, and knows who gets it", async () => {
  assert.equal(suggestedRecipient(CAS, [BOB]), undefined);
  assert.equal(suggestedRecipient(CAS, [BOB, CAS]), CAS);
  assert.equal(suggestedRecipient(null, [BOB]), BOB);
  assert.equal(suggestedRecipient(null, [BOB, CAS]), undefined);

  const app = await openEditor({ as: ANN });
  const picture = dab(app, 0);
  await send(app, CAS);
  const sends = selectQueuedSends(app.getState());
  assert.deepEqual([...notesOn(picture, [], sends)], [[CAS.id, "contacts.getsIt"]]);
  assert.equal(notesOn(dab(app, 1), [], sends).size, 0);
});
