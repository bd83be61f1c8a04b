import { sql } from "kysely";
import { randomBytes } from "node:crypto";

import type { Queries } from "../tables";

/** Adds the secret by which this database recognises the proofs that it gave out. */
export async function createSealKey(db: Queries): Promise<void> {
  await sql`create table seal_key (secret text not null)`.execute(db);
  await db
    .insertInto("seal_key")
    .values({ secret: randomBytes(32).toString("base64url") })
    .execute();
}
