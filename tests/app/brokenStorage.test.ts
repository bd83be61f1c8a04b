import assert from "node:assert/strict";
import { test } from "node:test";

import { queueSend } from "../../src/delivery/outbox/outboxActions";
import { selectMember } from "../../src/delivery/session/accountSlice";
import { syncEverything } from "../../src/delivery/sync";
import { changeSettings } from "../../src/device/settingsSlice";
import { toastHidden } from "../../src/device/toastSlice";
import { send } from "../support/people";
import { eventually, saveDraft, snapshotOn, workOf } from "./support/app";
import { openWithFriend } from "./support/world";

const TOLD = {
  settings: "errors.settingsUnread",
  outbox: "errors.sendUnread",
  canvas: "errors.canvasUnread",
};

for (const fault of ["cannot be read", "is damaged while storage is full"]) {
  test(`whichever key ${fault}, the app starts, and says what it lacks`, async (t) => {
    const { app, phone, network, friend, relaunch } = await openWithFriend(t);
    network.setOnline(false);
    await app.dispatch(changeSettings({ notifyLikes: false }));
    await saveDraft(app, workOf(1));
    await app.dispatch(queueSend(workOf(2), friend));
    await app.settled();
    app.kill();

    const whole = new Map(phone.stored);
    for (const key of whole.keys()) {
      phone.stored = new Map(whole);
      phone.isStorageFull = fault !== "cannot be read";
      if (phone.isStorageFull) phone.stored.set(key, "{");
      else phone.unreadableKeys = [key];
      const keychain = new Map(phone.keychain);
      const again = await relaunch();
      const told = TOLD[key.replace(/^member\/\w+\//, "").split("/")[0] as keyof typeof TOLD];
      if (told) assert.equal(again.getState().toast?.text, told, key);
      if (key !== "account") assert.ok(selectMember(again.getState()), key);
      else assert.match(again.getState().toast!.text, /accountUnread|unauthorized/);
      again.kill();
      phone.keychain = keychain;
    }
  });
}

test("an account that cannot be read is not signed out, and keeps its widget", async (t) => {
  const { app, phone, me, friend, relaunch } = await openWithFriend(t);
  const { id } = await send(friend, me);
  await eventually(() => snapshotOn(phone)?.pixelsendId === id);
  app.kill();
  phone.unreadableKeys = ["account"];
  const again = await relaunch();
  await eventually(() => again.getState().sync.rounds > 0);
  assert.equal(again.getState().toast?.text, "errors.accountUnread");
  assert.equal(snapshotOn(phone)?.pixelsendId, id);
  phone.unreadableKeys = [];
  again.wake();
  await eventually(() => selectMember(again.getState())?.id === me.id);
});

test("a send that stays unreadable is reported once, not at every sync", async (t) => {
  const { app, phone, me } = await openWithFriend(t);
  phone.unreadableKeys = [`member/${me.username}/outbox/stuck`];
  phone.stored.set(phone.unreadableKeys[0]!, "{");
  await app.dispatch(syncEverything());
  const { id, text } = app.getState().toast!;
  assert.equal(text, "errors.sendUnread");
  app.dispatch(toastHidden(id));
  await app.dispatch(syncEverything());
  assert.equal(app.getState().toast, null);
});
