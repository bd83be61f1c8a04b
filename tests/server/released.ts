import assert from "node:assert/strict";

import type { Site } from "../support/people";

import { fieldsLike, releasedAnswers } from "../fixtures/released";
import { secondAnswers, secondDatabase } from "../fixtures/released/second";
import { call, must, signIn } from "../support/people";

export type Release = { database: URL; answers: typeof releasedAnswers };

export const RELEASES: Record<"first" | "second", Release> = {
  first: {
    database: new URL("../fixtures/released/pixels.sqlite", import.meta.url),
    // That route is gone, and the same likes show in the box of sent drawings.
    answers: releasedAnswers.filter(({ route }) => route !== "GET /likes"),
  },
  second: { database: secondDatabase, answers: secondAnswers },
};

/** That a server on the released rows gives the answers that they gave, and keeps retired names. */
export async function assertOpensWhole(site: Site, { answers }: Release): Promise<void> {
  for (const { as, token, route, body } of answers) {
    const answer = await must({ url: site.url, token }, route);
    assert.deepEqual(fieldsLike(answer, body), body, `${route} as ${as}`);
  }
  const claim = await call(await signIn(site), "POST /users/username", { username: "gone" });
  assert.equal(claim.body.error, "username_taken");
}
