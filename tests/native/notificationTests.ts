import assert from "node:assert/strict";
import { test } from "node:test";

import type { WidgetSnapshot } from "../../core/api/widget";
import type { Harness } from "./tools";
import type { TrayChanges } from "./widgetProcess";

import { startSession } from "../../src/delivery/session/session";
import { syncEverything } from "../../src/delivery/sync";
import { changeSettings } from "../../src/device/settingsSlice";
import { launch } from "../app/support/app";
import { newPhone } from "../app/support/device";
import { createPair, send } from "../support/people";
import { startStack } from "../support/stack";
import { snapshotFrom, widgetFile } from "./fixtures";
import { SIGNED_OUT, signedInWidget, startWidget } from "./widgetProcess";

const NOTIFYING = { notificationText: "Sent you a drawing", knownUpTo: 10 };
const SILENCE: TrayChanges = { withdrawn: [] };

const drawingAt = (position: number): WidgetSnapshot => ({ ...snapshotFrom("noor"), position });
const identifierOf = ({ pixelsendId }: WidgetSnapshot): string => `drawing/${pixelsendId}`;

export function testNotifications(harness: Harness): void {
  test("with the real app and server: once, in the app's language, and obeying the toggle", async (t) => {
    const stack = await startStack();
    t.after(() => stack.stop());
    const [me, friend] = await createPair(stack);
    const phone = newPhone({ languages: ["nl"] });
    const widget = startWidget(t, harness, null);
    async function useApp(action = syncEverything()): Promise<void> {
      phone.widgetFile = JSON.stringify(widget.read());
      const app = await launch(phone, stack.url);
      await app.dispatch(action);
      await app.dispatch(syncEverything());
      await app.settled();
      app.kill();
      widget.write(JSON.parse(phone.widgetFile));
    }
    const poll = (): Promise<TrayChanges> => (widget.startRefresh(), widget.refreshEnds());

    await send(friend, me);
    await useApp(async (dispatch) => void (await dispatch(startSession({ ...me, user: me }))));
    assert.deepEqual(await poll(), SILENCE, "history");

    const { id } = await send(friend, me);
    assert.deepEqual((await poll()).posted, {
      identifier: `drawing/${id}`,
      title: friend.username,
      body: "Heeft je een tekening gestuurd",
      userInfo: { kind: "drawing", pixelsendId: id },
    });
    assert.deepEqual(await poll(), SILENCE, "the next poll");

    const foundByApp = await send(friend, me);
    await useApp();
    assert.deepEqual(
      phone.notices.map(({ pixelsendId }) => pixelsendId),
      [foundByApp.id],
    );
    assert.deepEqual(await poll(), SILENCE, "what the app has announced");

    await useApp(changeSettings({ notifyNew: false }));
    const unwanted = await send(friend, me);
    assert.deepEqual(await poll(), SILENCE, "with the toggle off");
    assert.equal(widget.read().snapshot?.pixelsendId, unwanted.id);
  });

  test("both sizes ask at once, and one of them posts", async (t) => {
    const { ask } = await signedInWidget(t, harness, NOTIFYING);
    const [small, large, drawing] = [await ask(), await ask(), drawingAt(11)];
    assert.equal((await small.answer(200, drawing)).posted?.identifier, identifierOf(drawing));
    assert.deepEqual(await large.answer(200, drawing), SILENCE);
  });

  test("what is deleted or blocked is withdrawn, and what comes forward or back is no news", async (t) => {
    const { ask } = await signedInWidget(t, harness, NOTIFYING);
    const [first, ...later] = [11, 12, 13].map(drawingAt);
    for (const drawing of [first, ...later]) await (await ask()).answer(200, drawing);
    assert.deepEqual(await (await ask()).answer(200, first), {
      withdrawn: later.map(identifierOf).sort(),
    });
    assert.deepEqual(await (await ask()).answer(200, later[1]), SILENCE);
    const { withdrawn } = await (await ask()).answer(401, SIGNED_OUT);
    assert.deepEqual(withdrawn, [first!, ...later].map(identifierOf).sort());
  });

  test("a reply that comes after a sign-out posts nothing", async (t) => {
    const { ask, write } = await signedInWidget(t, harness, NOTIFYING);
    const { answer } = await ask();
    write(widgetFile({ snapshot: null }));
    assert.deepEqual(await answer(200, drawingAt(11)), SILENCE);
  });

  test("the first drawing is history if the app has not said what it knows", async (t) => {
    const { ask } = await signedInWidget(t, harness, { ...NOTIFYING, knownUpTo: undefined });
    assert.deepEqual(await (await ask()).answer(200, drawingAt(11)), SILENCE);
    assert.ok((await (await ask()).answer(200, drawingAt(12))).posted);
  });
}
