import assert from "node:assert/strict";
import { test } from "node:test";

import { fieldsLike, releasedAnswers, startReleasedStack } from "../../fixtures/released";
import { call, must, signIn } from "../../support/people";

test("the released database gives the answers that it gave, and keeps its retired names", async (t) => {
  const stack = await startReleasedStack();
  t.after(() => stack.stop());
  for (const { as, token, route, body } of releasedAnswers) {
    const answer = await must({ url: stack.url, token }, route);
    assert.deepEqual(fieldsLike(answer, body), body, `${route} as ${as}`);
  }
  const claim = await call(await signIn(stack), "POST /users/username", { username: "gone" });
  assert.equal(claim.body.error, "username_taken");
});
