import { execFileSync } from "node:child_process";
import { existsSync, readdirSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { delimiter, join } from "node:path";

import { openStore } from "../../server/src/db/openStore";
import { readStorageSettings } from "../../server/src/settings";
import { uniqueName } from "./people";
import { freePort } from "./ports";

export type Cluster = {
  url: string;
  /** Runs one of PostgreSQL's own programs. */
  run: (program: string, ...operands: string[]) => void;
  halt: () => void;
  resume: () => void;
  stop: () => void;
};

/** Debian and Ubuntu keep `initdb` and `pg_ctl` off the PATH. */
function searchPath(): string {
  const root = "/usr/lib/postgresql";
  const versions = existsSync(root) ? readdirSync(root).sort().reverse() : [];
  return [...versions.map((version) => join(root, version, "bin")), process.env.PATH].join(
    delimiter,
  );
}

function run(program: string, ...operands: string[]): void {
  const id = (flag: string) => Number(execFileSync("id", [flag, "postgres"]));
  // PostgreSQL refuses to run as root.
  const owner = process.getuid?.() === 0 && { uid: id("-u"), gid: id("-g") };
  execFileSync(program, operands, {
    cwd: tmpdir(),
    env: { PATH: searchPath() } as never,
    stdio: "pipe",
    ...owner,
  });
}

/** A throw-away PostgreSQL on loopback. Throws where PostgreSQL is not installed. */
export async function startCluster(): Promise<Cluster> {
  const folder = join(tmpdir(), uniqueName("pixels-postgres"));
  const port = await freePort();
  const control = (...operands: string[]) => run("pg_ctl", "-D", folder, "-w", ...operands);
  const cluster: Cluster = {
    url: `postgres://postgres@127.0.0.1:${port}/postgres`,
    run,
    resume: () =>
      control("-l", join(folder, "log"), "-o", `-p ${port} -h 127.0.0.1 -k ${folder}`, "start"),
    halt: () => control("-m", "fast", "stop"),
    stop() {
      control("-m", "immediate", "stop");
      rmSync(folder, { recursive: true });
    },
  };
  run("initdb", "-D", folder, "-U", "postgres", "-A", "trust", "-E", "UTF8", "--no-sync");
  cluster.resume();
  return cluster;
}

/** Makes an empty database with these defaults, such as `work_mem = '1MB'`, and returns its address. */
export async function createDatabase(clusterUrl: string, ...defaults: string[]): Promise<string> {
  const name = uniqueName("pixels");
  const admin = await openStore(
    readStorageSettings({ DATABASE_URL: clusterUrl, DATABASE_TIMEOUT_MS: "60000" }),
  );
  await admin.pool!.query(`create database ${name}`);
  for (const setting of defaults) await admin.pool!.query(`alter database ${name} set ${setting}`);
  await admin.close();
  return new URL(`/${name}`, clusterUrl).href;
}

/** A new PostgreSQL database under `npm run test:postgres`. Otherwise none, which means SQLite. */
export async function databaseUnderTest(): Promise<{ DATABASE_URL?: string }> {
  const clusterUrl = process.env.TEST_POSTGRES_URL;
  return clusterUrl ? { DATABASE_URL: await createDatabase(clusterUrl) } : {};
}
