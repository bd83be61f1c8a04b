import type { Database } from "better-sqlite3";

import { setImmediate } from "node:timers/promises";

type Job = {
  work: () => Promise<unknown>;
  resolve: (result: never) => void;
  reject: (error: unknown) => void;
};

export type GroupCommit = {
  run: <Result>(work: () => Promise<Result>) => Promise<Result>;
  /** Runs `task` outside any transaction, after the waiting writes and before any later ones. */
  between: (task: () => unknown) => Promise<unknown>;
};

/**
 * Runs writes one at a time, and commits those that arrived together with one sync to disk.
 * Each has its own savepoint, so a failure undoes only itself. None is answered before the commit.
 */
export function createGroupCommit(file: Database): GroupCommit {
  const begin = file.prepare("begin immediate");
  const commit = file.prepare("commit");
  const savepoint = file.prepare("savepoint job");
  const undo = file.prepare("rollback to job");
  const release = file.prepare("release job");
  const waiting: Job[] = [];
  let lastGroup: Promise<unknown> = Promise.resolve();

  async function attempt({ work, resolve, reject }: Job): Promise<() => void> {
    savepoint.run();
    try {
      const result = await work();
      release.run();
      return () => resolve(result as never);
    } catch (error) {
      // Some errors, such as a full disk, end the whole transaction.
      if (!file.inTransaction) throw error;
      undo.run();
      release.run();
      return () => reject(error);
    }
  }

  async function commitWaiting(): Promise<void> {
    await setImmediate();
    const group = waiting.splice(0);
    try {
      const answers = [];
      begin.run();
      for (const job of group) answers.push(await attempt(job));
      commit.run();
      for (const answer of answers) answer();
    } catch (error) {
      for (const job of group) job.reject(error);
      if (file.inTransaction) file.exec("rollback");
    }
  }

  return {
    run: (work) =>
      new Promise((resolve, reject) => {
        if (waiting.push({ work, resolve, reject }) === 1)
          lastGroup = lastGroup.then(commitWaiting);
      }),
    between(task) {
      const done = lastGroup.then(task);
      lastGroup = done.catch(() => {});
      return done;
    },
  };
}
