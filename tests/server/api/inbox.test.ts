import assert from "node:assert/strict";
import { test } from "node:test";

import type { Box } from "../../../core/api/drawings";
import type { Person } from "../../support/people";

import {
  call,
  connect,
  contactsOf,
  createMember,
  createPair,
  inboxOf,
  must,
  send,
} from "../../support/people";
import { seedHistory } from "../../support/seed";
import { eventsOf, refused, useSite } from "../site";

const site = await useSite();
const idsIn = async (person: Person, box: Box = "received") =>
  (await inboxOf(person, box)).map(({ id }) => id);
const isStored = async (id: string) =>
  Boolean(
    await site.store.db
      .selectFrom("pixelsends")
      .select("id")
      .where("id", "=", id)
      .executeTakeFirst(),
  );

test("the last stored comes first, also within one millisecond and when the clock steps back", async (t) => {
  const [ann, bob] = await createPair(site);
  let now = Date.now();
  t.mock.method(Date, "now", () => now);
  const ids = [];
  for (let n = 0; n < 12; n++) {
    if (n === 6) now -= 5000;
    const { id } = await (n % 3 ? send(ann, bob) : send(bob, ann));
    await must(bob, `PUT /drawings/${id}/favourite`);
    ids.unshift(id);
  }
  assert.deepEqual(await idsIn(bob, "favourites"), ids);
  assert.deepEqual(
    await idsIn(bob),
    ids.filter((_, at) => (11 - at) % 3),
  );
});

test("pages neither skip nor repeat while items arrive and the cursor's own item is purged", async () => {
  const [ann, bob] = await createPair(site);
  const ids: string[] = [];
  for (let n = 0; n < 6; n++) ids.unshift((await send(ann, bob)).id);

  const first = await must(bob, "GET /inbox?box=received&limit=3");
  await send(ann, bob);
  for (const person of [ann, bob]) await must(person, `POST /drawings/${ids[2]}/hide`);
  const second = await must(bob, `GET /inbox?box=received&limit=3&cursor=${first.nextCursor}`);

  assert.deepEqual(
    [...first.items, ...second.items].map(({ id }) => id),
    ids,
  );
  assert.equal(second.nextCursor, null);
});

test("10,000 items and 500 contacts page through completely", async () => {
  const ann = await createMember(site);
  await seedHistory(site, ann, { contacts: 500, items: 10_000 });
  assert.equal((await contactsOf(ann)).accepted.length, 500);
  assert.equal((await must(ann, "GET /inbox?box=sent")).items.length, 30);
  assert.equal(new Set(await idsIn(ann)).size, 5000);
  assert.equal(new Set(await idsIn(ann, "favourites")).size, Math.ceil(10_000 / 7));
  assert.equal((await must(ann, "GET /inbox/news?after=0")).news.length, 100);
});

test("only the recipient likes, once, and the sender is told once", async () => {
  const [ann, bob] = await createPair(site);
  const { id } = await send(ann, bob);
  const like = (person: Person) => call(person, `POST /drawings/${id}/like`);
  await refused(like(ann), "not_found");

  const events = await eventsOf(site, [ann, bob], () =>
    Promise.all([like(bob), like(bob), like(bob)]),
  );
  assert.deepEqual(events, [[`drawing:liked ${id}`], ["inbox:changed"]]);
  const { likedAt } = await must(ann, `GET /drawings/${id}`);
  assert.ok(likedAt);

  assert.equal((await like(bob)).status, 204);
  await refused(call(bob, `DELETE /drawings/${id}/like`), "not_found");
  assert.equal((await must(bob, `GET /drawings/${id}`)).likedAt, likedAt);
});

test("liking a drawing that its sender deleted works as ever, and tells them nothing", async () => {
  const [ann, bob] = await createPair(site);
  const { id } = await send(ann, bob);
  await must(ann, `POST /drawings/${id}/hide`);
  assert.deepEqual(await eventsOf(site, [ann], () => must(bob, `POST /drawings/${id}/like`)), [[]]);
  assert.deepEqual((await must(ann, "GET /inbox/news?after=0")).news, []);
});

test("a favourite is each person's own, can be set twice, and goes with the item", async () => {
  const [ann, bob] = await createPair(site);
  const { id } = await send(ann, bob);
  const path = `/drawings/${id}/favourite`;
  await Promise.all([must(bob, `PUT ${path}`), must(bob, `PUT ${path}`)]);
  await must(ann, `DELETE ${path}`);
  assert.deepEqual([await idsIn(ann, "favourites"), await idsIn(bob, "favourites")], [[], [id]]);
  await must(bob, `DELETE ${path}`);
  assert.equal((await must(bob, `GET /drawings/${id}`)).favourite, false);

  for (const person of [ann, bob]) await must(person, `PUT ${path}`);
  await must(bob, `POST /drawings/${id}/hide`);
  assert.deepEqual(
    await site.store.db
      .selectFrom("favourites")
      .select("user_id")
      .where("pixelsend_id", "=", id)
      .execute(),
    [{ user_id: ann.id }],
  );
});

test("deleting hides one side, and the row is purged once both have", async () => {
  const [ann, bob] = await createPair(site);
  const { id } = await send(ann, bob);
  await must(ann, `POST /drawings/${id}/hide`);
  assert.deepEqual(
    [await idsIn(ann, "sent"), await idsIn(bob), await isStored(id)],
    [[], [id], true],
  );
  await must(bob, `POST /drawings/${id}/hide`);
  assert.equal(await isStored(id), false);

  for (let round = 0; round < 10; round++) {
    const both = await send(ann, bob);
    await Promise.all([ann, bob].map((person) => must(person, `POST /drawings/${both.id}/hide`)));
    assert.equal(await isStored(both.id), false);
  }
});

test("the widget falls back after a delete, a block and a sender's deletion", async () => {
  const [me, first] = await createPair(site);
  const [second, third] = await Promise.all([createMember(site), createMember(site)]);
  const [secondId] = [await connect(me, second), await connect(me, third)];
  const ids = [];
  for (const sender of [first, second, third]) ids.push((await send(sender, me)).id);
  await send(me, first);
  const widget = { url: site.url, ...(await must(me, "POST /widget/token")) };
  const shown = async () => (await must(widget, "GET /widget"))?.pixelsendId;

  await must(third, `POST /drawings/${ids[2]}/hide`);
  assert.equal(await shown(), ids[2]);
  await must(me, `POST /drawings/${ids[2]}/hide`);
  assert.equal(await shown(), ids[1]);
  await must(second, `POST /contacts/${secondId}/block`);
  assert.equal(await shown(), ids[0]);
  await must(first, "DELETE /users/me");
  assert.equal((await call(widget, "GET /widget")).status, 204);
});
