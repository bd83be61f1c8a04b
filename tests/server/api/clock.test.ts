import assert from "node:assert/strict";
import { test } from "node:test";

import { CONTACT_REQUESTS_PER_MINUTE } from "../../../server/src/limits";
import { call, createPair, inboxOf, must, send } from "../../support/people";
import { ageSessions, spendSends } from "../../support/seed";
import { until } from "../../support/sockets";
import { refused, usePassingTime, useSite } from "../site";

const YEAR_MS = 365 * 86_400_000;

for (const [direction, errorMs] of Object.entries({ ahead: YEAR_MS, behind: -YEAR_MS })) {
  test(`a clock that was a year ${direction} ends no session and holds up no sender`, async (t) => {
    const site = await useSite({ UPKEEP_INTERVAL_MS: "10" });
    const [[ann, bob], [absent]] = await Promise.all([createPair(site), createPair(site)]);
    const scrub = t.mock.method(site.store, "scrub");
    const pass = usePassingTime(t);
    const guess = () => call(ann, "POST /contacts/requests", { username: "nobody" });
    const upkeep = async () => {
      scrub.mock.resetCalls();
      await until(() => scrub.mock.callCount() >= 2);
    };
    await ageSessions(site);

    const realNow = Date.now;
    const wrongClock = t.mock.method(Date, "now", () => realNow() + errorMs);
    await upkeep();
    const early = await send(ann, bob);
    await spendSends(site, ann, 59);
    await Promise.all(Array.from({ length: CONTACT_REQUESTS_PER_MINUTE }, guess));
    wrongClock.mock.restore();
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
}
