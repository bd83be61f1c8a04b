import { z } from "zod";

import type { KeyValueStorage } from "../../device/storage";
import type { Scope } from "./scope";

import { storedFormat } from "../../device/storedFormat";

/** A stored value that only the account which wrote it can read back. Losing it costs a refetch. */
export type AccountCache<Value, Data> = {
  read(scope: Scope): Promise<Value | null>;
  write(scope: Scope, data: Data): Promise<void>;
};

/** Every cache's key starts with one of these, so that none outlives its session. */
const PREFIXES = ["inbox/", "contacts", "announced"] as const;

export function accountCache<Value, Data>(
  key: `${(typeof PREFIXES)[number]}${string}`,
  version: number,
  schema: z.ZodType<Value, Data>,
  migrations?: Parameters<typeof storedFormat>[2],
): AccountCache<Value, Data> {
  type Owned<Inner> = { ownerId?: string; value: Inner };
  const ownedSchema = z.object({ ownerId: z.string(), value: schema });
  const format = storedFormat(
    version,
    ownedSchema as z.ZodType<Owned<Value>, Owned<Data>>,
    migrations,
  );
  return {
    async read({ getState, storage }) {
      const stored = format.decode((await storage.getItem(key).catch(() => null)) ?? "");
      return stored && stored.ownerId === getState().account.user?.id ? stored.value : null;
    },
    write: ({ getState, storage }, value) =>
      storage
        .setItem(key, format.encode({ ownerId: getState().account.user?.id, value }))
        // An outdated cache could bring back what has been deleted.
        .catch(() => storage.removeItem(key))
        .catch(() => undefined),
  };
}

export async function eraseAccountCaches(storage: KeyValueStorage): Promise<void> {
  for (const key of await storage.getAllKeys())
    if (PREFIXES.some((prefix) => key.startsWith(prefix))) await storage.removeItem(key);
}
