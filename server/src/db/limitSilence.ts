import type { Socket } from "node:net";
import type pg from "pg";

/**
 * Ends the connection once it has been silent for `timeoutMs`, which fails its query; 0 lifts that.
 * pg's own `query_timeout` would hand the connection back to the pool in mid-transaction.
 */
export function limitSilence(client: pg.ClientBase, timeoutMs: number): void {
  const socket = (client as pg.Client).connection.stream as Socket;
  socket.removeListener("timeout", giveUp).setTimeout(timeoutMs);
  if (timeoutMs > 0) socket.on("timeout", giveUp);
}

function giveUp(this: Socket): void {
  this.destroy(Object.assign(new Error("PostgreSQL does not answer."), { code: "ETIMEDOUT" }));
}
