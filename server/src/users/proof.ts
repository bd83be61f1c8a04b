import { createHmac } from "node:crypto";

import type { AccountProof, Existence } from "../../../core/api/accounts";
import type { Queries } from "../db/tables";

function hmac(key: string, message: string): string {
  return createHmac("sha256", key).update(message).digest("base64url");
}

/** Derived from columns that never change, so a deletion leaves nothing of it. */
async function unsealedProof(db: Queries, userId: string): Promise<AccountProof | undefined> {
  const user = await db
    .selectFrom("users")
    .select(["subject", "created_at", "username"])
    .where("id", "=", userId)
    .where("deleted_at", "is", null)
    .executeTakeFirst();
  if (!user) return undefined;
  const proof = hmac(`${user.subject} ${user.created_at}`, userId);
  return { userId, proof, username: user.username ?? undefined };
}

/** Says that this database once knew the account by that name, and outlives the account. */
async function sealOf(db: Queries, { userId, proof, username }: AccountProof): Promise<string> {
  const { secret } = await db.selectFrom("seal_key").select("secret").executeTakeFirstOrThrow();
  return hmac(secret, JSON.stringify([userId, proof, username]));
}

async function isRetired(db: Queries, name: string): Promise<boolean> {
  const row = await db
    .selectFrom("usernames")
    .leftJoin("users", "users.username", "name")
    .select("users.id as holder")
    .where("name", "=", name)
    .executeTakeFirst();
  return row?.holder === null;
}

/** Lets an account's owner, and nobody whom they block, ask later what became of it. */
export async function proofOf(db: Queries, userId: string): Promise<AccountProof | undefined> {
  const proof = await unsealedProof(db, userId);
  return proof?.username ? { ...proof, seal: await sealOf(db, proof) } : proof;
}

/** An account that this database merely does not know neither exists nor is deleted. */
export async function checkProof(db: Queries, shown: AccountProof): Promise<Existence> {
  const current = await unsealedProof(db, shown.userId);
  if (current) return { exists: current.proof === shown.proof, deleted: false };
  const isOurs = shown.seal === (await sealOf(db, shown));
  return { exists: false, deleted: isOurs && (await isRetired(db, shown.username!)) };
}
