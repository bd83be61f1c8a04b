import { execSync } from "node:child_process";
import { createHash } from "node:crypto";
import { existsSync, readdirSync, readFileSync, statSync, writeFileSync } from "node:fs";
import { join } from "node:path";

const ROOT = join(import.meta.dirname, "..");
const OUTPUT = join(ROOT, "dist/web");
const STAMP = join(ROOT, "dist/web.sha256");
const INPUTS = `
  src core modules assets public index.ts app.config.ts app.settings.json babel.config.cjs
  metro.config.cjs pnpm-lock.yaml scripts/buildWeb.ts`;

function filesIn(path: string): string[] {
  if (!existsSync(path)) return [];
  if (statSync(path).isFile()) return [path];
  return readdirSync(path).flatMap((name) => filesIn(join(path, name)));
}

function hashInputs(): string {
  const hash = createHash("sha256");
  for (const input of INPUTS.trim().split(/\s+/)) {
    for (const file of filesIn(join(ROOT, input))) hash.update(file).update(readFileSync(file));
  }
  return hash.digest("hex");
}

/** Exports the browser build to `dist/web`, unless that is already up to date. */
export function buildWeb(): void {
  const inputs = hashInputs();
  const isBuilt = existsSync(join(OUTPUT, "index.html")) && existsSync(STAMP);
  if (isBuilt && readFileSync(STAMP, "utf8") === inputs) return;
  // The source maps tell the package which libraries to credit.
  execSync("node node_modules/expo/bin/cli export -p web --output-dir dist/web --source-maps", {
    cwd: ROOT,
    stdio: "inherit",
    env: { ...process.env, EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1", PIXELS_WEB: "1" },
  });
  writeFileSync(STAMP, inputs);
}

if (process.argv[1] === import.meta.filename) buildWeb();
