import type { TestContext } from "node:test";

import assert from "node:assert/strict";
import { rmSync } from "node:fs";
import { after } from "node:test";

import type { ErrorCode } from "../../core/errors";
import type { Store } from "../../server/src/db/store";
import type { RunningServer } from "../../server/src/server";
import type { Answer, Person } from "../support/people";
import type { Environment } from "../support/serverProcess";

import { ERROR_STATUS, errorBodySchema } from "../../core/errors";
import { startLocalProvider } from "../../server/local/provider";
import { startServer } from "../../server/src/server";
import { readSettings } from "../../server/src/settings";
import { databaseUnderTest } from "../support/postgres";
import { listen, until } from "../support/sockets";
import { tempDir } from "../support/stack";

export type TestSite = RunningServer & { issuer: string };

/** The real server in this process, so that a test can set its clock. It stops with the test or file. */
export async function useSite(environment: Environment = {}, webDir?: string): Promise<TestSite> {
  const provider = await startLocalProvider();
  const ownFolder = tempDir();
  const settings = readSettings({
    ...provider.environment,
    ...(await databaseUnderTest()),
    PORT: "0",
    DATA_DIR: ownFolder,
    LOG_LEVEL: "silent",
    SIGN_INS_PER_MINUTE: "100000",
    ...environment,
  });
  const server = await startServer(settings, webDir);
  after(async () => {
    await Promise.all([server.stop(), provider.stop()]);
    rmSync(ownFolder, { recursive: true });
  });
  return { ...server, issuer: provider.issuer };
}

export async function refused(
  answer: Answer | Promise<Answer>,
  code: ErrorCode,
  message: RegExp = /\w/,
): Promise<void> {
  const { status, body } = await answer;
  assert.deepEqual({ status, error: body?.error }, { status: ERROR_STATUS[code], error: code });
  assert.match(errorBodySchema.parse(body).message, message);
}

/** How many answers had each status. */
export function tally(answers: Answer[]): Record<number, number> {
  const counts: Record<number, number> = {};
  for (const { status } of answers) counts[status] = (counts[status] ?? 0) + 1;
  return counts;
}

/** Every event that each of these people gets from `action`, sorted. */
export async function eventsOf(
  { realtime, store: { pool } }: TestSite,
  people: Person[],
  action: () => Promise<unknown>,
): Promise<string[][]> {
  const published = () => until(() => !pool || pool.idleCount === pool.totalCount);
  await published();
  const listeners = await Promise.all(people.map((person) => listen(person)));
  // A marker, sent after everything else, shows that nothing more is on its way.
  async function drain(): Promise<string[][]> {
    await published();
    for (const { id } of people) realtime.emitItem(id, "drawing:new", "marker");
    await until(() => listeners.every(({ events }) => events.includes("drawing:new marker")));
    return listeners.map(({ events }) => events.splice(0).slice(0, -1).sort());
  }
  await drain();
  await action();
  const events = await drain();
  for (const { socket } of listeners) socket.close();
  return events;
}

/** Every row of every table that has any, but for blank slots and the server's own two rows. */
export async function dump({ db }: Store): Promise<Record<string, unknown[]>> {
  const tables: Record<string, unknown[]> = {};
  for (const { name } of await db.introspection.getTables()) {
    const rows = await db
      .selectFrom(name as "users")
      .selectAll()
      .$if(name === "slots", (all) =>
        all.where((row) => row(row.fn("trim", ["content" as "id"]), "!=", "")),
      )
      .execute();
    if (rows.length > 0 && !["uptime", "seal_key"].includes(name))
      tables[name] = rows.sort((a, b) => JSON.stringify(a).localeCompare(JSON.stringify(b)));
  }
  return tables;
}

/** An empty folder that goes with the test or file. */
export function useFolder(): string {
  const folder = tempDir();
  after(() => rmSync(folder, { recursive: true }));
  return folder;
}

/** Lets a test make time pass for a server in this process, as opposed to setting its clock. */
export function usePassingTime(t: TestContext): (ms: number) => void {
  const realNow = performance.now.bind(performance);
  let skipped = 0;
  t.mock.method(performance, "now", () => realNow() + skipped);
  return (ms) => void (skipped += ms);
}
