import Database from "better-sqlite3";

import type { Store, Writer } from "./store";

import { createGroupCommit } from "./groupCommit";
import { migrate } from "./migrate";
import { openPrivateFile, sqlitePath } from "./sqliteFile";
import { queriesOver, runnerOn } from "./sqliteQueries";
import { checkRoomToUpgrade, needsRebuilding } from "./upgradeRoom";

/** Deleted rows are zeroed in the database, but their old pages linger in the write-ahead log. */
function emptyLog(file: Database.Database): void {
  // A running backup holds on to the log. Waiting would stop the server, so the next call retries.
  const patience = file.pragma("busy_timeout", { simple: true });
  file.pragma("busy_timeout = 0");
  try {
    file.pragma("wal_checkpoint(truncate)");
  } finally {
    file.pragma(`busy_timeout = ${patience}`);
  }
}

/** A migration cannot `vacuum`. */
function rebuildOnce(file: Database.Database): void {
  if (!needsRebuilding(file)) return;
  file.exec("vacuum; pragma user_version = 1");
  emptyLog(file);
}

export async function openSqlite(dataDir: string): Promise<Store> {
  const path = sqlitePath(dataDir);
  const writing = openPrivateFile(path);
  try {
    checkRoomToUpgrade(writing);
  } catch (error) {
    writing.close();
    throw error;
  }
  writing.pragma("journal_mode = wal");
  writing.pragma("synchronous = full");
  writing.pragma("foreign_keys = on");
  writing.pragma("secure_delete = on");
  // A longer log lets one checkpoint write a busy page once for many commits.
  writing.pragma("wal_autocheckpoint = 10000");
  const reading = new Database(path, { readonly: true });

  const [onWriting, onReading] = [runnerOn(writing), runnerOn(reading)];
  const commits = createGroupCommit(writing);
  // Writes run one at a time, so there is nothing to lock.
  const writer: Writer = { db: queriesOver(onWriting), lockUsers: async () => {} };
  await commits.run(() => migrate(writer.db, "sqlite"));
  rebuildOnce(writing);
  // Savepoints would otherwise spill to a temporary file. An upgrade's are too large for memory.
  writing.pragma("temp_store = memory");

  return {
    // Each commit empties the other connection's cache, so it serves only while a write is open.
    db: queriesOver((query) => (writing.inTransaction ? onReading : onWriting)(query)),
    write: (work) => commits.run(() => work(writer)),
    scrub: () => commits.between(() => emptyLog(writing)),
    async close() {
      await commits.between(() => [reading, writing].forEach((file) => file.close()));
    },
  };
}
