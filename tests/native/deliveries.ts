import assert from "node:assert/strict";
import { spawnSync } from "node:child_process";
import { readFileSync } from "node:fs";
import { join } from "node:path";

import type { Drawing } from "../../core/drawing";

import { newFolder } from "./tools";

export type Platform = "ios" | "android";

/** What was on the sender's canvas, and what the recipient's app gave our native module. */
export type Delivery = { sender: string; drawn: Drawing; file: string };

/** Runs the phone tests' core job under this platform's preset. */
export function deliverOn(platform: Platform): Delivery[] {
  const output = join(newFolder(), "deliveries.json");
  const { status, stderr } = spawnSync(
    "node_modules/.bin/jest",
    ["coreJob", "--selectProjects", platform],
    { encoding: "utf8", env: { ...process.env, DELIVERIES_FILE: output } },
  );
  assert.equal(status, 0, stderr);
  return JSON.parse(readFileSync(output, "utf8"));
}
