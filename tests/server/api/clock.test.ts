import type { TestContext } from "node:test";

import { millisecondsInDay } from "date-fns/constants";
import assert from "node:assert/strict";
import { test } from "node:test";

import type { Person } from "../../support/people";
import type { TestSite } from "../site";

import { CONTACT_REQUESTS_PER_MINUTE } from "../../../server/src/limits";
import { call, contactsOf, createPair, inboxOf, must, request, send } from "../../support/people";
import { ageSessions, seedMembers, spendSends } from "../../support/seed";
import { until } from "../../support/sockets";
import { refused, usePassingTime, useSite } from "../site";

const YEAR_MS = 365 * millisecondsInDay;

function setClock(t: TestContext, errorMs: number): { restore: () => void } {
  const realNow = Date.now;
  return t.mock.method(Date, "now", () => realNow() + errorMs).mock;
}

/** Returns a function that waits for one whole round of chores. */
function watchUpkeep(t: TestContext, { store }: TestSite): () => Promise<void> {
  const scrub = t.mock.method(store, "scrub");
  return async () => {
    scrub.mock.resetCalls();
    await until(() => scrub.mock.callCount() >= 2);
  };
}

for (const [direction, errorMs] of Object.entries({ ahead: YEAR_MS, behind: -YEAR_MS })) {
  test(`a clock that was a year ${direction} ends no session and holds up no sender`, async (t) => {
    const site = await useSite({ UPKEEP_INTERVAL_MS: "10" });
    const [[ann, bob], [absent]] = await Promise.all([createPair(site), createPair(site)]);
    const upkeep = watchUpkeep(t, site);
    const pass = usePassingTime(t);
    const guess = () => call(ann, "POST /contacts/requests", { username: "nobody" });
    await ageSessions(site);

    const wrongClock = setClock(t, errorMs);
    await upkeep();
    const early = await send(ann, bob);
    await spendSends(site, ann, 59);
    await Promise.all(Array.from({ length: CONTACT_REQUESTS_PER_MINUTE }, guess));
    wrongClock.restore();
    pass(60_000);
    await upkeep();

    await must(absent, "GET /users/me");
    await refused(guess(), "user_not_found");
    const late = await send(ann, bob);
    assert.deepEqual(
      (await inboxOf(bob)).map(({ id }) => id),
      [late.id, early.id],
    );
  });

  test(`a clock that was a year ${direction} neither lifts a decline nor prolongs it`, async (t) => {
    const site = await useSite({ UPKEEP_INTERVAL_MS: "10" });
    const [decliner, ...askers] = (await seedMembers(site, 3)) as [Person, Person, Person];
    const upkeep = watchUpkeep(t, site);
    const pass = usePassingTime(t);
    async function askInVain(asker: Person): Promise<void> {
      const id = await request(asker, decliner);
      await must(decliner, `POST /contacts/${id}/decline`);
      await must(asker, `POST /contacts/${id}/cancel`);
    }
    async function shownAfter(days: number): Promise<number> {
      pass(days * millisecondsInDay);
      await upkeep();
      const ids = await Promise.all(askers.map((asker) => request(asker, decliner)));
      const { incoming } = await contactsOf(decliner);
      for (const [at, id] of ids.entries()) await must(askers[at]!, `POST /contacts/${id}/cancel`);
      return incoming.length;
    }

    await askInVain(askers[0]);
    const wrongClock = setClock(t, errorMs);
    await askInVain(askers[1]);
    await upkeep();
    wrongClock.restore();

    assert.deepEqual([await shownAfter(29), await shownAfter(2)], [0, 2]);
  });
}
