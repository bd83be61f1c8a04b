import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";

import type { Person } from "../../support/people";

import { call, createMember, createPair, must, sampleDrawing, send } from "../../support/people";
import { documentedRoutes } from "../routes";
import { dump, eventsOf, refused, useSite } from "../site";

const site = await useSite();
const idRoutes = (await documentedRoutes()).filter((route) => route.includes("{id}"));

/** All that a caller can observe of an answer. */
async function observe(person: Person, route: string, body?: unknown): Promise<unknown> {
  const { status, headers, body: answer } = await call(person, route, body);
  return { route, status, answer, headers: [...headers].filter(([name]) => name !== "date") };
}

async function assertLearnsNothing(
  person: Person,
  ids: string[],
  routes = idRoutes,
): Promise<void> {
  const before = await dump(site.store);
  for (const route of routes) {
    const unknown = route.replace("{id}", randomUUID());
    await refused(call(person, unknown), "not_found");
    const expected = { ...((await observe(person, unknown)) as object), route: "" };
    for (const id of [...ids, "not-an-id"]) {
      assert.deepEqual(
        { ...((await observe(person, route.replace("{id}", id))) as object), route: "" },
        expected,
        route,
      );
    }
  }
  assert.deepEqual(await dump(site.store), before);
}

/** Two contacts who have each sent, liked and favourited a drawing. */
async function history(): Promise<{ ann: Person; bob: Person; contactId: string; ids: string[] }> {
  const [ann, bob, contactId] = await createPair(site);
  const ids = [contactId, ann.id, bob.id];
  for (const [from, to] of [
    [ann, bob],
    [bob, ann],
  ] as const) {
    const { id } = await send(from, to);
    await must(to, `POST /drawings/${id}/like`);
    for (const person of [from, to]) await must(person, `PUT /drawings/${id}/favourite`);
    ids.push(id);
  }
  return { ann, bob, contactId, ids };
}

test("a stranger learns nothing from any route that takes an id", async () => {
  assert.equal(idRoutes.length, 11);
  const { ann, bob, ids } = await history();
  const stranger = await createMember(site);
  assert.deepEqual(await eventsOf(site, [ann, bob], () => assertLearnsNothing(stranger, ids)), [
    [],
    [],
  ]);
});

test("a blocked person learns nothing from any route that takes an id", async () => {
  for (const blockerAsked of [true, false]) {
    const { ann, bob, contactId, ids } = await history();
    const [blocker, blocked] = blockerAsked ? [ann, bob] : [bob, ann];
    await must(blocker, `POST /contacts/${contactId}/block`);
    // The one thing that they can change is to block too, and that does not show either.
    await refused(call(blocked, `POST /contacts/${contactId}/block`), "not_found");
    await assertLearnsNothing(blocked, ids);
  }
});

test("a hidden item is as unknown as anyone else's", async () => {
  const [ann, bob] = await createPair(site);
  const { id } = await send(ann, bob);
  await must(bob, `POST /drawings/${id}/hide`);
  await assertLearnsNothing(bob, [id]);
});

test("to the blocked person, the blocker looks exactly like a deleted account", async () => {
  async function viewAfter(vanish: (contactId: string) => string): Promise<unknown[]> {
    const { ann, bob, contactId } = await history();
    const view: unknown[] = await eventsOf(site, [bob], () => must(ann, vanish(contactId)));
    const blockBack = async () =>
      view.push(await observe(bob, "POST /contacts/blocks", { userId: ann.id }));
    view.push(await eventsOf(site, [bob], blockBack));
    for (const path of [
      "contacts",
      "inbox?box=received",
      "inbox?box=sent",
      "inbox?box=favourites",
      "activity",
      "widget",
    ]) {
      view.push(await observe(bob, `GET /${path}`));
    }
    view.push(await observe(bob, "POST /contacts/requests", { username: ann.username }));
    view.push(
      await observe(bob, "POST /drawings", { recipientId: ann.id, drawing: sampleDrawing() }),
    );
    return view;
  }
  assert.deepEqual(
    await viewAfter((id) => `POST /contacts/${id}/block`),
    await viewAfter(() => "DELETE /users/me"),
  );
});

test("a blocker's later deletion tells the blocked person nothing", async () => {
  const { ann, bob, contactId } = await history();
  await must(ann, `POST /contacts/${contactId}/block`);
  assert.deepEqual(await eventsOf(site, [bob], () => must(ann, "DELETE /users/me")), [[]]);
});

test("hiding and favouriting show nothing to the other side", async () => {
  const [ann, bob] = await createPair(site);
  const { id } = await send(ann, bob);
  const before = await observe(ann, "GET /inbox?box=sent");
  for (const route of [`PUT /drawings/${id}/favourite`, `POST /drawings/${id}/hide`]) {
    assert.deepEqual(await eventsOf(site, [ann, bob], () => must(bob, route)), [
      [],
      ["inbox:changed"],
    ]);
    assert.deepEqual(await observe(ann, "GET /inbox?box=sent"), before);
  }
});
