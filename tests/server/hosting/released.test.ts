import { test } from "node:test";

import { startReleasedStack } from "../../fixtures/released";
import { assertOpensWhole } from "../released";

test("the released database gives the answers that it gave, and keeps its retired names", async (t) => {
  const stack = await startReleasedStack();
  t.after(() => stack.stop());
  await assertOpensWhole(stack);
});
