import { z } from "zod";

import type { User } from "../../../core/api/accounts";
import type { Device } from "../../device/services";
import type { Credentials, SignedIn } from "./accountSlice";

import { accountProofSchema, userSchema } from "../../../core/api/accounts";
import { storedFormat } from "../../device/storedFormat";

/**
 * Who is signed in is plain storage, and their tokens are in the keychain. A session needs both, so
 * a locked keychain cannot stop a sign-out, and tokens that outlive an uninstall sign nobody in.
 */
const ACCOUNT_KEY = "account";
const TOKENS_KEY = "session";
const ENDED_KEY = "ended-sessions";
/** A keychain entry should stay under 2 KB. */
const MAX_ENDED_TOKENS = 20;

const accountFormat = storedFormat(
  1,
  userSchema.extend({ deletionProof: accountProofSchema.optional() }),
);
const tokensFormat = storedFormat(
  1,
  z.object({ userId: z.string(), token: z.string(), widgetToken: z.string().nullable() }),
);
const endedFormat = storedFormat(1, z.array(z.string()));

type Stores = Pick<Device, "storage" | "secrets">;

export async function readUser(storage: Stores["storage"]): Promise<User | null> {
  return accountFormat.decode((await storage.getItem(ACCOUNT_KEY)) ?? "");
}

/** "damaged": an account is stored, but no session can be made of it. */
export async function readSession(stores: Stores): Promise<SignedIn | "damaged" | null> {
  const text = await stores.storage.getItem(ACCOUNT_KEY);
  const account = accountFormat.decode(text ?? "");
  if (!account) return text === null ? null : "damaged";
  const { deletionProof, ...user } = account;
  const secret = await stores.secrets.getItem(TOKENS_KEY).catch(() => undefined);
  if (secret === undefined) return { user, deletionProof, credentials: null };
  const credentials = tokensFormat.decode(secret ?? "");
  return credentials?.userId === user.id ? { user, deletionProof, credentials } : "damaged";
}

export async function writeSession(
  { storage, secrets }: Stores,
  { user, credentials, deletionProof }: SignedIn & { credentials: Credentials },
): Promise<void> {
  await secrets.setItem(TOKENS_KEY, tokensFormat.encode({ userId: user.id, ...credentials }));
  await storage.setItem(ACCOUNT_KEY, accountFormat.encode({ ...user, deletionProof }));
}

export function eraseAccount(storage: Stores["storage"]): Promise<void> {
  return storage.removeItem(ACCOUNT_KEY);
}

/** The tokens of sessions that ended here, until the server has been told. */
export async function readEndedTokens({ secrets }: Stores): Promise<string[]> {
  return endedFormat.decode((await secrets.getItem(ENDED_KEY)) ?? "") ?? [];
}

export function writeEndedTokens({ secrets }: Stores, tokens: string[]): Promise<void> {
  if (tokens.length === 0) return secrets.removeItem(ENDED_KEY);
  return secrets.setItem(ENDED_KEY, endedFormat.encode(tokens.slice(-MAX_ENDED_TOKENS)));
}

/** Moves the stored token, if there is one, to the ended ones. */
export async function retireStoredToken(stores: Stores): Promise<void> {
  const tokens = tokensFormat.decode((await stores.secrets.getItem(TOKENS_KEY)) ?? "");
  if (!tokens) return;
  await writeEndedTokens(stores, [...(await readEndedTokens(stores)), tokens.token]);
  await stores.secrets.removeItem(TOKENS_KEY);
}

/** A token without its account: after an uninstall, or a sign-out with the keychain locked. */
export async function retireOrphanedToken(stores: Stores): Promise<void> {
  if ((await stores.storage.getItem(ACCOUNT_KEY)) === null) await retireStoredToken(stores);
}
