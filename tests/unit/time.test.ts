import assert from "node:assert/strict";
import { test } from "node:test";

import { shortTimeLabel } from "../../src/i18n/time";

test("a weekday is shortened as each language does it", () => {
  const [monday, now] = [new Date(2027, 2, 1, 12), new Date(2027, 2, 20)];
  assert.equal(shortTimeLabel(monday, now, "en"), "Mon 1 Mar");
  assert.equal(shortTimeLabel(monday, now, "nl"), "ma 1 mrt.");
});
