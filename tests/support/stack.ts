import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";

import type { Store } from "../../server/src/db/store";
import type { Environment, ServerProcess } from "./serverProcess";

import { startLocalProvider } from "../../server/local/provider";
import { openPostgres } from "../../server/src/db/postgres";
import { openSqlite } from "../../server/src/db/sqlite";
import { freePort } from "./ports";
import { spawnServer } from "./serverProcess";

export type Stack = {
  url: string;
  issuer: string;
  dataDir: string;
  /** The server's settings. */
  environment: Environment;
  /** The server's database, for seeding and looking. */
  store: Store;
  /** The process that is running now. */
  server: ServerProcess;
  /** Takes the server down, keeping its data and its address. SIGKILL is a crash. */
  halt: (signal?: NodeJS.Signals) => Promise<number | null>;
  resume: () => Promise<void>;
  restart: (signal?: NodeJS.Signals) => Promise<void>;
  /** Stops everything and removes the data. */
  stop: () => Promise<void>;
};

export type StackOptions = {
  environment?: Environment;
  command?: string[];
  cwd?: string;
  dataDir?: string;
};

export function tempDir(): string {
  return mkdtempSync(join(tmpdir(), "pixels-"));
}

/** The real server in a process of its own, with new data, and the local sign-in provider. */
export async function startStack({
  environment: extra,
  dataDir = tempDir(),
  ...how
}: StackOptions = {}): Promise<Stack> {
  const provider = await startLocalProvider();
  const environment: Environment = {
    ...provider.environment,
    PORT: String(await freePort()),
    DATA_DIR: dataDir,
    SIGN_INS_PER_MINUTE: "100000",
    ...extra,
  };
  const server = await spawnServer(environment, how).catch(async (error) => {
    await provider.stop();
    throw error;
  });

  const stack: Stack = {
    url: `${environment.TLS_CERT ? "https" : "http"}://127.0.0.1:${environment.PORT}`,
    issuer: provider.issuer,
    dataDir,
    environment,
    store: await (environment.DATABASE_URL
      ? openPostgres(environment.DATABASE_URL, 60_000)
      : openSqlite(environment.DATA_DIR!)),
    server,
    halt: (signal) => stack.server.stop(signal),
    async resume() {
      stack.server = await spawnServer(environment, how);
    },
    async restart(signal) {
      await stack.halt(signal);
      await stack.resume();
    },
    async stop() {
      await Promise.all([stack.halt("SIGKILL"), provider.stop(), stack.store.close()]);
      rmSync(dataDir, { recursive: true, force: true });
    },
  };
  return stack;
}
