import type { DatabaseError } from "pg";

import { sql } from "kysely";
import pRetry from "p-retry";

import type { Store, Writer } from "./store";
import type { Queries } from "./tables";

const IMPATIENT = sql`set local lock_timeout = '10ms'`;
const LOCKED_OR_DEADLOCKED = ["55P03", "40P01"];

function metLock(error: unknown): boolean {
  return LOCKED_OR_DEADLOCKED.includes((error as DatabaseError).code!);
}

/** In one order for everyone, so that two people who write to each other cannot deadlock. */
async function lockRows(db: Queries, ids: string[]): Promise<void> {
  await db
    .selectFrom("users")
    .select("id")
    .where("id", "in", ids)
    .orderBy("id")
    .forNoKeyUpdate()
    .execute();
}

/**
 * A write that meets a lock gives its connection back, or one stuck person would fill the pool.
 * It joins a line with the writes about the same people, of which only the first keeps trying.
 */
export function createPostgresWrites(db: Queries, patienceMs: number): Store["write"] {
  const lines = new Map<string, Promise<unknown>>();

  function inLine<Result>(name: string, task: () => Promise<Result>): Promise<Result> {
    const result = (lines.get(name) ?? Promise.resolve()).then(task);
    const leave = (): unknown => lines.get(name) === place && lines.delete(name);
    const place = result.then(leave, leave);
    lines.set(name, place);
    return result;
  }

  return async <Result>(work: (writer: Writer) => Promise<Result>) => {
    const deadline = performance.now() + patienceMs;
    let people: string[] = [];
    const attempt = () =>
      db.transaction().execute(async (transaction) => {
        await IMPATIENT.execute(transaction);
        return work({
          db: transaction,
          lockUsers: (...ids) => lockRows(transaction, (people = ids)),
        });
      });
    const persist = () =>
      pRetry(attempt, {
        shouldRetry: ({ error }) => metLock(error) && performance.now() < deadline,
        retries: Infinity,
        randomize: true,
        minTimeout: 5,
        maxTimeout: 200,
      });

    try {
      return await attempt();
    } catch (error) {
      if (!metLock(error)) throw error;
      return people.length > 0 ? inLine(people.toSorted().join(), persist) : persist();
    }
  };
}
