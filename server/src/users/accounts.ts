import { randomUUID } from "node:crypto";

import type { User } from "../../../core/api/accounts";
import type { Identity } from "../auth/idTokens";
import type { Queries } from "../db/tables";

import { sha256 } from "../auth/sessions";
import { Refusal } from "../http/refusal";

export function findOrCreateUser(db: Queries, { issuer, subject }: Identity): Promise<User> {
  const identity = { issuer, subject: sha256(subject) };
  return db
    .insertInto("users")
    .values({ id: randomUUID(), ...identity, locale: "en", created_at: Date.now() })
    // Changes nothing, but returns and locks the row that is there.
    .onConflict((row) => row.columns(["issuer", "subject"]).doUpdateSet(identity))
    .returning(["id", "username"])
    .executeTakeFirstOrThrow();
}

/** The caller as they are now, for a write that their deletion may have overtaken. */
export function currentUser(db: Queries, id: string): Promise<User> {
  return db
    .selectFrom("users")
    .select(["id", "username"])
    .where("id", "=", id)
    .where("deleted_at", "is", null)
    .executeTakeFirstOrThrow(() => new Refusal("unauthorized"));
}
