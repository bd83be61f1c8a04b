import assert from "node:assert/strict";
import { writeFileSync } from "node:fs";
import { join } from "node:path";
import { describe, test } from "node:test";

import { testReader } from "./readerTests";
import { buildKotlinHarness, compile, nativeSources, newFolder } from "./tools";

const harness = buildKotlinHarness();

test("every Kotlin file parses", () => {
  // kotlinc has no parse-only mode and lacks Android's classes, so only syntax errors count.
  // The broken file shows that we would recognise one.
  const folder = newFolder();
  const broken = join(folder, "Broken.kt");
  writeFileSync(broken, "fun broken( = 1");
  const { messages } = compile("kotlinc", [...nativeSources(".kt"), broken, "-d", folder]);
  const blamed = [...messages.matchAll(/(\w+\.kt):\d+:\d+: error: (?:syntax error|expecting)/gi)];
  assert.deepEqual(new Set(blamed.map(([, file]) => file)), new Set(["Broken.kt"]), messages);
});

describe("the Android widget's reader", () => testReader(harness, "android"));
