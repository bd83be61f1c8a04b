import assert from "node:assert/strict";
import { test } from "node:test";

import type { Person } from "../support/people";
import type { App } from "./support/app";

import { requireSecureOrigin } from "../../src/api/secureOrigin";
import { selectBox } from "../../src/delivery/inbox/inboxSlice";
import { queueSend } from "../../src/delivery/outbox/outboxActions";
import { selectQueuedSends, selectStrandedCount } from "../../src/delivery/outbox/outboxSlice";
import {
  checkUsername,
  chooseUsername,
  deleteAccount,
  signIn,
  signOut,
} from "../../src/delivery/session/accountActions";
import { selectAccountStatus, selectCredentials } from "../../src/delivery/session/accountSlice";
import { syncEverything } from "../../src/delivery/sync";
import { getIdToken } from "../support/idTokens";
import { call, connect, createMember, inboxOf, must, send, uniqueName } from "../support/people";
import { draftsOf, itemsIn, eventually, snapshotOn, workOf } from "./support/app";
import {
  arrivalsOf,
  holdReplies,
  openAsGuest,
  openWithFriend,
  signInAndSync,
  signInAs,
  stack,
} from "./support/world";

const statusOf = (app: App): string => selectAccountStatus(app.getState());
const sessionOf = (app: App): { url: string; token: string } => ({
  url: stack.url,
  token: selectCredentials(app.getState())!.token,
});

/** Looks through the state, the widget, the notifications, and the storage but for what waits for a member. */
function assertNoTraceOf({ getState, phone }: App, ...traces: string[]): void {
  const stored = [...phone.stored].filter(([key]) => !/^member\/\w+\/(?!cache)/.test(key));
  const all = JSON.stringify([getState(), stored, phone.widgetFile, phone.tray]);
  for (const trace of traces) assert.ok(!all.includes(trace), `${trace} is left in ${all}`);
}

async function receive(app: App, from: Person, to: Person): Promise<string> {
  const { id } = await send(from, to);
  await eventually(() => snapshotOn(app.phone)?.pixelsendId === id && app.phone.tray.length > 0);
  await app.settled();
  return id;
}

test("a new person is unnamed until they choose a free name, and stays signed in", async (t) => {
  const { app, phone, relaunch } = await openAsGuest(t);
  const [taken, name] = [(await createMember(stack)).username, uniqueName()];
  await signInAs(app, name);
  assert.equal(statusOf(app), "unnamed");
  assert.deepEqual(await app.dispatch(checkUsername(taken)), {
    ok: true,
    value: { available: false },
  });
  assert.deepEqual(await app.dispatch(chooseUsername(taken)), {
    ok: false,
    failure: "username_taken",
  });
  assert.ok((await app.dispatch(chooseUsername(name))).ok);
  assert.ok(!JSON.stringify([...phone.stored]).includes(sessionOf(app).token));
  app.kill();
  assert.equal(statusOf(await relaunch()), "member");
});

test("a name whose reply was lost is found at the next sync", async (t) => {
  const { app, network } = await openAsGuest(t);
  await signInAs(app, uniqueName());
  await app.settled();
  network.decide = (route) => (route === "POST /users/username" ? "dropReply" : "pass");
  assert.equal((await app.dispatch(chooseUsername(uniqueName()))).ok, false);
  await app.dispatch(syncEverything());
  assert.equal(statusOf(app), "member");
});

test("with the server out of reach, or a bad token, a guest stays a guest", async (t) => {
  const { app, network } = await openAsGuest(t);
  const proof = await getIdToken(stack.issuer, uniqueName());
  const forged = await app.dispatch(signIn({ ...proof, nonceSecret: "another" }));
  assert.deepEqual(forged, { ok: false, failure: "invalid_token" });
  network.setOnline(false);
  assert.deepEqual(await app.dispatch(signIn(proof)), { ok: false, failure: "offline" });
  assert.equal(statusOf(app), "guest");
});

test("signing out offline clears everything at once, and tells the server later", async (t) => {
  const { app, phone, network, me, friend, relaunch } = await openWithFriend(t);
  const id = await receive(app, friend, me);
  const session = sessionOf(app);
  const widgetToken = selectCredentials(app.getState())!.widgetToken!;
  network.setOnline(false);
  await app.dispatch(queueSend(workOf(4), friend));
  await app.dispatch(signOut());
  await app.settled();
  assertNoTraceOf(app, id, friend.username, me.username, session.token, widgetToken);
  assert.deepEqual([draftsOf(app), selectStrandedCount(app.getState())], [[], 1]);
  assert.equal((await call(session, "GET /users/me")).status, 200);

  app.kill();
  network.setOnline(true);
  assert.equal(statusOf(await relaunch()), "guest");
  await eventually(() => phone.keychain.size === 0);
  assert.equal((await call(session, "GET /users/me")).status, 401);
  assert.equal((await call({ ...session, token: widgetToken }, "GET /widget")).status, 401);
  assert.deepEqual(await arrivalsOf(friend), []);
});

test("a reply that comes after a switch of account is dropped", async (t) => {
  const { app, network, me, friend } = await openWithFriend(t);
  const { held, release } = holdReplies(network, "GET /inbox/news");
  const { id } = await send(friend, me);
  await held;
  network.decide = () => "pass";
  const next = await createMember(stack);
  await app.dispatch(signOut());
  await signInAs(app, next.username);
  await eventually(() => selectBox(app.getState(), "received").isLoaded);
  release();
  await app.settled();
  assertNoTraceOf(app, id, friend.username, me.username);
  assert.deepEqual(app.phone.notices, []);
  assert.equal(statusOf(app), "member");
});

test("nothing is sent in the wrong name after a switch in mid-send", async (t) => {
  const { app, network, me, friend } = await openWithFriend(t);
  const next = await createMember(stack);
  await connect(next, friend);
  const { held, release } = holdReplies(network, "POST /drawings");
  for (const variant of [1, 2]) await app.dispatch(queueSend(workOf(variant), friend));
  await held;
  await signInAs(app, next.username);
  release();
  await app.dispatch(syncEverything());
  await app.settled();
  assert.deepEqual(
    (await inboxOf(friend)).map(({ otherUser }) => otherUser.id),
    [me.id],
  );
  assert.deepEqual(itemsIn(app, "sent"), []);
  assert.deepEqual([draftsOf(app), selectQueuedSends(app.getState())], [[], []]);

  await signInAs(app, me.username);
  await eventually(async () => assert.deepEqual(await arrivalsOf(friend), [1, 2]));
});

for (const end of ["a 401", "a sign-out"]) {
  test(`after ${end} the queue waits for its own account, unseen by the next`, async (t) => {
    const { app, network, me, friend } = await openWithFriend(t);
    const id = await receive(app, friend, me);
    network.decide = (route) => (route === "POST /drawings" ? "dropRequest" : "pass");
    await app.dispatch(queueSend(workOf(3), friend));
    await app.settled();
    // Ending the session on the server closes its socket, and that is all the app hears.
    await (end === "a 401" ? must(sessionOf(app), "POST /auth/logout") : app.dispatch(signOut()));
    await eventually(() => statusOf(app) === "guest");
    await app.settled();
    assertNoTraceOf(app, id, me.username, friend.username);
    assert.equal(selectStrandedCount(app.getState()), 1);
    assert.deepEqual(selectQueuedSends(app.getState()), []);

    network.decide = () => "pass";
    await signInAndSync(app, await createMember(stack));
    assertNoTraceOf(app, me.username, friend.username);
    assert.deepEqual([await arrivalsOf(friend), draftsOf(app)], [[], []]);
    await signInAs(app, me.username);
    await eventually(async () => assert.deepEqual(await arrivalsOf(friend), [3]));
  });
}

test("no connection, a 5xx or a locked keychain never signs out", async (t) => {
  const { app, phone, network, me, friend, relaunch } = await openWithFriend(t);
  const id = await receive(app, friend, me);
  for (const fate of ["dropRequest", 500, { error: "unavailable" }] as const) {
    network.decide = () => fate;
    await app.dispatch(syncEverything());
    assert.equal(statusOf(app), "member");
  }
  app.kill();
  network.decide = () => "pass";
  phone.isKeychainLocked = true;
  const widgetFile = phone.widgetFile;
  const again = await relaunch();
  await again.dispatch(syncEverything());
  assert.equal(itemsIn(again, "received")[0]?.id, id);
  assert.equal(phone.widgetFile, widgetFile);

  const newer = await send(friend, me);
  phone.isKeychainLocked = false;
  again.wake();
  await eventually(() => snapshotOn(phone)?.pixelsendId === newer.id);
});

test("a token that outlives an uninstall signs nobody in, and is revoked", async (t) => {
  const { app, phone, relaunch } = await openWithFriend(t);
  const session = sessionOf(app);
  app.kill();
  phone.stored.clear();
  assert.equal(statusOf(await relaunch()), "guest");
  await eventually(async () => (await call(session, "GET /users/me")).status === 401);
});

test("deleting the account needs a connection, and then erases its queue too", async (t) => {
  const { app, network, me, friend } = await openWithFriend(t);
  const id = await receive(app, friend, me);
  await app.dispatch(queueSend(workOf(6), await createMember(stack)));
  await app.settled();
  const [key, text] = [...app.phone.stored].find(([name]) => name.includes("outbox/"))!;
  app.phone.stored.set(key.replace("outbox/", "unreadable/outbox/"), text.slice(0, -20));
  network.decide = () => "dropRequest";
  assert.equal(await app.dispatch(deleteAccount()), "offline");
  assert.equal(statusOf(app), "member");

  // The closing socket brings a 401 before the reply does.
  const { release } = holdReplies(network, "DELETE /users/me");
  const deletion = app.dispatch(deleteAccount());
  await eventually(() => statusOf(app) === "guest");
  release();
  assert.equal(await deletion, null);
  await app.settled();
  assertNoTraceOf(app, id, friend.username, me.username);
  assert.deepEqual(
    [draftsOf(app), [...app.phone.stored.keys()].filter((name) => name.startsWith("member/"))],
    [[], []],
  );
  assert.equal(app.getState().toast?.text, "account.deleted");
});

test("a phone refuses plain HTTP, except on loopback", () => {
  for (const origin of ["https://pixels.example", "http://localhost:3000", "http://127.0.0.1"])
    assert.equal(requireSecureOrigin(origin), origin);
  for (const origin of [
    "http://pixels.example",
    "http://localhost.example",
    "http://localhost@a.example",
  ])
    assert.throws(() => requireSecureOrigin(origin), /https/);
});
