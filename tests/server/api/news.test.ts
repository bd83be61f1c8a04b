import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";

import type { News, BoxIndex } from "../../../core/api/drawings";
import type { Person } from "../../support/people";

import { createMember, createPair, inboxOf, must, sampleDrawing, send } from "../../support/people";
import { seedHistory } from "../../support/seed";
import { listen, until } from "../../support/sockets";
import { useSite } from "../site";

const site = await useSite();

/** Each call gives what is new since the one before. */
async function followNews(person: Person): Promise<() => Promise<string[]>> {
  let { position } = await must<News>(person, "GET /inbox/news");
  return async () => {
    const answer = await must<News>(person, `GET /inbox/news?after=${position}`);
    position = answer.position;
    return answer.news.map(({ item }) => `${item.box} ${item.id}`);
  };
}

test("news is what arrived or was liked since, each once, and nothing of your own doing", async () => {
  const [ann, bob] = await createPair(site);
  const [old, history] = [await send(ann, bob), await send(bob, ann)];
  const next = await followNews(ann);
  const first = await send(bob, ann);
  await must(bob, `POST /drawings/${old.id}/like`);
  await send(ann, bob);
  await must(ann, `POST /drawings/${history.id}/like`);
  const second = await send(bob, ann);
  assert.deepEqual(await next(), [
    `received ${first.id}`,
    `sent ${old.id}`,
    `received ${second.id}`,
  ]);
  assert.deepEqual(await next(), []);
});

test("news leaves out what is hidden or blocked", async () => {
  const [ann, bob, contactId] = await createPair(site);
  const next = await followNews(ann);
  await must(ann, `POST /drawings/${(await send(bob, ann)).id}/hide`);
  assert.deepEqual(await next(), []);
  await send(bob, ann);
  await must(bob, `POST /contacts/${contactId}/block`);
  assert.deepEqual(await next(), []);
});

test("a clock that was ahead hides no news, also once that drawing is purged", async (t) => {
  const [ann, bob] = await createPair(site);
  const [next, mine] = [await followNews(ann), await send(ann, bob)];
  const tomorrow = Date.now() + 86_400_000;
  const clock = t.mock.method(Date, "now", () => tomorrow);
  const early = await send(bob, ann);
  clock.mock.restore();
  assert.deepEqual(await next(), [`received ${early.id}`]);
  for (const person of [ann, bob]) await must(person, `POST /drawings/${early.id}/hide`);
  const { id } = await send(bob, ann);
  await must(bob, `POST /drawings/${mine.id}/like`);
  assert.deepEqual(await next(), [`received ${id}`, `sent ${mine.id}`]);
});

test("a position from the future is brought back, and a long absence gives the newest 100", async () => {
  const me = await createMember(site);
  await seedHistory(site, me, { contacts: 2, items: 400 });
  const { news, position } = await must<News>(me, "GET /inbox/news?after=0");
  assert.equal(news.length, 100);
  const present = await must<News>(me, "GET /inbox/news");
  assert.deepEqual(await must(me, `GET /inbox/news?after=${2 * position}`), present);
});

test("an index lists a box down to a position, in pages, without the drawings", async () => {
  const me = await createMember(site);
  await seedHistory(site, me, { contacts: 2, items: 2100 });
  for (const box of ["received", "favourites"] as const) {
    const expected = (await inboxOf(me, box))
      .slice(0, -10)
      .map(({ id, position, likedAt, favourite }) => ({ id, position, likedAt, favourite }));
    const route = `GET /inbox/outline?box=${box}&until=${expected.at(-1)!.position}`;
    const { items, nextCursor } = await must<BoxIndex>(me, route);
    if (nextCursor) items.push(...(await must(me, `${route}&cursor=${nextCursor}`)).items);
    assert.deepEqual(items, expected);
  }
});

test("only the sender sees the clientId", async () => {
  const [ann, bob] = await createPair(site);
  const clientId = randomUUID();
  await must(ann, "POST /drawings", { clientId, recipientId: bob.id, drawing: sampleDrawing() });
  assert.equal((await inboxOf(ann, "sent"))[0]!.clientId, clientId);
  assert.equal((await inboxOf(bob))[0]!.clientId, null);
});

test("a socket without echo misses its own session's changes alone", async () => {
  const [ann, bob] = await createPair(site);
  const quiet = await listen(ann, { auth: { token: ann.token, echo: false } });
  const plain = await listen(ann);
  await send(ann, bob);
  await until(() => plain.events.includes("inbox:changed"));
  await must(bob, "DELETE /users/me");
  await until(() => plain.events.filter((event) => event === "inbox:changed").length === 2);
  await until(() => quiet.events.includes("inbox:changed"));
  assert.equal(quiet.events.filter((event) => event === "inbox:changed").length, 1);
  for (const { socket } of [quiet, plain]) socket.close();
});
