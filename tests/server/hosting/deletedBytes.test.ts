import fc from "fast-check";
import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import { copyFileSync, statSync } from "node:fs";
import { test } from "node:test";

import type { Drawing } from "../../../core/drawing";
import type { Person } from "../../support/people";
import type { TestSite } from "../site";

import { MAX_PALETTE_COLOURS } from "../../../core/limits";
import { backUp } from "../../../server/src/db/backup";
import { openPrivateFile, sqlitePath } from "../../../server/src/db/sqliteFile";
import { hide, like } from "../../../server/src/drawings/actions";
import { storeSend } from "../../../server/src/drawings/send";
import { getIdToken } from "../../support/idTokens";
import { inboxOf, must, sampleDrawing, signIn } from "../../support/people";
import { ageSends, seedContacts, seedMembers } from "../../support/seed";
import { until } from "../../support/sockets";
import { assertOpensWhole, RELEASES } from "../released";
import { useFolder, useSite } from "../site";

type Sent = { id: string; from: Person; to: Person; drawing: Drawing };

const PEOPLE = 20;
const ROUNDS = 8;
const SENDS_PER_ROUND = 600;
const anyPlan = fc.record({
  size: fc.constantFrom(9, 15, 25),
  colours: fc.integer({ min: 4, max: MAX_PALETTE_COLOURS }),
  isLiked: fc.boolean(),
  hiddenBy: fc.constantFrom(0, 1, 2, 2),
});

/** Every match, read by another process: closing a file here would drop this one's locks on it. */
function findInFiles(dataDir: string, pattern: string): string[] {
  const script = 'grep -rhoaE "$0" "$1" || [ $? = 1 ]';
  const options = { env: { ...process.env, LC_ALL: "C" }, maxBuffer: Infinity };
  return execFileSync("sh", ["-c", script, pattern, dataDir], options)
    .toString()
    .split(/\s+/)
    .filter(Boolean);
}

/** No two drawings share a colour, so that a part of one is found too. */
function paletteOf(serial: number, length: number): string[] {
  const first = 0x100000 + serial * MAX_PALETTE_COLOURS;
  return Array.from({ length }, (_, at) => `#${(first + at).toString(16).toUpperCase()}`);
}

/** One copy each, since a second one would outlive its drawing's deletion. */
async function assertHoldsOnly({ store, settings }: TestSite, kept: Sent[]): Promise<void> {
  await store.scrub();
  const missing = new Set(kept.flatMap(({ drawing }) => drawing.palette));
  const strays = findInFiles(settings.DATA_DIR, '"#1[0-9A-F]{5}"').filter(
    (colour) => !missing.delete(JSON.parse(colour)),
  );
  assert.deepEqual({ strays: strays.length, missing: missing.size }, { strays: 0, missing: 0 });
}

/** Sends, then likes and hides. Returns the drawings that somebody still has. */
async function play(site: TestSite, people: Person[], round: number): Promise<Sent[]> {
  const plans = fc.sample(anyPlan, { seed: round, numRuns: SENDS_PER_ROUND });
  await ageSends(site);
  return site.store.write(async (writer) => {
    const sent: Sent[] = [];
    for (const [at, { size, colours }] of plans.entries()) {
      const [from, to] = [people[at % people.length]!, people[(at + 1) % people.length]!];
      const palette = paletteOf(round * SENDS_PER_ROUND + at, colours);
      const drawing = { ...sampleDrawing(size, at), palette };
      const { receipt } = await storeSend(writer, from.id, { recipientId: to.id, drawing });
      sent.push({ id: receipt.id, from, to, drawing });
    }
    for (const [at, { id, from, to }] of sent.entries()) {
      const { isLiked, hiddenBy } = plans[at]!;
      if (isLiked) await like(writer, to.id, id);
      for (const person of [from, to].slice(0, hiddenBy)) await hide(writer, person.id, id);
    }
    return sent.filter((_, at) => plans[at]!.hiddenBy < 2);
  });
}

async function createCircle(site: TestSite): Promise<Person[]> {
  const people = await seedMembers(site, PEOPLE);
  await seedContacts(
    site,
    people.flatMap((a, at) => people.slice(at + 1).map((b): [Person, Person] => [a, b])),
  );
  return people;
}

async function leave({ store }: TestSite, person: Person): Promise<void> {
  await must(person, "DELETE /users/me");
  const row = store.db.selectFrom("users").select("id").where("id", "=", person.id);
  await until(async () => !(await row.executeTakeFirst()));
}

test("through sends, likes, deletions and a restore, the files hold only the kept drawings", async () => {
  let site = await useSite();
  const people = await createCircle(site);
  let kept: Sent[] = [];

  for (let round = 0; round < ROUNDS; round++) {
    if (round === ROUNDS / 2) {
      const DATA_DIR = useFolder();
      backUp(site.settings, sqlitePath(DATA_DIR));
      site = await useSite({ DATA_DIR });
    }
    kept.push(...(await play(site, people, round)));
    const leaver = people.pop()!;
    await leave(site, { ...leaver, url: site.url });
    kept = kept.filter(({ from, to }) => from !== leaver && to !== leaver);
    await assertHoldsOnly(site, kept);
  }

  for (const person of people) {
    const received = await inboxOf({ ...person, url: site.url });
    assert.deepEqual(
      received.reverse().map(({ drawing }) => drawing),
      kept.filter(({ to }) => to === person).map(({ drawing }) => drawing),
    );
  }
});

test("new drawings take the room of deleted ones", async () => {
  const site = await useSite();
  const sizes = [];
  for (let round = 0; round < 4; round++) {
    const people = await createCircle(site);
    await play(site, people, round);
    for (const person of people) await leave(site, person);
    await site.store.scrub();
    sizes.push(statSync(sqlitePath(site.settings.DATA_DIR)).size);
  }
  assert.ok(sizes.at(-1)! < sizes[0]! * 1.3, String(sizes));
});

test("Google's identifier never reaches the files", async () => {
  const site = await useSite();
  const [, claims] = (await getIdToken(site.issuer, "ann")).idToken.split(".");
  const { sub } = JSON.parse(Buffer.from(claims!, "base64url").toString());
  assert.equal((await signIn(site, "ann")).id, (await signIn(site, "ann")).id);
  assert.deepEqual(findInFiles(site.settings.DATA_DIR, sub), []);
});

test("an upgrade removes what the released server left of deleted rows", async () => {
  const DATA_DIR = useFolder();
  const path = sqlitePath(DATA_DIR);
  copyFileSync(RELEASES.first.database, path);
  const released = openPrivateFile(path);
  released.exec(`
    with recursive serial (n) as (select 1 union all select n + 1 from serial where n < 500)
    insert into users select n, 'issuer', 'left_behind' || n, null, 'en', 0 from serial;
    insert into pixelsends select id, id, id, 0, 0, null, 0, 0, null, printf('%600s', subject)
      from users where issuer = 'issuer';
    delete from users where issuer = 'issuer'`);
  released.close();
  assert.ok(findInFiles(DATA_DIR, "left_behind").length > 100);

  const site = await useSite({ DATA_DIR });
  await site.store.scrub();
  assert.deepEqual(findInFiles(DATA_DIR, "left_behind"), []);
  await assertOpensWhole(site, RELEASES.first);
});
