import type { DatabaseError } from "pg";

import { sql } from "kysely";
import pRetry from "p-retry";

import type { Store, Writer } from "./store";
import type { Queries } from "./tables";

const IMPATIENT = sql`set local lock_timeout = '10ms'`;
const LOCKED_OR_DEADLOCKED = ["55P03", "40P01"];
const OTHERS_ARE_WAITING = new Error("Other writes were here first.");

function metLock(error: unknown): boolean {
  return (
    error === OTHERS_ARE_WAITING || LOCKED_OR_DEADLOCKED.includes((error as DatabaseError).code!)
  );
}

/**
 * A write that meets a lock gives its connection back, or one stuck person would fill the pool.
 * It joins the line for that person, in which only the first keeps trying.
 */
export function createPostgresWrites(db: Queries, patienceMs: number): Store["write"] {
  const lines = new Map<string, Promise<unknown>>();

  function inLine<Result>(userId: string, task: () => Promise<Result>): Promise<Result> {
    const result = (lines.get(userId) ?? Promise.resolve()).then(task);
    const leave = (): unknown => lines.get(userId) === place && lines.delete(userId);
    const place = result.then(leave, leave);
    lines.set(userId, place);
    return result;
  }

  return async <Result>(work: (writer: Writer) => Promise<Result>) => {
    const deadline = performance.now() + patienceMs;
    let awaitedId: string | undefined;
    let isNewcomer = true;

    async function lockUsers(transaction: Queries, ids: string[]): Promise<void> {
      // In one order for everyone, so that two people who write to each other cannot deadlock.
      for (const id of ids.toSorted()) {
        awaitedId = id;
        if (isNewcomer && lines.has(id)) throw OTHERS_ARE_WAITING;
        await transaction
          .selectFrom("users")
          .select("id")
          .where("id", "=", id)
          .forNoKeyUpdate()
          .execute();
      }
      awaitedId = undefined;
    }

    const attempt = () =>
      db.transaction().execute(async (transaction) => {
        await IMPATIENT.execute(transaction);
        return work({ db: transaction, lockUsers: (...ids) => lockUsers(transaction, ids) });
      });
    const persist = () =>
      pRetry(attempt, {
        shouldRetry: ({ error }) => metLock(error) && performance.now() < deadline,
        retries: Infinity,
        randomize: true,
        minTimeout: 5,
        maxTimeout: 100,
      });

    try {
      return await attempt();
    } catch (error) {
      if (!metLock(error)) throw error;
      isNewcomer = false;
      return awaitedId ? inLine(awaitedId, persist) : persist();
    }
  };
}
