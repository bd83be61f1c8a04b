import type { z } from "zod";

import type { ValueStores } from "../../device/valueStores";
import type { Scope } from "./scope";

import { storedFormat } from "../../device/storedFormat";
import { ownStore } from "./scope";

/** What the server told a member. Losing it costs a refetch, so a failure is silent. */
export type AccountCache<Value, Data> = {
  read(scope: Scope): Promise<Value | null>;
  /** If this fails, the last good value stays. */
  write(scope: Scope, data: Data): Promise<void>;
};

export const CACHE_PREFIX = "cache/";

export function accountCache<Value, Data>(
  name: string,
  version: number,
  schema: z.ZodType<Value, Data>,
  migrations?: Parameters<typeof storedFormat>[2],
): AccountCache<Value, Data> {
  const key = CACHE_PREFIX + name;
  const format = storedFormat(version, schema, migrations);
  return {
    read: (scope) =>
      ownStore(scope)
        .read(key, format)
        .catch(() => null),
    write: (scope, data) =>
      ownStore(scope)
        .write(key, format, data)
        .catch(() => undefined),
  };
}

/** No cache outlives its session. */
export async function eraseAccountCaches(stores: ValueStores): Promise<void> {
  for (const member of await stores.members()) await stores.of(member).erase(CACHE_PREFIX);
}
