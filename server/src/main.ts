import type { RunningServer } from "./server";

import { backUp } from "./db/backup";
import { exitWith, stopOnSignal } from "./process";
import { startServer } from "./server";
import { readSettings, readStorageSettings } from "./settings";

const USAGE = `Usage:
  pixels-server               Start the server
  pixels-server backup FILE   Copy the SQLite database to FILE, also while the server runs

Settings are environment variables, and GOOGLE_CLIENT_IDS is required. See docs/hosting.md.`;

async function run([command, ...operands]: string[]): Promise<void> {
  if (command === undefined) {
    let server: RunningServer | undefined;
    // A start may be waiting for the database, and has nothing to finish.
    stopOnSignal(async () => server?.stop());
    server = await startServer(readSettings(process.env));
  } else if (command === "backup" && operands.length === 1) {
    backUp(readStorageSettings(process.env), operands[0]!);
    console.log(`Backed up to ${operands[0]}`);
  } else if (["help", "--help", "-h"].includes(command)) {
    console.log(USAGE);
  } else {
    throw new Error(USAGE);
  }
}

// A log on a full disk, or a closed pipe, must not end the server.
process.stdout.on("error", () => {});
await run(process.argv.slice(2)).catch(exitWith);
