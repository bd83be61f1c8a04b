import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";

import type { Person } from "../../support/people";

import {
  call,
  connect,
  contactsOf,
  createMember,
  createPair,
  inboxOf,
  must,
  request,
  sampleDrawing,
  send,
  signIn,
  uniqueName,
} from "../../support/people";
import { listen, until } from "../../support/sockets";
import { dump, eventsOf, refused, tally, useSite } from "../site";

const site = await useSite();
const check = (person: Person, name: string) =>
  call(person, `GET /users/available?username=${encodeURIComponent(name)}`);
const claim = (person: Person, username: string) =>
  call(person, "POST /users/username", { username });

test("a typed username is trimmed and lower-cased, and loses its @", async () => {
  const [ann, bob] = await Promise.all([signIn(site), signIn(site)]);
  assert.deepEqual((await check(ann, " @Pixie ")).body, { available: true });
  assert.deepEqual((await claim(ann, " @Pixie ")).body, { id: ann.id, username: "pixie" });
  assert.deepEqual((await check(bob, "PIXIE")).body, { available: false });
  await refused(claim(bob, "PIXIE"), "username_taken");
});

test("a refused username says which rule it broke", async () => {
  const ann = await signIn(site);
  const cases = {
    ab: /at least 3/,
    ["a".repeat(21)]: /at most 20/,
    "1abc": /starts with/,
    _abc: /starts with/,
    "a b c": /only/,
    zoë: /only/,
    "a\u0000b": /only/,
    "": /at least/,
  };
  for (const [name, rule] of Object.entries(cases)) {
    await refused(check(ann, name), "invalid_username", rule);
    await refused(claim(ann, name), "invalid_username", rule);
  }
  assert.equal((await claim(ann, "a".repeat(20))).status, 200);
});

test("a username is permanent, and a member cannot look names up", async () => {
  const ann = await createMember(site);
  await refused(claim(ann, "other"), "username_already_set");
  await refused(check(ann, "other"), "username_already_set");
  const changed = await must(ann, "PATCH /users/me", { locale: "nl", username: "other" });
  assert.deepEqual(changed, { id: ann.id, username: ann.username });
  const row = await site.store.db
    .selectFrom("users")
    .select(["locale", "username"])
    .where("id", "=", ann.id)
    .execute();
  assert.deepEqual(row, [{ locale: "nl", username: ann.username }]);
});

test("in a race, one person gets a name, and one person gets one name", async () => {
  const rivals = await Promise.all(Array.from({ length: 8 }, () => signIn(site)));
  assert.deepEqual(tally(await Promise.all(rivals.map((rival) => claim(rival, "wanted")))), {
    200: 1,
    409: 7,
  });

  const [greedy, onlooker] = await Promise.all([signIn(site), signIn(site)]);
  const names = Array.from({ length: 8 }, () => uniqueName());
  assert.deepEqual(tally(await Promise.all(names.map((name) => claim(greedy, name)))), {
    200: 1,
    409: 7,
  });
  const answers = await Promise.all(names.map((name) => check(onlooker, name)));
  assert.equal(answers.filter(({ body }) => body.available).length, 7);
});

test("after a deletion the database holds only the retired name", async () => {
  const own = await useSite();
  const member = () => createMember(own);
  const [friend, blocker, blocked, asker, asked] = await Promise.all([
    member(),
    member(),
    member(),
    member(),
    member(),
  ]);
  const { usernames: _, ...before } = await dump(own.store);

  const ann = await member();
  await signIn(own, ann.username);
  await must(ann, "PUT /devices", { token: "push", platform: "ios" });
  await must(ann, "POST /widget/token");
  await connect(ann, friend);
  await must(blocker, `POST /contacts/${await connect(ann, blocker)}/block`);
  await must(ann, `POST /contacts/${await connect(ann, blocked)}/block`);
  await request(asker, ann);
  await request(ann, asked);
  const [sent, received] = [await send(ann, friend), await send(friend, ann)];
  for (const { id } of [sent, received])
    for (const person of [ann, friend]) await must(person, `PUT /drawings/${id}/favourite`);

  await must(ann, "DELETE /users/me");

  const { usernames, send_records, ...rest } = await dump(own.store);
  // The friend's last position stays, or their next drawing could pass for an old one.
  const users = rest.users!.map((user) => ({ ...(user as object), last_position: 0 }));
  assert.deepEqual({ ...rest, users }, before);
  assert.deepEqual(
    usernames!.filter((row) => JSON.stringify(row).includes(ann.username)),
    [{ name: ann.username }],
  );
  // The friend's own count against the hourly limit stays, and names no recipient.
  const record = {
    sender_id: friend.id,
    client_id: received.id,
    pixelsend_id: received.id,
    sent_at: Date.parse(received.sentAt),
  };
  assert.deepEqual(send_records, [record]);
});

test("a deleted account is signed out, gone for its contacts, and its name is never reissued", async () => {
  const [ann, bob] = await createPair(site);
  const stranger = await createMember(site);
  await Promise.all([send(ann, bob), send(bob, ann)]);
  const { socket } = await listen(ann);

  const events = await eventsOf(site, [bob, stranger], () => must(ann, "DELETE /users/me"));

  assert.deepEqual(events, [["contacts:changed", "inbox:changed"], []]);
  await until(() => socket.disconnected);
  await refused(call(ann, "GET /users/me"), "unauthorized");
  assert.deepEqual(
    [await inboxOf(bob), await inboxOf(bob, "sent"), (await contactsOf(bob)).accepted],
    [[], [], []],
  );
  await refused(call(bob, "POST /contacts/requests", { username: ann.username }), "user_not_found");

  const again = await signIn(site, ann.username);
  assert.notEqual(again.id, ann.id);
  assert.deepEqual((await check(again, ann.username)).body, { available: false });
  await refused(claim(again, ann.username), "username_taken");
});

test("deleting an account that nobody knows tells nobody", async () => {
  const [loner, other] = await Promise.all([createMember(site), createMember(site)]);
  assert.deepEqual(await eventsOf(site, [other], () => must(loner, "DELETE /users/me")), [[]]);
});

test("a deletion in the middle of other calls fails none of them, and leaves nothing", async () => {
  for (let round = 0; round < 10; round++) {
    const [ann, bob, contactId] = await createPair(site);
    const { id } = await send(ann, bob);
    const calls = [
      () => call(ann, "DELETE /users/me"),
      () => call(bob, `PUT /drawings/${id}/favourite`),
      () => call(bob, `POST /drawings/${id}/like`),
      () => call(ann, "PUT /devices", { token: randomUUID(), platform: "ios" }),
      () => call(ann, "POST /drawings", { recipientId: bob.id, drawing: sampleDrawing() }),
      () => call(bob, "POST /drawings", { recipientId: ann.id, drawing: sampleDrawing() }),
      () => call(bob, `POST /contacts/${contactId}/remove`),
      () => call(bob, "POST /contacts/requests", { username: ann.username }),
      () => call(bob, "DELETE /users/me"),
    ];
    const answers = await Promise.all(calls.map((_, at) => calls[(at + round) % calls.length]!()));
    assert.deepEqual(
      answers.filter(({ status }) => status >= 500),
      [],
    );
    assert.doesNotMatch(JSON.stringify(await dump(site.store)), new RegExp(`${ann.id}|${bob.id}`));
  }
});
