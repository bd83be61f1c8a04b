// npm run test:faults makes 10,000 sends, through outages of a whole minute.
import fc from "fast-check";
import assert from "node:assert/strict";
import { once } from "node:events";
import { test } from "node:test";
import { setTimeout as sleep } from "node:timers/promises";

import type { Person } from "../support/people";
import type { Fate } from "./support/proxy";
import type { Setting } from "./support/world";

import { hideItem } from "../../src/delivery/inbox/inboxActions";
import { queueSend } from "../../src/delivery/outbox/outboxActions";
import { selectQueuedSends } from "../../src/delivery/outbox/outboxSlice";
import { MAX_QUEUED_SENDS } from "../../src/delivery/outbox/queuedSend";
import { createMember, inboxOf } from "../support/people";
import { ageSends, seedContacts } from "../support/seed";
import { itemsIn, eventually, snapshotOn, variantOf, workOf } from "./support/app";
import { openAsGuest, signInAndSync, stack } from "./support/world";

const SENDS = Number(process.env.SENDS ?? 300);
const SEED = Number(process.env.SEED ?? 1);
const OUTAGE_MS = 1000 * Number(process.env.OUTAGE_SECONDS ?? 3);
const OUTAGES = 4;
const PEOPLE = 6;
const RETRY_MS = 100;
const SENDS_PER_SERVER_KILL = Math.max(100, SENDS / 25);

/** A fifth of all requests meet one of these. A number is a proxy's page with that status. */
const PAGES = [200, 401, 403, 429, 502];
const FATES: Fate[] = [
  ...PAGES,
  "dropRequest",
  "dropRequest",
  "dropReply",
  "dropReply",
  { error: "unavailable" },
];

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
    pages: 0,
    unavailable: 0,
    outages: 0,
    socketCuts: 0,
    appKills: 0,
    serverKills: 0,
  };
  const accepted = new Set<number>();
  const hidden = new Set<string>();
  const addressed = new Map<number, { from: string; to: string }>();

  function badLuck(): Fate {
    const fate = FATES[Math.floor(rollFate() * 5 * FATES.length)] ?? "pass";
    if (fate === "dropRequest" || fate === "dropReply") counts[fate]++;
    else if (fate !== "pass") counts[typeof fate === "number" ? "pages" : "unavailable"]++;
    return fate;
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

  /** Nobody taps Retry, so no send may ever become "Not sent". */
  function queueOf({ app }: Player): unknown[] {
    const sends = selectQueuedSends(app.getState());
    assert.deepEqual(
      sends.filter(({ failure }) => failure),
      [],
    );
    return sends;
  }

  async function cutOff({ network }: Player): Promise<void> {
    const fate = counts.outages++ % 2 ? "dropRequest" : 502;
    network.setOnline(false);
    network.decide = () => fate;
    await sleep(OUTAGE_MS);
    network.setOnline(true);
    network.decide = badLuck;
  }

  async function restart(player: Player): Promise<void> {
    await sleep(roll() * 4);
    player.app.kill();
    counts.appKills++;
    player.app = await player.relaunch(RETRY_MS);
  }

  const outages: Promise<void>[] = [];
  let serverIsBack = Promise.resolve();
  for (let variant = 1; accepted.size < SENDS; variant++) {
    let from = anyone();
    while (queueOf(from).length >= MAX_QUEUED_SENDS) from = await sleep(20).then(anyone);
    const to = players[(players.indexOf(from) + 1 + Math.floor(roll() * (PEOPLE - 1))) % PEOPLE]!;
    const { app } = from;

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

    const shown = itemsIn(to.app, "received")[0];
    if (roll() < 0.03 && shown) {
      hidden.add(shown.id);
      void to.app.dispatch(hideItem(shown.id));
    }
    if (roll() < 0.03) {
      anyone().network.cutSockets();
      counts.socketCuts++;
    }
    if (variant % 40 === 0) await ageSends(stack);
    if (variant % (SENDS / OUTAGES) === 10) outages.push(cutOff(players[outages.length % PEOPLE]!));
    if (variant % SENDS_PER_SERVER_KILL === SENDS_PER_SERVER_KILL / 2) {
      serverIsBack = serverIsBack.then(() => stack.restart("SIGKILL"));
      counts.serverKills++;
    }
  }

  // The network heals. Nobody reopens an app: each must catch up by itself.
  await Promise.all([serverIsBack, ...outages]);
  for (const { network } of players) network.decide = () => "pass";
  await ageSends(stack);
  await eventually(() => players.every((player) => queueOf(player).length === 0), 120_000);
  await Promise.all(players.map(({ app }) => app.settled()));

  const arrived: number[] = [];
  for (const { person, phone } of players) {
    // Nobody deletes from Sent, so it is the whole record.
    const sent = (await inboxOf(person, "sent")).reverse();
    const variants = sent.map(({ drawing }) => variantOf(drawing));
    for (const [at, { otherUser }] of sent.entries())
      assert.deepEqual(addressed.get(variants[at]!), { from: person.id, to: otherUser.id });
    assert.deepEqual(
      variants,
      variants.toSorted((a, b) => a - b),
    );
    arrived.push(...variants);

    const [newest] = await inboxOf(person);
    await eventually(() => {
      assert.equal(snapshotOn(phone)?.pixelsendId, newest?.id);
      assert.deepEqual(snapshotOn(phone)?.drawing, newest?.drawing);
    });
  }
  assert.equal(new Set(arrived).size, arrived.length);
  assert.deepEqual(arrived.filter((variant) => accepted.has(variant)).length, accepted.size);
  const notices = players
    .flatMap(({ phone }) => phone.notices.map(({ id }) => id))
    .filter((id) => id.startsWith("drawing/"));
  const notified = new Set(notices).size;
  // Only a kill just after a notification shows it again, and then in its own place.
  assert.ok(notices.length - notified <= counts.appKills);
  t.diagnostic(
    JSON.stringify({
      arrived: arrived.length,
      hidden: hidden.size,
      notified,
      ...counts,
    }),
  );
});
