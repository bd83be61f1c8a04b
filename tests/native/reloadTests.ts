import type { TestContext } from "node:test";

import fc from "fast-check";
import assert from "node:assert/strict";
import { spawn } from "node:child_process";
import { writeFileSync } from "node:fs";
import { join } from "node:path";
import { createInterface } from "node:readline";
import { test } from "node:test";

import type { Harness } from "./tools";

import { snapshotFrom, widgetFile } from "./fixtures";
import { signedInWidget } from "./widgetProcess";

const MINUTE = 60_000;
const HOUR = 60 * MINUTE;
const UTC_OFFSET = 2;
/** Midnight in that zone. The tests count time from here. */
const START = Date.UTC(2030, 5, 12, -UTC_OFFSET);

type Exchange = { sentAt: number; repliedAt: number };

/** The widget's own polling and planning, on a clock that the test moves. */
async function startDay(t: TestContext, harness: Harness) {
  const widget = await signedInWidget(t, harness, { knownUpTo: 0 });
  const planner = spawn(harness[0], ["plan", widget.folder], { stdio: "pipe" });
  t.after(() => void planner.stdin.end());
  const lines = createInterface(planner.stdout)[Symbol.asyncIterator]();
  let knownUpTo = 0;
  return {
    async nextReload(now: number): Promise<number> {
      planner.stdin.write(`${UTC_OFFSET} ${START + now}\n`);
      return Number((await lines.next()).value) - START;
    },
    /** The server's newest drawing came at `position`. */
    async poll(now: number, position: number): Promise<void> {
      const { answer } = await widget.ask(START + now);
      await answer(200, { ...snapshotFrom("noor"), position });
      knownUpTo = position;
    },
    /** What the app writes after a send. */
    noteSend(now: number): void {
      const lastExchange = { position: now, at: START + now };
      const feed = { ...widget.first.feed!, knownUpTo, lastExchange };
      writeFileSync(join(widget.folder, "widget.json"), JSON.stringify(widgetFile({ feed })));
    },
  };
}

/** `reloads` also counts those that the app asks for after a send, which iOS does not charge. */
async function liveThrough(t: TestContext, harness: Harness, exchanges: Exchange[]) {
  const day = await startDay(t, harness);
  const polls: number[] = [];
  const sends = exchanges.map(({ sentAt }) => sentAt);
  for (let now = 0; now < 24 * HOUR; now = Math.min(await day.nextReload(now), ...sends)) {
    if (now === sends[0]) day.noteSend(sends.shift()!);
    else {
      const replies = exchanges.map(({ repliedAt }) => repliedAt).filter((at) => at <= now);
      await day.poll(now, Math.max(0, ...replies));
      polls.push(now);
    }
  }
  const waits = exchanges.map(({ repliedAt }) => polls.find((at) => at >= repliedAt)! - repliedAt);
  return { polls, reloads: polls.length + exchanges.length, waits };
}

/** Five sends, spread over day and night, each answered after one of these delays. */
const anyDay = (delay: fc.Arbitrary<number>): fc.Arbitrary<Exchange[]> =>
  fc.array(fc.tuple(fc.nat(3 * 60), delay), { minLength: 5, maxLength: 5 }).map((pairs) =>
    pairs.map(([minute, seconds], at) => {
      const sentAt = (4 + 4 * at) * HOUR + minute * MINUTE - 30 * MINUTE;
      return { sentAt, repliedAt: sentAt + seconds * 1000 };
    }),
  );

export function testReloads(harness: Harness): void {
  test("a reply within ten minutes is asked for within five, in at most 70 reloads a day", async (t) => {
    const quick = anyDay(fc.integer({ min: 1, max: 10 * 60 }));
    for (const exchanges of fc.sample(quick, { seed: 1, numRuns: 8 })) {
      const { reloads, waits } = await liveThrough(t, harness, exchanges);
      t.diagnostic(`${reloads} reloads; the longest wait was ${Math.max(...waits) / 1000} s`);
      assert.ok(reloads <= 70, `${reloads} reloads`);
      assert.ok(Math.max(...waits) <= 5 * MINUTE, `waits of ${waits} ms`);
    }
  });

  test("with slow replies, which each start the quick asking anew, iOS is charged at most 70", async (t) => {
    const slow = anyDay(fc.integer({ min: 21 * 60, max: 55 * 60 }));
    for (const exchanges of fc.sample(slow, { seed: 1, numRuns: 4 })) {
      const { polls } = await liveThrough(t, harness, exchanges);
      t.diagnostic(`${polls.length} charged reloads`);
      assert.ok(polls.length <= 70, `${polls.length} reloads`);
    }
  });

  test("a quiet day asks every two hours at night, and every 25 minutes from seven", async (t) => {
    const { polls } = await liveThrough(t, harness, []);
    t.diagnostic(`${polls.length} reloads`);
    assert.deepEqual(
      polls.slice(0, 7).map((at) => at / MINUTE),
      [0, 120, 240, 360, 420, 445, 470],
    );
  });

  test("an arrival makes it ask sooner, and a clock that was set back delays nothing", async (t) => {
    const day = await startDay(t, harness);
    await day.poll(12 * HOUR, 1);
    assert.equal(await day.nextReload(12 * HOUR), 12 * HOUR + 5 * MINUTE);
    assert.equal(await day.nextReload(9 * HOUR), 9 * HOUR + 25 * MINUTE);
  });
}
