import { createAdapter } from "@socket.io/postgres-adapter";
import { setTimeout } from "node:timers/promises";
import pg from "pg";

import { limitSilence } from "../db/limitSilence";

type Options = { timeoutMs: number; onListening: () => void; onError: (error: unknown) => void };

/**
 * Passes events between the servers that share a database. The adapter listens on a connection of
 * its own, because it never returns a broken one, and each restart would cost the pool a place.
 */
export function createPostgresAdapter(
  pool: pg.Pool,
  { timeoutMs, onListening, onError }: Options,
): ReturnType<typeof createAdapter> {
  /** A dead connection looks like a quiet one, so this keeps it talking until it ends. */
  async function listen(client: pg.Client, command: string): Promise<never> {
    await client.query(command);
    onListening();
    for (;;) {
      await setTimeout(timeoutMs / 2, null, { ref: false });
      await client.query("select 1");
    }
  }

  async function connect() {
    const client = new pg.Client(pool.options);
    client.on("error", onError);
    await client.connect();
    limitSilence(client, timeoutMs);
    const release = () => client.end();
    return {
      on: client.on.bind(client),
      removeAllListeners: client.removeAllListeners.bind(client),
      // Its one query is LISTEN. It reconnects when the connection ends, and would do so a second
      // time if that query failed too.
      query: async (command: string) => void listen(client, command).catch(release),
      release,
    };
  }
  const connections = { connect, query: pool.query.bind(pool) };
  return createAdapter(connections as unknown as pg.Pool, { errorHandler: onError });
}
