import { createHmac } from "node:crypto";

import type { Queries } from "../db/tables";

/**
 * Lets an account's owner, and nobody whom they block, ask whether it still exists. It is derived
 * from columns that never change, so a deletion leaves nothing of it. Null without the account.
 */
export async function proofOf(db: Queries, userId: string): Promise<string | null> {
  const user = await db
    .selectFrom("users")
    .select(["subject", "created_at"])
    .where("id", "=", userId)
    .where("deleted_at", "is", null)
    .executeTakeFirst();
  if (!user) return null;
  return createHmac("sha256", `${user.subject} ${user.created_at}`)
    .update(userId)
    .digest("base64url");
}
