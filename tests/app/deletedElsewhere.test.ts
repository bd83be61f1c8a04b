// Only the server's own word of a deletion erases a member's works.
import assert from "node:assert/strict";
import { test } from "node:test";

import type { App } from "./support/app";

import { queueSend } from "../../src/delivery/outbox/outboxActions";
import { selectStrandedCount } from "../../src/delivery/outbox/outboxSlice";
import { chooseUsername, signIn, signOut } from "../../src/delivery/session/accountActions";
import { selectUser } from "../../src/delivery/session/accountSlice";
import { selectDrawing } from "../../src/works/canvasSlice";
import { saveCanvasAsDraft } from "../../src/works/draftActions";
import { openInEditor } from "../../src/works/workActions";
import { getIdToken } from "../support/idTokens";
import { createMember, must } from "../support/people";
import { startStack } from "../support/stack";
import { draftsOf, eventually, launch, variantOf, workOf } from "./support/app";
import { openWithFriend, stack } from "./support/world";

const keysOf = ({ phone }: App): string[] =>
  [...phone.stored.keys()].filter((key) => key.startsWith("member/"));

/** A draft, a send that was refused, and a drawing on the canvas. */
async function leaveWorks(app: App): Promise<void> {
  await app.dispatch(openInEditor(workOf(1)));
  await app.dispatch(saveCanvasAsDraft());
  await app.dispatch(queueSend(workOf(2), await createMember(stack)));
  await app.dispatch(openInEditor(workOf(3)));
  await app.settled();
}

test("an account that is deleted on another device is erased here at once", async (t) => {
  const { app, me } = await openWithFriend(t);
  await leaveWorks(app);
  await must(me, "DELETE /users/me");
  await eventually(() => selectUser(app.getState()) === null);
  await app.settled();
  assert.deepEqual([keysOf(app), app.getState().toast?.text], [[], "account.deleted"]);
});

test("one that had signed out here is erased at the next start, and not before its deletion", async (t) => {
  const { app, me, relaunch } = await openWithFriend(t);
  await leaveWorks(app);
  await app.dispatch(signOut());
  await app.settled();
  app.kill();
  const second = await relaunch();
  await eventually(() => second.getState().sync.rounds > 0);
  assert.equal(selectStrandedCount(second.getState()), 1);
  second.kill();

  await must(me, "DELETE /users/me");
  const third = await relaunch();
  await eventually(() => keysOf(third).length + selectStrandedCount(third.getState()) === 0);
});

test("a server that does not know the account erases nothing, and the name brings the works back", async (t) => {
  const { app, phone, me } = await openWithFriend(t);
  await leaveWorks(app);
  app.kill();
  const older = await startStack();
  t.after(() => older.stop());
  const again = await launch(phone, older.url);
  t.after(() => again.kill());
  await eventually(() => selectUser(again.getState()) === null);
  await again.settled();
  assert.deepEqual(draftsOf(again), []);

  await again.dispatch(signIn(await getIdToken(older.issuer, me.username)));
  await again.dispatch(chooseUsername(me.username));
  await again.settled();
  assert.deepEqual([draftsOf(again), variantOf(selectDrawing(again.getState()))], [[1], 3]);
});
