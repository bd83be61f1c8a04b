import { millisecondsInDay } from "date-fns/constants";
import { sql } from "kysely";
import { createHmac, hash, randomBytes } from "node:crypto";

import type { User } from "../../../core/api/accounts";
import type { Store } from "../db/store";
import type { Queries } from "../db/tables";

import { precompile } from "../db/precompile";
import { UPTIME } from "../db/uptime";
import { Refusal } from "../http/refusal";
import { MAX_SESSIONS_PER_USER, SESSION_IDLE_DAYS } from "../limits";

export type Caller = User & { sessionHash: string };

const IDLE_MS = sql<number>`${UPTIME} - used_at`;
const IDLE_LIMIT_MS = SESSION_IDLE_DAYS * millisecondsInDay;
/** Use is noted this often at most, so that reading does not write. */
const USE_RESOLUTION_MS = 60 * 60 * 1000;
const HASHES_PER_QUERY = 500;

export function sha256(text: string): string {
  return hash("sha256", text);
}

export function bearerToken(authorization: string = ""): string {
  return /^Bearer +(\S+)$/i.exec(authorization)?.[1] ?? "";
}

/** Derived, so that asking twice gives the same token and never locks a widget out. */
export function widgetTokenOf(sessionToken: string): string {
  return createHmac("sha256", sessionToken).update("widget").digest("base64url");
}

export async function createSession(db: Queries, userId: string): Promise<string> {
  const token = randomBytes(32).toString("base64url");
  await db
    .insertInto("sessions")
    .values({
      token_hash: sha256(token),
      widget_token_hash: sha256(widgetTokenOf(token)),
      user_id: userId,
      used_at: UPTIME,
    })
    .execute();
  return token;
}

const sessionBy = (column: "token_hash" | "widget_token_hash") =>
  precompile((db, { tokenHash }: { tokenHash: string }) =>
    db
      .selectFrom("sessions")
      .innerJoin("users", "users.id", "sessions.user_id")
      .select(["users.id", "username", "token_hash as sessionHash", IDLE_MS.as("idleMs")])
      .where(column, "=", tokenHash),
  );
const findSession = sessionBy("token_hash");
const findWidgetSession = sessionBy("widget_token_hash");

/** A failure is left for the next request to mend, so that reading works on a full disk. */
async function noteUse(store: Store, tokenHash: string): Promise<void> {
  await store
    .write(({ db }) =>
      db
        .updateTable("sessions")
        .set({ used_at: UPTIME })
        .where("token_hash", "=", tokenHash)
        .execute(),
    )
    .catch(() => {});
}

export async function authenticate(
  store: Store,
  token: string,
  { allowWidgetToken = false }: { allowWidgetToken?: boolean } = {},
): Promise<Caller> {
  const tokenHash = sha256(token);
  let [session] = await findSession(store.db, { tokenHash });
  if (!session && allowWidgetToken) [session] = await findWidgetSession(store.db, { tokenHash });

  if (!session) throw new Refusal("unauthorized");
  // A widget's token does not keep its session alive.
  if (session.sessionHash === tokenHash && Math.abs(session.idleMs) > USE_RESOLUTION_MS)
    await noteUse(store, tokenHash);
  return session;
}

export async function sessionExists(db: Queries, tokenHash: string): Promise<boolean> {
  return (await findSession(db, { tokenHash })).length > 0;
}

export async function endSession(db: Queries, tokenHash: string): Promise<void> {
  await db.deleteFrom("sessions").where("token_hash", "=", tokenHash).execute();
}

/** Makes room for one more by ending the least recently used, and returns their hashes. */
export async function endSurplusSessions(db: Queries, userId: string): Promise<string[]> {
  const kept = db
    .selectFrom("sessions")
    .select("token_hash")
    .where("user_id", "=", userId)
    .orderBy("used_at", "desc")
    .limit(MAX_SESSIONS_PER_USER - 1);
  const ended = await db
    .deleteFrom("sessions")
    .where("user_id", "=", userId)
    .where("token_hash", "not in", kept)
    .returning("token_hash")
    .execute();
  return ended.map((session) => session.token_hash);
}

export async function endIdleSessions(db: Queries): Promise<void> {
  await db
    .deleteFrom("sessions")
    .where("used_at", "<", sql<number>`${UPTIME} - ${sql.lit(IDLE_LIMIT_MS)}`)
    .execute();
}

/** Those of these sessions that have ended. */
export async function endedAmong(db: Queries, tokenHashes: string[]): Promise<string[]> {
  const ended = new Set(tokenHashes);
  for (let at = 0; at < tokenHashes.length; at += HASHES_PER_QUERY) {
    const living = await db
      .selectFrom("sessions")
      .select("token_hash")
      .where("token_hash", "in", tokenHashes.slice(at, at + HASHES_PER_QUERY))
      .execute();
    for (const { token_hash } of living) ended.delete(token_hash);
  }
  return [...ended];
}
