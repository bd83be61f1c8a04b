import { once } from "node:events";
import { open } from "node:fs/promises";
import { Worker } from "node:worker_threads";

import type { GroupCommit } from "./groupCommit";

export type Checkpoints = {
  /** Deleted rows are zeroed in the database, but their old pages linger in the log until this. */
  emptyLog: () => Promise<void>;
  /** Stops, and has `closeConnections` called at the right moment. */
  close: (closeConnections: () => void) => Promise<void>;
};

/** A longer log lets one checkpoint write a busy page once for many commits. */
const MAX_LOG_PAGES = 10_000;
const CHECK_INTERVAL_MS = 200;
/** The second pass copies what was committed during the first. */
const PASSES = 2;

/**
 * Copies SQLite's write-ahead log into the database on a worker thread. SQLite would do that within
 * a commit, and every request would wait. A running backup holds on to the log; a later turn gets it.
 */
export async function startCheckpoints(path: string, commits: GroupCommit): Promise<Checkpoints> {
  const script = new URL("./checkpointWorker.js", import.meta.url);
  const worker = new Worker(script, { workerData: path, execArgv: [] });
  await once(worker, "message");
  worker.unref();
  const file = await open(path, "r+");
  let lastTurn = Promise.resolve();

  function inTurn(task: () => Promise<void>): Promise<void> {
    const turn = lastTurn.then(task);
    lastTurn = turn.catch(() => {});
    return turn;
  }

  /** Returns the number of pages in the log. */
  async function checkpoint(mode: "noop" | "passive" | "truncate"): Promise<number> {
    worker.postMessage(mode);
    const [{ pages, failure }] = await once(worker, "message");
    if (failure) throw Object.assign(new Error(failure.message), failure);
    return pages;
  }

  /** The log starts over only once all of it is copied, so writes wait for the last few pages. */
  async function copyLog(lastMode: "passive" | "truncate"): Promise<void> {
    for (let pass = 0; pass < PASSES; pass++) {
      await checkpoint("passive");
      // SQLite would leave all the syncing to the pass for which writes wait.
      await file.datasync();
    }
    await commits.between(() => checkpoint(lastMode));
  }

  async function copyLongLog(): Promise<void> {
    if ((await checkpoint("noop")) > MAX_LOG_PAGES) await copyLog("passive");
  }
  // A failure that lasts is reported by `emptyLog`.
  const timer = setInterval(() => inTurn(copyLongLog).catch(() => {}), CHECK_INTERVAL_MS).unref();

  return {
    emptyLog: () => inTurn(() => copyLog("truncate")),
    close(closeConnections) {
      clearInterval(timer);
      return inTurn(async () => {
        await worker.terminate();
        await commits.between(closeConnections);
        // Last, since closing any handle on a file drops the locks that this process holds on it.
        await file.close();
      });
    },
  };
}
