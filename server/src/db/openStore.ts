import type { StorageSettings } from "../settings";
import type { Store } from "./store";

import { openPostgres } from "./postgres";
import { openSqlite } from "./sqlite";
import { checkSqliteBinary, claimFolder } from "./sqliteFile";
import { TooLittleRoom } from "./upgradeRoom";

/** Events cannot cross between servers on SQLite, so the folder takes only one. */
async function openSqliteAlone(dataDir: string): Promise<Store> {
  const release = claimFolder(dataDir);
  try {
    const store = await openSqlite(dataDir);
    return { ...store, close: () => store.close().finally(release) };
  } catch (error) {
    release();
    throw error;
  }
}

/** Opens the database that the settings name, and brings its tables up to date. */
export async function openStore(settings: StorageSettings): Promise<Store> {
  const { DATABASE_URL, DATABASE_TIMEOUT_MS, DATA_DIR } = settings;
  if (!DATABASE_URL) checkSqliteBinary();
  try {
    return await (DATABASE_URL
      ? openPostgres(DATABASE_URL, DATABASE_TIMEOUT_MS)
      : openSqliteAlone(DATA_DIR));
  } catch (cause) {
    if (cause instanceof TooLittleRoom) throw cause;
    const { message, code } = cause as NodeJS.ErrnoException;
    const setting = DATABASE_URL ? "DATABASE_URL" : "DATA_DIR";
    throw new Error(`${setting} cannot be used (${message || code}).`, { cause });
  }
}
