import { millisecondsInDay } from "date-fns/constants";
import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";

import type { Person } from "../../support/people";

import { forgetOldRequests } from "../../../server/src/contacts/endedRequests";
import {
  call,
  connect,
  contactsOf,
  createPair,
  inboxOf,
  must,
  request,
  send,
  signIn,
} from "../../support/people";
import { passUptime, seedMembers } from "../../support/seed";
import { dump, eventsOf, refused, tally, useSite } from "../site";

const site = await useSite();
const NOBODY = { accepted: [], incoming: [], outgoing: [], blocked: [] };
const strangers = async () => (await seedMembers(site, 2)) as [Person, Person];
const block = (from: Person, userId: string) => call(from, "POST /contacts/blocks", { userId });
const act = (person: Person, id: string, action: string) =>
  must(person, `POST /contacts/${id}/${action}`);

async function declineAndCancel(asker: Person, decliner: Person): Promise<string> {
  const id = await request(asker, decliner);
  await act(decliner, id, "decline");
  await act(asker, id, "cancel");
  return id;
}

async function isKept(id: string): Promise<boolean> {
  return JSON.stringify(await dump(site.store)).includes(id);
}

const HISTORIES: Record<string, (ann: Person, bob: Person) => Promise<unknown>> = {
  "a stranger": async () => null,
  "a contact": connect,
  "someone you asked": request,
  "someone who asked": (ann, bob) => request(bob, ann),
  "someone you declined": async (ann, bob) => act(ann, await request(bob, ann), "decline"),
  "someone who cancelled first": async (ann, bob) => act(bob, await request(bob, ann), "cancel"),
  "someone who removed you first": async (ann, bob) => act(bob, await connect(bob, ann), "remove"),
};

for (const [who, history] of Object.entries(HISTORIES)) {
  test(`${who} can be blocked, twice over, and unblocked`, async () => {
    const [ann, bob] = await strangers();
    await history(ann, bob);
    for (const id of [bob.id, bob.id.toUpperCase()])
      assert.equal((await block(ann, id)).status, 204);

    const lists = await contactsOf(ann);
    const { id } = lists.blocked[0]!;
    const user = { id: bob.id, username: bob.username };
    assert.deepEqual(lists, { ...NOBODY, blocked: [{ id, user }] });
    assert.deepEqual(await contactsOf(bob), NOBODY);
    const { username } = ann;
    await refused(call(bob, "POST /contacts/requests", { username }), "user_not_found");
    await refused(call(bob, `POST /contacts/${id}/unblock`), "not_found");

    await act(ann, id, "unblock");
    await connect(ann, bob);
  });
}

test("blocking someone who sent a drawing and left takes it out of both inboxes", async () => {
  const [ann, bob, id] = await createPair(site);
  await send(bob, ann);
  await act(bob, id, "remove");
  assert.deepEqual(await eventsOf(site, [ann, bob], () => block(ann, bob.id)), [
    ["contacts:changed", "inbox:changed"],
    ["inbox:changed"],
  ]);
  assert.deepEqual([await inboxOf(ann), await inboxOf(bob, "sent")], [[], []]);
  assert.deepEqual(await eventsOf(site, [ann, bob], () => block(ann, bob.id)), [[], []]);
});

test("an unknown, deleted or nameless person cannot be blocked, nor you yourself", async () => {
  const [ann, bob] = await strangers();
  await must(bob, "DELETE /users/me");
  for (const id of [randomUUID(), bob.id, (await signIn(site)).id])
    await refused(block(ann, id), "user_not_found");
  await refused(block(ann, ann.id), "self_request", /block/);
  assert.equal((await block(ann, "bob")).status, 400);
});

test("of two people who block each other at once, one is told of success", async () => {
  for (let round = 0; round < 10; round++) {
    const [ann, bob] = await strangers();
    const answers = await Promise.all([block(ann, bob.id), block(bob, ann.id)]);
    assert.deepEqual(tally(answers), { 204: 1, 404: 1 });
  }
});

test("a block holds against a request made at the same moment", async () => {
  for (let round = 0; round < 10; round++) {
    const [ann, bob] = await strangers();
    const { username } = ann;
    await Promise.all([call(bob, "POST /contacts/requests", { username }), block(ann, bob.id)]);
    assert.equal((await contactsOf(ann)).blocked.length, 1);
    assert.deepEqual(await contactsOf(bob), NOBODY);
  }
});

test("a decline outlives Cancel for 30 days, unseen by either", async () => {
  await passUptime(site, millisecondsInDay);
  const [ann, bob] = await strangers();
  const id = await declineAndCancel(ann, bob);

  await passUptime(site, 30 * millisecondsInDay - 1);
  const events = await eventsOf(site, [ann, bob], () => request(ann, bob));
  assert.deepEqual(events, [["contacts:changed"], []]);
  assert.equal((await contactsOf(ann)).outgoing[0]?.id, id);
  assert.deepEqual(await contactsOf(bob), NOBODY);
  await act(ann, id, "cancel");

  await passUptime(site, 1);
  const next = await request(ann, bob);
  assert.notEqual(next, id);
  assert.equal((await contactsOf(bob)).incoming[0]?.id, next);
});

test("the id of a repeated request does not give a decline away", async () => {
  await passUptime(site, millisecondsInDay);
  const [ann, bob] = await strangers();
  const id = await request(ann, bob);
  await passUptime(site, 20 * millisecondsInDay);
  await act(bob, id, "decline");
  await act(ann, id, "cancel");
  await passUptime(site, 20 * millisecondsInDay);
  assert.notEqual(await request(ann, bob), id);
  assert.deepEqual(await contactsOf(bob), NOBODY);
});

test("blocking and unblocking the decliner does not lift the decline", async () => {
  const [ann, bob] = await strangers();
  const id = await request(ann, bob);
  await act(bob, id, "decline");
  await block(ann, bob.id);
  await act(ann, id, "unblock");
  await request(ann, bob);
  assert.deepEqual(await contactsOf(bob), NOBODY);
});

test("the decliner can still ask, and being contacts ends the decline", async () => {
  const [ann, bob] = await strangers();
  await declineAndCancel(ann, bob);
  await act(bob, await connect(bob, ann), "remove");
  await request(ann, bob);
  assert.equal((await contactsOf(bob)).incoming.length, 1);
});

test("a repeated request keeps its id, and an accepted one too", async () => {
  const [ann, bob] = await strangers();
  const id = await request(ann, bob);
  await act(ann, id, "cancel");
  assert.equal(await request(ann, bob), id);
  await act(bob, id, "accept");
  assert.equal((await contactsOf(ann)).accepted[0]?.id, id);
});

test("an ended request goes with either account, or after 30 days", async () => {
  for (const leaver of [0, 1]) {
    const people = await strangers();
    const id = await declineAndCancel(...people);
    assert.equal(await isKept(id), true);
    await must(people[leaver]!, "DELETE /users/me");
    assert.equal(await isKept(id), false);
  }
  await passUptime(site, millisecondsInDay);
  const id = await declineAndCancel(...(await strangers()));
  for (const [days, stays] of [
    [29, true],
    [1, false],
  ] as const) {
    await passUptime(site, days * millisecondsInDay);
    await site.store.write(({ db }) => forgetOldRequests(db));
    assert.equal(await isKept(id), stays);
  }
});

test("a name pasted with invisible marks finds its owner", async () => {
  for (const [before, after] of [
    ["\u2068@", "\u2069"],
    ["@\u2068", "\u2069 "],
    ["\u200E \u202A", "\u202C\u00A0\uFEFF"],
    ["\u200B", "\uFE0F\n"],
  ]) {
    const [ann, bob] = await strangers();
    await request(ann, { username: before + bob.username + after });
    assert.equal((await contactsOf(bob)).incoming.length, 1);
  }
});
