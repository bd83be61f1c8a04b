import assert from "node:assert/strict";
import { test } from "node:test";

import { measureCosts } from "./support/costs";
import { stack } from "./support/world";

test("a start asks nothing twice; a send, an arrival and a like cost one small request", async () => {
  const { firstStart, start, ...others } = await measureCosts(stack);
  for (const { requests } of [firstStart, start]) {
    const asked = requests.map((route) => route.replace(/\d{13}/, ""));
    assert.deepEqual(asked, [...new Set(asked)]);
  }
  for (const [name, { requests, bytes }] of Object.entries(others)) {
    assert.equal(requests.length, 1, `${name}: ${requests}`);
    assert.ok(bytes < 5000, `${name}: ${bytes} bytes`);
  }
});
