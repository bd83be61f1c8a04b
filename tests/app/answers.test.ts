// What is, and what is not, an answer from our server.
import assert from "node:assert/strict";
import { test } from "node:test";

import { blockPerson } from "../../src/delivery/contacts/contactActions";
import { queueSend } from "../../src/delivery/outbox/outboxActions";
import { selectQueuedSends } from "../../src/delivery/outbox/outboxSlice";
import { deleteAccount, signOut } from "../../src/delivery/session/accountActions";
import { selectCredentials, selectUser } from "../../src/delivery/session/accountSlice";
import { syncEverything } from "../../src/delivery/sync";
import { call, must } from "../support/people";
import { eventually, workOf } from "./support/app";
import { arrivalsOf, openWithFriend, signInAndSync, stack } from "./support/world";

const NO_REPLY = { ok: false, failure: "offline" };
const isDeletion = (route: string): boolean => route === "DELETE /users/me";

for (const status of [200, 401, 403, 429]) {
  test(`a proxy's ${status} with a page is no reply`, async (t) => {
    const { app, phone, network, friend } = await openWithFriend(t);
    const session = { url: stack.url, token: selectCredentials(app.getState())!.token };
    network.decide = (route) => (isDeletion(route) ? status : "pass");
    assert.equal(await app.dispatch(deleteAccount()), "offline");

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
  assert.equal(await app.dispatch(deleteAccount()), null);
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
  assert.equal(await app.dispatch(deleteAccount()), "offline");
  app.kill();
  network.setOnline(true);
  const again = await relaunch();
  await eventually(() => again.getState().toast?.text === "account.deleted");
  assert.equal(selectUser(again.getState()), null);
});

test("a deletion that never arrived erases nothing, though the session is then revoked", async (t) => {
  const { app, network, relaunch, me, friend } = await openWithFriend(t);
  const session = { url: stack.url, token: selectCredentials(app.getState())!.token };
  network.decide = (route) => {
    if (!isDeletion(route)) return "pass";
    network.setOnline(false);
    return "dropRequest";
  };
  assert.equal(await app.dispatch(deleteAccount()), "offline");
  await app.dispatch(queueSend(workOf(1), friend));
  app.kill();
  await must(session, "POST /auth/logout");
  network.setOnline(true);
  const again = await relaunch();
  await eventually(() => selectUser(again.getState()) === null);
  assert.equal(again.getState().toast?.text, "errors.unauthorized");

  await signInAndSync(again, me);
  assert.deepEqual(await arrivalsOf(friend), [1]);
});

test("a 401 after a lost reply ends nothing until the server says which it was", async (t) => {
  const { app, network } = await openWithFriend(t);
  app.gateway.unregister();
  network.decide = (route) => {
    if (isDeletion(route)) return "dropReply";
    return route === "POST /users/exists" ? 502 : "pass";
  };
  assert.equal(await app.dispatch(deleteAccount()), "offline");
  assert.ok(selectUser(app.getState()));
  network.decide = () => "pass";
  await app.dispatch(syncEverything());
  assert.equal(app.getState().toast?.text, "account.deleted");
});

for (const before of ["no earlier try", "a try that never arrived"]) {
  test(`a session that has ended is not taken for a deletion, after ${before}`, async (t) => {
    const { app, network } = await openWithFriend(t);
    app.gateway.unregister();
    network.decide = (route) => (isDeletion(route) ? "dropRequest" : "pass");
    if (before !== "no earlier try") assert.equal(await app.dispatch(deleteAccount()), "offline");
    await must(
      { url: stack.url, token: selectCredentials(app.getState())!.token },
      "POST /auth/logout",
    );
    assert.equal(await app.dispatch(deleteAccount()), null);
    assert.equal(app.getState().toast?.text, "errors.unauthorized");
  });
}
