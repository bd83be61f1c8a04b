import Database from "better-sqlite3";
import { closeSync, existsSync, mkdirSync, openSync } from "node:fs";
import { dirname, join } from "node:path";

export function sqlitePath(dataDir: string): string {
  return join(dataDir, "pixels.sqlite");
}

/** The binary loads at first use, where its absence would pass for a fault of the folder. */
export function checkSqliteBinary(): void {
  try {
    new Database(":memory:").close();
  } catch (cause) {
    throw new Error(
      `The binary of better-sqlite3 is missing, or was built for another Node than ${process.version}. Install again, with --allow-scripts=better-sqlite3.`,
      { cause },
    );
  }
}

/** Opens a file that only its owner can read, where SQLite would let everyone. */
export function openPrivateFile(path: string, options?: Database.Options): Database.Database {
  mkdirSync(dirname(path), { recursive: true, mode: 0o700 });
  // Closing any handle on a file drops the locks that this process holds on it.
  if (!existsSync(path)) closeSync(openSync(path, "a", 0o600));
  return new Database(path, options);
}

/**
 * Keeps other servers out of the folder until the returned function is called or the process ends.
 * The lock is on a file of its own, so that a backup can still read the database.
 */
export function claimFolder(dataDir: string): () => void {
  // The wait covers a predecessor that is just stopping.
  const lock = openPrivateFile(join(dataDir, "server.lock"), { timeout: 1000 });
  try {
    lock.exec("pragma journal_mode = memory; begin exclusive");
  } catch (cause) {
    lock.close();
    if ((cause as NodeJS.ErrnoException).code !== "SQLITE_BUSY") throw cause;
    throw new Error("another server is running on it; to run two, give them a DATABASE_URL", {
      cause,
    });
  }
  return () => void lock.close();
}
