// SENDS=10000 SEED=2 npx tsx --test tests/app/faults.test.ts
import fc from "fast-check";
import assert from "node:assert/strict";
import { once } from "node:events";
import { test } from "node:test";
import { setTimeout as sleep } from "node:timers/promises";

import type { Person } from "../support/people";
import type { App } from "./support/app";
import type { Fate } from "./support/proxy";
import type { Setting } from "./support/world";

import { hideItem } from "../../src/delivery/inbox/inboxActions";
import { queueSend, retrySend } from "../../src/delivery/outbox/outboxActions";
import { selectQueuedSends } from "../../src/delivery/outbox/outboxSlice";
import { createMember, inboxOf } from "../support/people";
import { ageSends, seedContacts } from "../support/seed";
import { eventually, snapshotOn, variantOf, workOf } from "./support/app";
import { openAsGuest, signInAndSync, stack } from "./support/world";

const SENDS = Number(process.env.SENDS ?? 300);
const SEED = Number(process.env.SEED ?? 1);
const PEOPLE = 6;
const RETRY_MS = 100;
const SENDS_PER_SERVER_KILL = Math.max(100, SENDS / 25);

type Player = Setting & { person: Person };

/** The seed fixes the choices. How they fall in time differs from run to run. */
function dice(seed: number): () => number {
  const rolls = fc.sample(fc.noBias(fc.nat(9999)), { seed, numRuns: 10_007 });
  let at = 0;
  return () => rolls[at++ % rolls.length]! / 10_000;
}

test(`${SENDS} sends arrive once and in order through faults (seed ${SEED})`, async (t) => {
  const [roll, rollFate] = [dice(SEED), dice(-SEED)];
  const counts = {
    dropRequest: 0,
    dropReply: 0,
    503: 0,
    socketCuts: 0,
    appKills: 0,
    serverKills: 0,
  };
  const accepted = new Set<number>();
  const retriedByHand = new Set<number>();
  const hidden = new Set<string>();
  const addressed = new Map<number, { from: string; to: string }>();

  function badLuck(): Fate {
    const fate = (["dropRequest", "dropReply", 503] as const)[Math.floor(rollFate() / 0.07)];
    if (fate) counts[fate]++;
    return fate ?? "pass";
  }

  const players: Player[] = [];
  for (let at = 0; at < PEOPLE; at++) {
    const player = { ...(await openAsGuest(t, {}, RETRY_MS)), person: await createMember(stack) };
    await seedContacts(
      stack,
      players.map(({ person }) => [person, player.person]),
    );
    await signInAndSync(player.app, player.person);
    player.network.decide = badLuck;
    players.push(player);
  }
  const anyone = (): Player => players[Math.floor(roll() * PEOPLE)]!;

  async function retryByHand(app: App): Promise<void> {
    for (const { clientId, failure, work } of selectQueuedSends(app.getState())) {
      if (!failure) continue;
      retriedByHand.add(variantOf(work.drawing));
      void app.dispatch(retrySend(clientId));
    }
    await sleep(20);
  }

  async function restart(player: Player): Promise<void> {
    await sleep(roll() * 4);
    player.app.kill();
    counts.appKills++;
    player.app = await player.relaunch(RETRY_MS);
  }

  let serverIsBack = Promise.resolve();
  for (let variant = 1; accepted.size < SENDS; variant++) {
    const from = anyone();
    const to = players[(players.indexOf(from) + 1 + Math.floor(roll() * (PEOPLE - 1))) % PEOPLE]!;
    const { app } = from;
    while (selectQueuedSends(app.getState()).length >= 20) await retryByHand(app);

    addressed.set(variant, { from: from.person.id, to: to.person.id });
    const restarted = roll() < 0.03 && restart(from);
    const queued = app.dispatch(queueSend(workOf(variant), to.person));
    // A send that is killed before it is confirmed may arrive, but need not.
    if (
      await (restarted
        ? Promise.race([queued, once(app.killed, "abort").then(() => false)])
        : queued)
    )
      accepted.add(variant);
    await restarted;

    const shown = to.app.getState().inbox.received.items[0];
    if (roll() < 0.03 && shown) {
      hidden.add(shown.id);
      void to.app.dispatch(hideItem(shown.id));
    }
    if (roll() < 0.03) {
      anyone().network.cutSockets();
      counts.socketCuts++;
    }
    if (variant % 100 === 0) await ageSends(stack);
    if (variant % SENDS_PER_SERVER_KILL === SENDS_PER_SERVER_KILL / 2) {
      serverIsBack = serverIsBack.then(() => stack.restart("SIGKILL"));
      counts.serverKills++;
    }
  }

  // The network heals. Nobody reopens an app: each must catch up by itself.
  await serverIsBack;
  for (const { network } of players) network.decide = () => "pass";
  await eventually(async () => {
    await ageSends(stack);
    for (const { app } of players) await retryByHand(app);
    return players.every(({ app }) => app.getState().outbox.sends.length === 0);
  }, 120_000);
  await Promise.all(players.map(({ app }) => app.settled()));

  const arrived: number[] = [];
  for (const { person, phone } of players) {
    // Nobody deletes from Sent, so it is the whole record.
    const sent = (await inboxOf(person, "sent")).reverse();
    const variants = sent.map(({ drawing }) => variantOf(drawing));
    for (const [at, { otherUser }] of sent.entries())
      assert.deepEqual(addressed.get(variants[at]!), { from: person.id, to: otherUser.id });
    const unaided = variants.filter((variant) => !retriedByHand.has(variant));
    assert.deepEqual(
      unaided,
      unaided.toSorted((a, b) => a - b),
    );
    arrived.push(...variants);

    const [newest] = await inboxOf(person);
    await eventually(() => {
      assert.equal(snapshotOn(phone)?.pixelsendId, newest?.id);
      assert.deepEqual(snapshotOn(phone)?.drawing, newest?.drawing);
    });
    assert.equal(new Set(phone.notices.map(({ id }) => id)).size, phone.notices.length);
  }
  assert.equal(new Set(arrived).size, arrived.length);
  assert.deepEqual(arrived.filter((variant) => accepted.has(variant)).length, accepted.size);
  const notified = players.reduce((sum, { phone }) => sum + phone.notices.length, 0);
  t.diagnostic(
    JSON.stringify({
      arrived: arrived.length,
      retriedByHand: retriedByHand.size,
      hidden: hidden.size,
      notified,
      ...counts,
    }),
  );
});
