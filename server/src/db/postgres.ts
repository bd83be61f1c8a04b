import { Kysely, PostgresDialect } from "kysely";
import pg from "pg";

import type { Store } from "./store";
import type { Queries } from "./tables";

import { limitSilence } from "./limitSilence";
import { migrate } from "./migrate";
import { createPostgresWrites } from "./postgresWrites";

/** `statementMs` is how long PostgreSQL lets one statement take, where 0 is for good. */
function createPool(connectionString: string, timeoutMs: number, statementMs: number): pg.Pool {
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({
    connectionString,
    types,
    connectionTimeoutMillis: timeoutMs,
    async onConnect(client) {
      // A lost connection fails its query, which is reported there. Unheard, it would end the process.
      client.on("error", () => {});
      limitSilence(client, timeoutMs);
      // A write must see what was committed while it waited for its lock, and a stalled server
      // must lose its locks. Set here, since poolers refuse these as start-up options.
      await client.query(`
        set default_transaction_isolation = 'read committed';
        set idle_in_transaction_session_timeout = ${timeoutMs};
        set statement_timeout = ${statementMs}`);
      limitSilence(client, 0);
    },
  });
  return pool.on("error", () => {});
}

const queriesOn = (pool: pg.Pool): Queries =>
  new Kysely({ dialect: new PostgresDialect({ pool }) });

export async function openPostgres(connectionString: string, timeoutMs: number): Promise<Store> {
  // A migration takes as long as it takes.
  const migrating = createPool(connectionString, timeoutMs, 0);
  await migrate(queriesOn(migrating), "postgres").finally(() => migrating.end());

  // PostgreSQL must give up just before we do. While it waits for a lock it does not notice that
  // we have hung up, so each connection that we replaced would stay open on its side.
  const pool = createPool(connectionString, timeoutMs, Math.floor(timeoutMs * 0.9));
  pool.on("acquire", (client) => limitSilence(client, timeoutMs));
  pool.on("release", (_error, client) => limitSilence(client, 0));
  const db = queriesOn(pool);

  return {
    db,
    pool,
    // Long enough to outlast the locks of a stalled server.
    write: createPostgresWrites(db, timeoutMs * 2),
    // Left to its autovacuum.
    scrub: async () => {},
    close: () => pool.end(),
  };
}
