import { Migrator } from "kysely";

import type { Engine, Queries } from "./tables";

import { createTables } from "./migrations/001-tables";
import { createEventTable } from "./migrations/002-events";
import { addPositions } from "./migrations/003-positions";
import { createEndedRequests } from "./migrations/004-ended-requests";
import { prepareUpkeep } from "./migrations/005-upkeep";
import { createSlots } from "./migrations/006-slots";
import { createSealKey } from "./migrations/007-seal-key";
import { extendBlocks } from "./migrations/008-blocks";

export const MIGRATIONS: Record<string, (db: Queries, engine: Engine) => Promise<void>> = {
  "001-tables": createTables,
  "002-events": createEventTable,
  "003-positions": addPositions,
  "004-ended-requests": createEndedRequests,
  "005-upkeep": prepareUpkeep,
  "006-slots": createSlots,
  "007-seal-key": createSealKey,
  "008-blocks": extendBlocks,
};

/** Applies the missing migrations. A database from a newer server is refused. */
export async function migrate(db: Queries, engine: Engine): Promise<void> {
  const migrations = Object.entries(MIGRATIONS).map(([name, up]) => [
    name,
    { up: (transaction: Queries) => up(transaction, engine) },
  ]);
  const provider = { getMigrations: async () => Object.fromEntries(migrations) };
  const { error } = await new Migrator({ db, provider }).migrateToLatest();
  if (error) throw error;
}
