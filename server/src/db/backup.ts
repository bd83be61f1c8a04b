import Database from "better-sqlite3";
import { existsSync, renameSync, rmSync, writeFileSync } from "node:fs";

import type { StorageSettings } from "../settings";

import { checkSqliteBinary, sqlitePath } from "./sqliteFile";

/** Copies one consistent state of the SQLite database, also while a server is writing to it. */
export function backUp({ DATABASE_URL, DATA_DIR }: StorageSettings, target: string): void {
  if (DATABASE_URL) throw new Error("DATABASE_URL is set: back PostgreSQL up with pg_dump.");
  checkSqliteBinary();
  const source = sqlitePath(DATA_DIR);
  if (!existsSync(source)) throw new Error(`DATA_DIR holds no database (${source}).`);
  if (existsSync(target)) throw new Error(`${target} exists already: choose a new file.`);

  // Under another name until it is whole, so that an interrupted copy never passes for a backup.
  const partial = `${target}.partial`;
  writeFileSync(partial, "", { mode: 0o600 });
  const file = new Database(source, { readonly: true });
  try {
    file.pragma("synchronous = full");
    // The copy inherits this. Without it, the first rows of each table would be in there twice.
    file.pragma("secure_delete = on");
    file.prepare("vacuum into ?").run(partial);
    renameSync(partial, target);
  } finally {
    file.close();
    rmSync(partial, { force: true });
  }
}
