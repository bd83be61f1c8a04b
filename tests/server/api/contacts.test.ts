import assert from "node:assert/strict";
import { test } from "node:test";

import type { Person } from "../../support/people";

import {
  call,
  connect,
  contactsOf,
  createPair,
  inboxOf,
  must,
  request,
  sampleDrawing,
  send,
} from "../../support/people";
import { seedMembers } from "../../support/seed";
import { eventsOf, refused, tally, useSite } from "../site";

const site = await useSite();
const NOBODY = { accepted: [], incoming: [], outgoing: [], blocked: [] };
const CHANGED = ["contacts:changed"];
const strangers = async () => (await seedMembers(site, 2)) as [Person, Person];
const entry = (id: string, person: Person) => [
  { id, user: { id: person.id, username: person.username } },
];
const accepted = (id: string, person: Person, requestedByMe: boolean) => [
  { ...entry(id, person)[0], requestedByMe },
];
const ask = (from: Person, username: string) => call(from, "POST /contacts/requests", { username });

test("a request shows on both sides, and accepting it connects them", async () => {
  const [ann, bob] = await strangers();
  const { status, body } = await ask(ann, ` @${bob.username.toUpperCase()} `);
  assert.deepEqual([status, [body]], [201, entry(body.id, bob)]);
  assert.deepEqual(await contactsOf(ann), { ...NOBODY, outgoing: entry(body.id, bob) });
  assert.deepEqual(await contactsOf(bob), { ...NOBODY, incoming: entry(body.id, ann) });

  await refused(call(ann, `POST /contacts/${body.id}/accept`), "not_found");
  await must(bob, `POST /contacts/${body.id}/accept`);
  assert.deepEqual(await contactsOf(ann), { ...NOBODY, accepted: accepted(body.id, bob, true) });
  assert.deepEqual(await contactsOf(bob), { ...NOBODY, accepted: accepted(body.id, ann, false) });
});

test("a request to yourself, to nobody, to a contact or for a second time is refused", async () => {
  const [ann, bob] = await strangers();
  await refused(ask(ann, ann.username), "self_request");
  for (const name of ["nobody", "", "%", "' or 1=1 --", "a\u0000"])
    await refused(ask(ann, name), "user_not_found");
  const id = await request(ann, bob);
  await refused(ask(ann, bob.username), "already_requested");
  await must(bob, `POST /contacts/${id}/accept`);
  await refused(ask(ann, bob.username), "already_contacts");
  await refused(ask(bob, ann.username), "already_contacts");
});

test("two people who request each other at the same moment are connected, once", async () => {
  for (let round = 0; round < 10; round++) {
    const [ann, bob] = await strangers();
    const [id, sameId] = await Promise.all([request(ann, bob), request(bob, ann)]);
    assert.equal(sameId, id);
    const annWasFirst = !(await contactsOf(bob)).accepted[0]!.requestedByMe;
    assert.deepEqual(await contactsOf(ann), {
      ...NOBODY,
      accepted: accepted(id, bob, annWasFirst),
    });
  }
});

test("a decline is silent, and the decliner's own request later connects them", async () => {
  const [ann, bob] = await strangers();
  const id = await request(ann, bob);
  const pending = await contactsOf(ann);

  assert.deepEqual(
    await eventsOf(site, [ann, bob], () => must(bob, `POST /contacts/${id}/decline`)),
    [[], CHANGED],
  );
  assert.deepEqual(await contactsOf(ann), pending);
  assert.deepEqual(await contactsOf(bob), NOBODY);
  await refused(ask(ann, bob.username), "already_requested");

  await request(bob, ann);
  assert.deepEqual(await contactsOf(ann), { ...NOBODY, accepted: accepted(id, bob, true) });
});

test("at most 20 requests are open, declined ones too, and cancelling frees a place", async () => {
  const [ann, admirer, ...others] = (await seedMembers(site, 32)) as [Person, Person, ...Person[]];
  assert.deepEqual(tally(await Promise.all(others.map((other) => ask(ann, other.username)))), {
    201: 20,
    429: 10,
  });

  const { id, user } = (await contactsOf(ann)).outgoing[0]!;
  await must(
    others.find((other) => other.id === user.id)!,
    `POST /contacts/${id}/decline`,
  );
  await refused(ask(ann, admirer.username), "too_many_pending");
  // Answering a request with one of your own opens none.
  await request(admirer, ann);
  await request(ann, admirer);

  await must(ann, `POST /contacts/${id}/cancel`);
  assert.equal((await ask(ann, user.username)).status, 201);
});

test("each change reaches those whose lists changed, and nobody else", async () => {
  const people = (await seedMembers(site, 3)) as [Person, Person, Person];
  const [ann, bob] = people;
  let id = "";
  const open = async () => (id = await request(ann, bob));
  const act = (person: Person, action: string) => () =>
    must(person, `POST /contacts/${id}/${action}`);

  for (const step of [
    open,
    act(ann, "cancel"),
    open,
    act(bob, "accept"),
    act(bob, "remove"),
    open,
    act(bob, "block"),
  ]) {
    assert.deepEqual(await eventsOf(site, people, step), [CHANGED, CHANGED, []]);
  }
  assert.deepEqual(await eventsOf(site, people, act(bob, "unblock")), [[], CHANGED, []]);
  await open();
  await act(bob, "decline")();
  assert.deepEqual(await eventsOf(site, people, act(ann, "cancel")), [CHANGED, [], []]);
});

test("removing a contact keeps the drawings, and stops new sends and likes", async () => {
  const [ann, bob, id] = await createPair(site);
  const sent = await send(ann, bob);
  await must(bob, `POST /contacts/${id}/remove`);

  assert.deepEqual([await contactsOf(ann), await contactsOf(bob)], [NOBODY, NOBODY]);
  assert.equal((await inboxOf(bob))[0]?.id, sent.id);
  await refused(
    call(ann, "POST /drawings", { recipientId: bob.id, drawing: sampleDrawing() }),
    "not_contacts",
  );
  await refused(call(bob, `POST /drawings/${sent.id}/like`), "not_contacts");
  await connect(ann, bob);
  await send(ann, bob);
});

test("only the blocker sees a block and can lift it, which brings back drawings but no contact", async () => {
  const [ann, bob, id] = await createPair(site);
  const sent = await send(ann, bob);
  await must(bob, `PUT /drawings/${sent.id}/favourite`);
  const before = await inboxOf(bob);

  await must(bob, `POST /contacts/${id}/block`);
  assert.deepEqual(await contactsOf(bob), { ...NOBODY, blocked: entry(id, ann) });
  assert.deepEqual(
    [await inboxOf(bob), await inboxOf(bob, "favourites"), await must(bob, "GET /widget")],
    [[], [], null],
  );
  assert.equal((await must(bob, "GET /activity")).received, 0);
  await refused(ask(bob, ann.username), "blocked_by_you");
  await refused(
    call(bob, "POST /drawings", { recipientId: ann.id, drawing: sampleDrawing() }),
    "not_contacts",
  );
  await refused(call(ann, `POST /contacts/${id}/unblock`), "not_found");

  const events = await eventsOf(site, [ann, bob], () => must(bob, `POST /contacts/${id}/unblock`));
  assert.deepEqual(events, [["inbox:changed"], ["contacts:changed", "inbox:changed"]]);
  assert.deepEqual([await contactsOf(ann), await contactsOf(bob)], [NOBODY, NOBODY]);
  assert.deepEqual(await inboxOf(bob, "favourites"), before);
  assert.equal((await inboxOf(ann, "sent")).length, 1);
});

test("an action from the wrong list is refused and changes nothing", async () => {
  const [ann, bob] = await strangers();
  const id = await request(ann, bob);
  async function refuseAll(person: Person, actions: string[]): Promise<void> {
    const before = await contactsOf(person);
    for (const action of actions)
      await refused(call(person, `POST /contacts/${id}/${action}`), "not_found");
    assert.deepEqual(await contactsOf(person), before);
  }
  await refuseAll(ann, ["accept", "decline", "remove", "block", "unblock"]);
  await refuseAll(bob, ["cancel", "remove", "unblock"]);
  await must(bob, `POST /contacts/${id}/accept`);
  for (const person of [ann, bob])
    await refuseAll(person, ["accept", "decline", "cancel", "unblock"]);
  await must(ann, `POST /contacts/${id}/block`);
  await refuseAll(ann, ["accept", "decline", "cancel", "remove", "block"]);
});
