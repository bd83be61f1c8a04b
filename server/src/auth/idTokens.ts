import type { JWTVerifyGetKey } from "jose";

import { createRemoteJWKSet, errors, jwtVerify } from "jose";
import { z } from "zod";

import type { SignInRequest } from "../../../core/api/accounts";
import type { Settings } from "../settings";

import { Refusal } from "../http/refusal";
import { GOOGLE_ISSUER, isPrivateChannel } from "../settings";
import { sha256 } from "./sessions";

export type Identity = { issuer: string; subject: string };

/** A sign-in makes two calls at most, and the app waits 15 s for its answer. */
const FETCH_TIMEOUT_MS = 5000;
/** jose ages its keys by the time of day, and would keep those fetched under a wrong clock. */
const KEYS_LIFETIME_MS = 600_000;
const CLOCK_TOLERANCE_SECONDS = 30;

const claimsSchema = z.object({
  sub: z.string().regex(/^[\x20-\x7E]{1,255}$/),
  nonce: z.string().optional(),
});

/** Google writes its `iss` both with and without the scheme. */
export function spellingsOf(issuer: string): string[] {
  return issuer === GOOGLE_ISSUER ? [issuer, new URL(issuer).host] : [issuer];
}

async function discoverKeys(issuer: string): Promise<JWTVerifyGetKey> {
  const response = await fetch(`${issuer.replace(/\/$/, "")}/.well-known/openid-configuration`, {
    // With "error", Node 20 can lose the signal, and wait for good on a body that stalls.
    redirect: "manual",
    signal: AbortSignal.timeout(FETCH_TIMEOUT_MS),
  });
  if (!response.ok) throw new Error(`The discovery document answered ${response.status}.`);
  const { jwks_uri } = z
    .object({ issuer: z.literal(issuer), jwks_uri: z.string().refine(isPrivateChannel) })
    .parse(await response.json());
  return createRemoteJWKSet(new URL(jwks_uri), { timeoutDuration: FETCH_TIMEOUT_MS });
}

/** Checks ID tokens. The issuer is first contacted at the first sign-in. */
export function createIdTokenVerifier({
  OIDC_ISSUER: issuer,
  GOOGLE_CLIENT_IDS: audience,
}: Settings): (request: SignInRequest) => Promise<Identity> {
  let keys: JWTVerifyGetKey;
  let keysExpireAt = 0;

  const findKey: JWTVerifyGetKey = async (header, token) => {
    try {
      if (performance.now() >= keysExpireAt) {
        keys = await discoverKeys(issuer);
        keysExpireAt = performance.now() + KEYS_LIFETIME_MS;
      }
      return await keys(header, token);
    } catch (cause) {
      const isTokensFault =
        cause instanceof errors.JWKSNoMatchingKey ||
        cause instanceof errors.JWKSMultipleMatchingKeys;
      if (isTokensFault) throw cause;
      throw new Refusal("unavailable", {
        message: "The sign-in provider cannot be reached.",
        cause,
      });
    }
  };

  return async ({ idToken, nonceSecret }) => {
    try {
      const { payload } = await jwtVerify(idToken, findKey, {
        issuer: spellingsOf(issuer),
        audience,
        algorithms: ["RS256"],
        requiredClaims: ["exp"],
        clockTolerance: CLOCK_TOLERANCE_SECONDS,
      });
      const { sub, nonce } = claimsSchema.parse(payload);
      // A secret without a nonce is refused too: that token was not made for this sign-in.
      if (nonce !== (nonceSecret && sha256(nonceSecret))) {
        throw new Refusal("invalid_token", { message: "nonceSecret does not match the token." });
      }
      return { issuer, subject: sub };
    } catch (error) {
      throw error instanceof Refusal ? error : new Refusal("invalid_token");
    }
  };
}
