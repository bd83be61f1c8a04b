// The phone changes hands at an awkward moment.
import assert from "node:assert/strict";
import { test } from "node:test";

import type { App } from "./support/app";

import { queueSend } from "../../src/delivery/outbox/outboxActions";
import { signOut } from "../../src/delivery/session/accountActions";
import { selectIsBlank, selectWork } from "../../src/works/canvasSlice";
import { toggleLocalFavourite } from "../../src/works/localFavourites";
import { openInEditor, saveCanvasAsDraft } from "../../src/works/workActions";
import { draftsOf, workOf } from "./support/app";
import { openWithFriend, signInAndSync } from "./support/world";

const shownBy = (app: App): unknown => [selectIsBlank(app.getState()), draftsOf(app)];

test("a work is its sender's also if the app died just after storing the send", async (t) => {
  const { app, phone, network, me, friend, relaunch } = await openWithFriend(t);
  await app.dispatch(openInEditor(workOf(1)));
  await app.dispatch(saveCanvasAsDraft());
  const work = selectWork(app.getState());
  await app.dispatch(toggleLocalFavourite({ kind: "draft", id: work.id }));
  await app.settled();
  network.setOnline(false);
  await app.dispatch(queueSend(work, friend));
  app.kill();
  assert.ok(!phone.stored.get("editor")!.includes(`"ownerId":"${me.id}"`));

  const again = await relaunch();
  await again.dispatch(signOut());
  await again.settled();
  assert.deepEqual(shownBy(again), [true, []]);
  network.setOnline(true);
  await signInAndSync(again, me);
  assert.deepEqual(draftsOf(again), [1]);
});
