import type { Database } from "better-sqlite3";

import { accessSync, constants, statfsSync, statSync } from "node:fs";
import { tmpdir } from "node:os";
import { dirname } from "node:path";

import { MIGRATIONS } from "./migrate";

/** Its message names the folder that is short, which need not be `DATA_DIR`. */
export class TooLittleRoom extends Error {}

const MB = 1_000_000;
/** Free space as a multiple of the file's size, rounded up from the peaks of large upgrades. */
const TO_REBUILD = { data: 3, temporary: 2, together: 4 };
const TO_MIGRATE = { data: 0.25, temporary: 0.25, together: 0.5 };

/** A file from before migration 006 holds copies of its rows, until it has been rebuilt. */
export function needsRebuilding(file: Database): boolean {
  return file.pragma("user_version", { simple: true }) === 0;
}

function needsMigrating(file: Database): boolean {
  const applied = file.prepare("select name from kysely_migration").pluck().all();
  return Object.keys(MIGRATIONS).some((name) => !applied.includes(name));
}

function isWritableFolder(path: string = ""): boolean {
  try {
    accessSync(path, constants.W_OK | constants.X_OK);
    return statSync(path).isDirectory();
  } catch {
    return false;
  }
}

/** SQLite does not tell which folder it uses, so this chooses as it does. */
function temporaryFolder(): string {
  if (process.platform === "win32") return tmpdir();
  const { SQLITE_TMPDIR, TMPDIR } = process.env;
  return [SQLITE_TMPDIR, TMPDIR, "/var/tmp", "/usr/tmp", "/tmp"].find(isWritableFolder) ?? ".";
}

/** Refuses an upgrade that could run out of room halfway, where neither version might start. */
export function checkRoomToUpgrade(file: Database): void {
  const [pages, pageSize] = ["page_count", "page_size"].map(
    (name) => file.pragma(name, { simple: true }) as number,
  ) as [number, number];
  const room = needsRebuilding(file) ? TO_REBUILD : needsMigrating(file) && TO_MIGRATE;
  if (!room || pages === 0) return;

  function demand(folder: string, name: string, multiple: number, advice: string): void {
    const { bavail, bsize } = statfsSync(folder);
    const freeMb = Math.floor((bavail * bsize) / MB);
    const neededMb = Math.ceil((pages * pageSize * multiple) / MB);
    if (freeMb < neededMb) {
      throw new TooLittleRoom(
        `Upgrading the database needs ${neededMb} MB free in ${name} (${folder}), which has ${freeMb} MB. ${advice} Nothing was changed.`,
      );
    }
  }

  const [data, temporary] = [dirname(file.name), temporaryFolder()];
  const isOneDisk = statSync(data).dev === statSync(temporary).dev;
  demand(data, "DATA_DIR", isOneDisk ? room.together : room.data, "Make room there.");
  demand(temporary, "SQLite's temporary folder", room.temporary, "Set SQLITE_TMPDIR to another.");
}
