import assert from "node:assert/strict";
import { test } from "node:test";

import type { Person } from "../../support/people";
import type { TestSite } from "../site";

import { call, contactsOf, createMember, inboxOf, must, signIn } from "../../support/people";
import { seedHistory } from "../../support/seed";
import { until } from "../../support/sockets";
import { dump, eventsOf, refused, useSite } from "../site";

async function createVeteran(site: TestSite): Promise<[Person, Person, Person, Person]> {
  const ann = await createMember(site);
  const friends = await seedHistory(site, ann, { contacts: 3, items: 1200 });
  return [ann, ...(friends as [Person, Person, Person])];
}

const isErased = async ({ store }: TestSite, { id }: Person) =>
  !JSON.stringify(await dump(store)).includes(id);

test("a long history is out of view at once, and an interrupted erasure is picked up", async (t) => {
  const site = await useSite({ UPKEEP_INTERVAL_MS: "50" });
  const [ann, bob] = await createVeteran(site);
  const [{ id }] = (await must(bob, "GET /inbox?box=received")).items;
  await must(bob, `PUT /drawings/${id}/favourite`);

  // The database fails from the moment that the account is closed.
  const { write } = site.store;
  const outage = t.mock.method(site.store, "write", async (work: Parameters<typeof write>[0]) => {
    if ((await call(ann, "GET /users/me")).status === 401) throw new Error("Away");
    return write(work);
  });
  await must(ann, "DELETE /users/me");

  const rest = await dump(site.store);
  assert.ok(rest.pixelsends!.length > 500);
  assert.ok(!JSON.stringify(rest.users).includes(ann.username));
  for (const box of ["received", "sent", "favourites"] as const)
    assert.deepEqual(await inboxOf(bob, box), []);
  assert.deepEqual((await must(bob, "GET /inbox/news?after=0")).news, []);
  assert.deepEqual((await contactsOf(bob)).accepted, []);
  assert.equal((await must(bob, "GET /activity")).received, 0);
  assert.equal(await must(bob, "GET /widget"), null);
  await refused(call(bob, `GET /drawings/${id}`), "not_found");

  outage.mock.restore();
  assert.notEqual((await signIn(site, ann.username)).id, ann.id);
  await until(() => isErased(site, ann));
});

test("a long history's erasure tells contacts and former ones once, and the blocked nothing", async () => {
  const site = await useSite();
  const [ann, friend, former, blocked] = await createVeteran(site);
  for (const [person, action] of [
    [former, "remove"],
    [blocked, "block"],
  ] as const) {
    const { accepted } = await contactsOf(person);
    await must(ann, `POST /contacts/${accepted[0]!.id}/${action}`);
  }

  const events = await eventsOf(site, [friend, former, blocked], async () => {
    await must(ann, "DELETE /users/me");
    await until(() => isErased(site, ann));
  });
  assert.deepEqual(events, [["contacts:changed", "inbox:changed"], ["inbox:changed"], []]);
});
