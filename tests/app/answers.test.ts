// What is, and what is not, an answer from our server.
import assert from "node:assert/strict";
import { test } from "node:test";

import { SESSION_IDLE_DAYS } from "../../core/limits";
import { blockPerson } from "../../src/delivery/contacts/contactActions";
import { queueSend } from "../../src/delivery/outbox/outboxActions";
import { selectQueuedSends } from "../../src/delivery/outbox/outboxSlice";
import { deleteAccount, signOut } from "../../src/delivery/session/accountActions";
import { selectCredentials, selectUser } from "../../src/delivery/session/accountSlice";
import { syncEverything } from "../../src/delivery/sync";
import { call, must } from "../support/people";
import { eventually, workOf } from "./support/app";
import { arrivalsOf, openWithFriend, stack } from "./support/world";

const NO_REPLY = { ok: false, failure: "offline" };
const isDeletion = (route: string): boolean => route === "DELETE /users/me";

for (const status of [200, 401, 403, 429]) {
  test(`a proxy's ${status} with a page is no reply`, async (t) => {
    const { app, phone, network, friend } = await openWithFriend(t);
    const session = { url: stack.url, token: selectCredentials(app.getState())!.token };
    network.decide = (route) => (isDeletion(route) ? status : "pass");
    assert.deepEqual(await app.dispatch(deleteAccount()), NO_REPLY);

    network.decide = () => status;
    assert.deepEqual(await app.dispatch(blockPerson(friend)), NO_REPLY);
    await app.dispatch(queueSend(workOf(1), friend));
    await app.dispatch(syncEverything());
    assert.equal(selectQueuedSends(app.getState())[0]?.failure, null);
    network.decide = () => "pass";
    await app.dispatch(syncEverything());
    assert.deepEqual(await arrivalsOf(friend), [1]);

    network.decide = () => status;
    await app.dispatch(signOut());
    await app.dispatch(syncEverything());
    assert.ok(phone.keychain.has("ended-sessions"));
    network.decide = () => "pass";
    await app.dispatch(syncEverything());
    assert.equal((await call(session, "GET /users/me")).status, 401);
  });
}

test("when the reply to Delete account is lost, the user is told that it is deleted", async (t) => {
  const { app, network } = await openWithFriend(t);
  app.gateway.unregister();
  network.decide = (route) => (isDeletion(route) ? "dropReply" : "pass");
  assert.ok((await app.dispatch(deleteAccount())).ok);
  assert.equal(app.getState().toast?.text, "account.deleted");
});

test("if the connection goes with that reply, the next start tells them", async (t) => {
  const { app, network, relaunch } = await openWithFriend(t);
  app.gateway.unregister();
  network.decide = (route) => {
    if (!isDeletion(route)) return "pass";
    network.setOnline(false);
    return "dropReply";
  };
  assert.deepEqual(await app.dispatch(deleteAccount()), NO_REPLY);
  app.kill();
  network.setOnline(true);
  const again = await relaunch();
  await eventually(() => again.getState().toast?.text === "account.deleted");
  assert.equal(selectUser(again.getState()), null);
});

test("a deletion that never arrived is not believed once the session may have expired", async (t) => {
  const { app, network, relaunch } = await openWithFriend(t);
  const session = { url: stack.url, token: selectCredentials(app.getState())!.token };
  network.decide = (route) => {
    if (!isDeletion(route)) return "pass";
    network.setOnline(false);
    return "dropRequest";
  };
  assert.deepEqual(await app.dispatch(deleteAccount()), NO_REPLY);
  app.kill();
  await must(session, "POST /auth/logout");
  const halfAYearOn = Date.now() + SESSION_IDLE_DAYS * 86_400_000;
  t.mock.method(Date, "now", () => halfAYearOn);
  network.setOnline(true);
  const again = await relaunch();
  await eventually(() => selectUser(again.getState()) === null);
  assert.equal(again.getState().toast?.text, "errors.unauthorized");
});

for (const before of ["no earlier try", "a try that never arrived"]) {
  test(`a session that has ended is not taken for a deletion, after ${before}`, async (t) => {
    const { app, network } = await openWithFriend(t);
    app.gateway.unregister();
    network.decide = (route) => (isDeletion(route) ? "dropRequest" : "pass");
    if (before !== "no earlier try")
      assert.deepEqual(await app.dispatch(deleteAccount()), NO_REPLY);
    await must(
      { url: stack.url, token: selectCredentials(app.getState())!.token },
      "POST /auth/logout",
    );
    assert.deepEqual(await app.dispatch(deleteAccount()), { ok: false, failure: "unauthorized" });
    assert.equal(app.getState().toast?.text, "errors.unauthorized");
  });
}
