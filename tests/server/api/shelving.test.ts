import assert from "node:assert/strict";
import { test } from "node:test";

import type { Person } from "../../support/people";
import type { TestSite } from "../site";

import { BOXES } from "../../../core/api/drawings";
import { SHOWN } from "../../../server/src/db/tables";
import { contactsOf, inboxOf, must } from "../../support/people";
import { seedHistory, seedMembers } from "../../support/seed";
import { listen, until } from "../../support/sockets";
import { dump, eventsOf, useSite } from "../site";

/** Ann has 600 drawings with each of two friends, and she and Bob have each deleted some. */
async function createHistory(site: TestSite): Promise<[Person, Person, string]> {
  const [ann] = (await seedMembers(site, 1)) as [Person];
  const [bob] = (await seedHistory(site, ann, { contacts: 2, items: 1200 })) as [Person];
  const [received, sent] = [await inboxOf(bob), await inboxOf(bob, "sent")];
  for (const items of [received, sent]) {
    await must(ann, `POST /drawings/${items[0]!.id}/hide`);
    await must(bob, `POST /drawings/${items[1]!.id}/hide`);
    await must(bob, `PUT /drawings/${items[2]!.id}/favourite`);
  }
  return [ann, bob, (await contactsOf(bob)).accepted[0]!.id];
}

const boxesOf = (person: Person) => Promise.all(BOXES.map((box) => inboxOf(person, box)));

/** How many rows lie in the part of each index that a box's pages read through. */
async function rowsInTheWay({ store }: TestSite, { id }: Person): Promise<number[]> {
  const rows = store.db.selectFrom("pixelsends").select("id");
  const favourites = store.db.selectFrom("favourites").select("pixelsend_id");
  const ranges = await Promise.all([
    rows.where((row) => row.and({ recipient_id: id, recipient_hidden: SHOWN })).execute(),
    rows.where((row) => row.and({ sender_id: id, sender_hidden: SHOWN })).execute(),
    favourites.where((row) => row.and({ user_id: id, is_shelved: 0 })).execute(),
  ]);
  return ranges.map((range) => range.length);
}

test("a block leaves no drawing for pages to read past, and an unblock undoes it exactly", async () => {
  const site = await useSite();
  const [ann, bob, id] = await createHistory(site);
  const [before, boxes] = [await dump(site.store), [await boxesOf(ann), await boxesOf(bob)]];

  const events = await eventsOf(site, [bob], () => must(ann, `POST /contacts/${id}/block`));
  assert.deepEqual(events, [["contacts:changed", "inbox:changed"]]);
  const others = boxes[0]!.map((box) => box.filter(({ otherUser }) => otherUser.id !== bob.id));
  assert.deepEqual(await boxesOf(ann), others);
  assert.deepEqual(
    await rowsInTheWay(site, ann),
    others.map((box) => box.length),
  );
  assert.deepEqual(await rowsInTheWay(site, bob), [0, 0, 0]);

  await must(ann, `POST /contacts/${id}/unblock`);
  assert.deepEqual([await boxesOf(ann), await boxesOf(bob)], boxes);
  assert.deepEqual({ ...(await dump(site.store)), contacts: [] }, { ...before, contacts: [] });
});

test("a block holds at once, and shelving that was interrupted is picked up", async (t) => {
  const site = await useSite({ UPKEEP_INTERVAL_MS: "50" });
  const [ann, bob, id] = await createHistory(site);
  const boxes = await boxesOf(bob);

  /** The database takes the action, and fails from then on. */
  async function actBeforeOutage(action: string) {
    const { db, write } = site.store;
    const outage = t.mock.method(site.store, "write", async (work: Parameters<typeof write>[0]) => {
      if (await db.selectFrom("unfinished_shelving").selectAll().executeTakeFirst())
        throw new Error("Away");
      return write(work);
    });
    await must(ann, `POST /contacts/${id}/${action}`);
    return outage.mock;
  }

  let outage = await actBeforeOutage("block");
  assert.notDeepEqual(await rowsInTheWay(site, bob), [0, 0, 0]);
  assert.deepEqual(await boxesOf(bob), [[], [], []]);
  outage.restore();
  await until(async () => !(await dump(site.store)).unfinished_shelving);
  assert.deepEqual(await rowsInTheWay(site, bob), [0, 0, 0]);

  outage = await actBeforeOutage("unblock");
  const { events, socket } = await listen(bob);
  t.after(() => socket.close());
  outage.restore();
  await until(() => events.includes("inbox:changed"));
  assert.deepEqual(await boxesOf(bob), boxes);
});

test("blocks and unblocks from both sides at once leave every drawing as it was", async () => {
  const site = await useSite();
  const [ann, bob] = await createHistory(site);
  const boxes = await boxesOf(bob);
  async function lift(person: Person): Promise<void> {
    for (const { id } of (await contactsOf(person)).blocked)
      await must(person, `POST /contacts/${id}/unblock`);
  }

  const blocking = must(ann, "POST /contacts/blocks", { userId: bob.id });
  await until(async () => (await contactsOf(ann)).blocked.length > 0);
  const lifting = lift(ann);
  await until(async () => (await contactsOf(ann)).blocked.length === 0);
  await Promise.all([must(bob, "POST /contacts/blocks", { userId: ann.id }), blocking, lifting]);
  assert.deepEqual(await rowsInTheWay(site, bob), [0, 0, 0]);
  await lift(bob);
  assert.deepEqual(await boxesOf(bob), boxes);
});
