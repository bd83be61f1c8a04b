import assert from "node:assert/strict";
import { describe, test } from "node:test";

import { testFeed } from "./feedTests";
import { testNotifications } from "./notificationTests";
import { testReader } from "./readerTests";
import { testReloads } from "./reloadTests";
import { buildSwiftHarness, compile, nativeSources } from "./tools";

const harness = buildSwiftHarness();

test("every Swift file parses", () => {
  const sources = nativeSources(".swift");
  assert.ok(sources.length > 0);
  const result = compile("swiftc", ["-parse", "-parse-as-library", ...sources]);
  assert.deepEqual(result, { succeeded: true, messages: "" });
});

describe("the iOS widget's reader", () => testReader(harness, "ios"));
describe("the iOS widget's feed", () => testFeed(harness));
describe("the iOS widget's notifications", () => testNotifications(harness));
describe("the iOS widget's reloads", () => testReloads(harness));
