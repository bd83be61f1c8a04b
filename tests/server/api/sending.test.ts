import fc from "fast-check";
import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";

import type { Person } from "../../support/people";

import { GRID_SIZES, isBlank } from "../../../core/drawing";
import {
  call,
  connect,
  createMember,
  createPair,
  inboxOf,
  must,
  request,
  sampleDrawing,
  send,
  signIn,
} from "../../support/people";
import { spendSends } from "../../support/seed";
import { dump, eventsOf, refused, tally, useSite } from "../site";

const site = await useSite();
const MINUTE_MS = 60_000;
const post = (from: Person, to: { id: string }, more: object = {}) =>
  call(from, "POST /drawings", { recipientId: to.id, drawing: sampleDrawing(), ...more });

test("acceptance 5: a send to someone who is not a contact is refused, and nothing is stored", async () => {
  const [ann, bob] = await Promise.all([createMember(site), createMember(site)]);
  const before = await dump(site.store);
  const events = await eventsOf(site, [ann, bob], () => refused(post(ann, bob), "not_contacts"));
  assert.deepEqual(await dump(site.store), before);
  assert.deepEqual(events, [[], []]);
});

test("a pending or declined request, yourself, a guest and an unknown id are not contacts", async () => {
  const [ann, bob] = await Promise.all([createMember(site), createMember(site)]);
  const id = await request(ann, bob);
  await refused(post(bob, ann), "not_contacts");
  await refused(post(ann, bob), "not_contacts");
  await must(bob, `POST /contacts/${id}/decline`);
  for (const to of [bob, ann, await signIn(site), { id: randomUUID() }])
    await refused(post(ann, to), "not_contacts");
});

test("a send reaches the recipient's inbox, widget and socket, and nobody else", async () => {
  const [ann, bob] = await createPair(site);
  const drawing = sampleDrawing(15, 3);
  let receipt = { id: "", sentAt: "" };
  const events = await eventsOf(site, [ann, bob, await createMember(site)], async () => {
    const answer = await post(
      bob,
      { id: ann.id.toUpperCase() },
      { drawing, sourceDesignId: "heart-9" },
    );
    assert.equal(answer.status, 201);
    receipt = answer.body;
  });

  assert.deepEqual(events, [[`drawing:new ${receipt.id}`], ["inbox:changed"], []]);
  const { position, clientId } = (await inboxOf(bob, "sent"))[0]!;
  const item = { ...receipt, drawing, position, likedAt: null, favourite: false };
  assert.deepEqual(await inboxOf(ann), [
    { ...item, clientId: null, box: "received", otherUser: { id: bob.id, username: bob.username } },
  ]);
  assert.deepEqual(await inboxOf(bob, "sent"), [
    { ...item, clientId, box: "sent", otherUser: { id: ann.id, username: ann.username } },
  ]);
  assert.deepEqual(await must(ann, "GET /widget"), {
    pixelsendId: receipt.id,
    position,
    senderUsername: bob.username,
    drawing,
    sentAt: receipt.sentAt,
  });
  const stored = await site.store.db
    .selectFrom("pixelsends")
    .select("source_design_id")
    .where("id", "=", receipt.id)
    .execute();
  assert.deepEqual(stored, [{ source_design_id: "heart-9" }]);
});

test("any valid drawing comes back as it was sent", async () => {
  const [ann, bob] = await createPair(site);
  const colours = fc.array(fc.stringMatching(/^#[0-9A-Fa-f]{6}$/), {
    minLength: 1,
    maxLength: 32,
    size: "max",
  });
  const drawings = fc
    .tuple(fc.constantFrom(...GRID_SIZES), colours)
    .chain(([size, palette]) =>
      fc
        .array(fc.integer({ min: -1, max: palette.length - 1 }), {
          minLength: size ** 2,
          maxLength: size ** 2,
        })
        .map((cells) => ({ size, palette, cells })),
    )
    .filter((drawing) => !isBlank(drawing));
  await fc.assert(
    fc.asyncProperty(drawings, async (drawing) => {
      const { id } = await send(ann, bob, drawing);
      assert.deepEqual((await must(bob, `GET /drawings/${id}`)).drawing, drawing);
    }),
    { seed: 1, numRuns: 40 },
  );
});

test("an invalid drawing is refused with its fault, and nothing is stored", async () => {
  const [ann, bob] = await createPair(site);
  const good = sampleDrawing();
  const withCell = (cell: unknown) => ({ ...good, cells: [cell, ...good.cells.slice(1)] });
  const faults: [unknown, RegExp][] = [
    [{ ...good, size: 10 }, /9, 15 or 25/],
    [{ ...good, size: "9" }, /9, 15 or 25/],
    [{ ...good, size: 15 }, /size squared/],
    [{ ...good, cells: good.cells.slice(1) }, /size squared/],
    [{ ...good, cells: { length: 81 } }, /list/],
    [{ ...good, cells: undefined }, /cells/],
    [{ ...good, cells: good.cells.map(() => -1) }, /blank/],
    [{ ...good, palette: [] }, /index/],
    [{ ...good, palette: Array(33).fill("#000000") }, /at most 32/],
    ...["red", "#FFF", "#12345G", "#000000\n", "<script>"].map((colour): [unknown, RegExp] => [
      { ...good, palette: [...good.palette, colour] },
      /#RRGGBB/,
    ]),
    ...[4, -2, 0.5, "0", null, [0], 1e300].map((cell): [unknown, RegExp] => [
      withCell(cell),
      /index/,
    ]),
    [null, /drawing/],
    [undefined, /drawing/],
  ];
  const before = await dump(site.store);
  for (const [drawing, fault] of faults)
    await refused(post(ann, bob, { drawing }), "invalid_drawing", fault);
  assert.deepEqual(await dump(site.store), before);
});

test("a repeat returns the first result with no row or event, even once the drawing is purged", async () => {
  const [ann, bob] = await createPair(site);
  const clientId = randomUUID();
  const answers = await Promise.all(Array.from({ length: 10 }, () => post(ann, bob, { clientId })));
  assert.deepEqual(tally(answers), { 200: 9, 201: 1 });
  const receipt = answers[0]!.body;
  for (const { body } of answers) assert.deepEqual(body, receipt);
  assert.equal((await inboxOf(bob)).length, 1);

  for (const person of [ann, bob]) await must(person, `POST /drawings/${receipt.id}/hide`);
  const before = await dump(site.store);
  const events = await eventsOf(site, [ann, bob], async () => {
    const { status, body } = await post(ann, bob, { clientId: clientId.toUpperCase() });
    assert.deepEqual([status, body], [200, receipt]);
  });
  assert.deepEqual([events, await dump(site.store)], [[[], []], before]);
  assert.equal((await post(bob, ann, { clientId })).status, 201, "a clientId is the sender's own");
});

test("a send is checked in this order: valid, repeat, contact, limit", async () => {
  const [ann, bob, contactId] = await createPair(site);
  const clientId = randomUUID();
  await post(ann, bob, { clientId });
  await spendSends(site, ann);
  await refused(post(ann, bob), "rate_limited");
  await must(bob, `POST /contacts/${contactId}/remove`);
  await refused(post(ann, bob), "not_contacts");
  assert.equal((await post(ann, bob, { clientId })).status, 200);
  await refused(post(ann, bob, { clientId, drawing: {} }), "invalid_drawing");
});

test("150 concurrent sends let exactly 60 through", async () => {
  const [ann, bob] = await createPair(site);
  const cat = await createMember(site);
  await connect(ann, cat);
  const answers = await Promise.all(
    Array.from({ length: 150 }, (_, n) => post(ann, n % 2 ? bob : cat)),
  );
  assert.deepEqual(tally(answers), { 201: 60, 429: 90 });
  assert.equal((await inboxOf(ann, "sent")).length, 60);
  assert.equal((await post(bob, ann)).status, 201);
});

test("the hour rolls, Retry-After says when, and deleting drawings gives no sends back", async (t) => {
  const [ann, bob] = await createPair(site);
  let now = Date.now();
  t.mock.method(Date, "now", () => now);
  const { id } = await send(ann, bob);
  now += 20 * MINUTE_MS;
  await spendSends(site, ann, 59);
  for (const person of [ann, bob]) await must(person, `POST /drawings/${id}/hide`);

  async function assertMustWait(seconds: number): Promise<void> {
    const answer = await post(ann, bob);
    await refused(answer, "rate_limited");
    assert.equal(answer.headers.get("retry-after"), String(seconds));
  }
  await assertMustWait(40 * 60);
  now += 40 * MINUTE_MS - 1;
  await assertMustWait(1);
  now += 1;
  await send(ann, bob);
  await assertMustWait(20 * 60);
});
