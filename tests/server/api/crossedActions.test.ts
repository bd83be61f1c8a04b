import { millisecondsInDay } from "date-fns/constants";
import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import type { Person } from "../../support/people";

import { forgetOldRequests } from "../../../server/src/contacts/endedRequests";
import { call, connect, contactsOf, inboxOf, must, request, send } from "../../support/people";
import { passUptime, seedMembers } from "../../support/seed";
import { eventsOf, refused, useSite } from "../site";

const site = await useSite();
const strangers = async () => (await seedMembers(site, 2)) as [Person, Person];
const block = (from: Person, { id }: Person) => call(from, "POST /contacts/blocks", { userId: id });
const act = (person: Person, id: string, action: string) =>
  call(person, `POST /contacts/${id}/${action}`);

const BLOCKS_BACK = {
  person: (bob: Person, ann: Person) => refused(block(bob, ann), "user_not_found"),
  "contact's id": (bob: Person, _: Person, id: string) =>
    refused(act(bob, id, "block"), "not_found"),
};

for (const [how, blockBack] of Object.entries(BLOCKS_BACK)) {
  test(`a second block, by the ${how}, is unseen and holds when the first is lifted`, async () => {
    const [ann, bob] = await strangers();
    const id = await connect(ann, bob);
    await send(ann, bob);
    await block(ann, bob);
    assert.deepEqual(await eventsOf(site, [ann, bob], () => blockBack(bob, ann, id)), [[], []]);

    assert.deepEqual(await eventsOf(site, [ann, bob], () => act(ann, id, "unblock")), [
      ["contacts:changed"],
      ["contacts:changed"],
    ]);
    assert.equal(await must(bob, "GET /widget"), null);
    const { username } = bob;
    await refused(call(ann, "POST /contacts/requests", { username }), "user_not_found");
    await refused(act(ann, id, "unblock"), "not_found");

    await act(bob, (await contactsOf(bob)).blocked[0]!.id, "unblock");
    assert.equal((await inboxOf(bob)).length, 1);
  });
}

test("in any order of blocks and unblocks, each person lifts only their own", async () => {
  const anyStep = fc.tuple(fc.constantFrom(0, 1), fc.constantFrom("block", "unblock"));
  const property = fc.asyncProperty(fc.array(anyStep, { maxLength: 10 }), async (steps) => {
    const people = await strangers();
    let id = await connect(...people);
    await send(...people);
    /** Who blocks, the first of them first. Only that one sees their block, and can lift it. */
    const blockers: number[] = [];

    for (const [who, action] of steps) {
      const [me, other] = [people[who]!, people[1 - who]!];
      if (action === "block" && !blockers.includes(who)) blockers.push(who);
      const { status } = await (action === "block" ? block(me, other) : act(me, id, action));
      assert.equal(status, blockers[0] === who ? 204 : 404);
      if (action === "unblock" && blockers[0] === who) blockers.shift();

      for (const [at, person] of people.entries()) {
        const { blocked } = await contactsOf(person);
        assert.equal(blocked.length, blockers[0] === at ? 1 : 0);
        id = blocked[0]?.id ?? id;
      }
      assert.equal((await inboxOf(people[1])).length, blockers.length > 0 ? 0 : 1);
    }
  });
  await fc.assert(property, { seed: 1, numRuns: 15 });
});

test("a decline holds if the other cancelled a moment before, however old the request", async () => {
  for (const days of [0, 40]) {
    const [ann, bob] = await strangers();
    const id = await request(ann, bob);
    await passUptime(site, days * millisecondsInDay);
    await act(ann, id, "cancel");
    await site.store.write(({ db }) => forgetOldRequests(db));

    await refused(act(ann, id, "decline"), "not_found");
    await refused(act(bob, id, "accept"), "not_found");
    const decline = async () => assert.equal((await act(bob, id, "decline")).status, 204);
    assert.deepEqual(await eventsOf(site, [ann, bob], decline), [[], []]);
    await request(ann, bob);
    assert.equal((await contactsOf(ann)).outgoing.length, 1);
    assert.deepEqual((await contactsOf(bob)).incoming, []);
  }
});

test("a decline holds against a cancel at the same moment", async () => {
  for (let round = 0; round < 10; round++) {
    const [ann, bob] = await strangers();
    const id = await request(ann, bob);
    const answers = await Promise.all([act(ann, id, "cancel"), act(bob, id, "decline")]);
    for (const { status } of answers) assert.equal(status, 204);
    await request(ann, bob);
    assert.deepEqual((await contactsOf(bob)).incoming, []);
  }
});

test("a decline holds if the other blocked a moment before, and looks as for a deleted account", async () => {
  const [ann, bob] = await strangers();
  const id = await request(ann, bob);
  await block(ann, bob);
  await refused(act(bob, id, "decline"), "not_found");
  await act(ann, id, "unblock");
  await request(ann, bob);
  assert.deepEqual((await contactsOf(bob)).incoming, []);
});
