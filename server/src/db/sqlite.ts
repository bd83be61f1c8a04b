import Database from "better-sqlite3";

import type { Store, Writer } from "./store";

import { startCheckpoints } from "./checkpoints";
import { createGroupCommit } from "./groupCommit";
import { migrate } from "./migrate";
import { openPrivateFile, sqlitePath } from "./sqliteFile";
import { queriesOver, runnerOn } from "./sqliteQueries";
import { checkRoomToUpgrade, needsRebuilding } from "./upgradeRoom";

/** A migration cannot `vacuum`. */
function rebuildOnce(file: Database.Database): void {
  if (!needsRebuilding(file)) return;
  file.exec("vacuum; pragma user_version = 1; pragma wal_checkpoint(truncate)");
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
  const reading = new Database(path, { readonly: true });

  const [onWriting, onReading] = [runnerOn(writing), runnerOn(reading)];
  const commits = createGroupCommit(writing);
  // Writes run one at a time, so there is nothing to lock.
  const writer: Writer = { db: queriesOver(onWriting), lockUsers: async () => {} };
  await commits.run(() => migrate(writer.db, "sqlite"));
  rebuildOnce(writing);
  // Savepoints would otherwise spill to a temporary file. An upgrade's are too large for memory.
  writing.pragma("temp_store = memory");
  writing.pragma("wal_autocheckpoint = 0");
  const checkpoints = await startCheckpoints(path, commits);

  return {
    // Each commit empties the other connection's cache, so it serves only while a write is open.
    db: queriesOver((query) => (writing.inTransaction ? onReading : onWriting)(query)),
    write: (work) => commits.run(() => work(writer)),
    scrub: checkpoints.emptyLog,
    close: () => checkpoints.close(() => [reading, writing].forEach((file) => file.close())),
  };
}
