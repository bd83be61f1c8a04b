import assert from "node:assert/strict";

import type { Site } from "../support/people";

import { fieldsLike, releasedAnswers } from "../fixtures/released";
import { call, must, signIn } from "../support/people";

/** That a server on the released rows gives the answers that they gave, and keeps retired names. */
export async function assertOpensWhole(site: Site): Promise<void> {
  for (const { as, token, route, body } of releasedAnswers) {
    const answer = await must({ url: site.url, token }, route);
    assert.deepEqual(fieldsLike(answer, body), body, `${route} as ${as}`);
  }
  const claim = await call(await signIn(site), "POST /users/username", { username: "gone" });
  assert.equal(claim.body.error, "username_taken");
}
