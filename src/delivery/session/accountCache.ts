import { z } from "zod";

import type { Thunk } from "../../device/thunk";
import type { AccountState } from "./accountSlice";

import { storedFormat } from "../../device/storedFormat";
import { selectUser } from "./accountSlice";

/** A stored value that only the account which wrote it can read back. Losing it costs a refetch. */
export type AccountCache<Value, Data> = {
  /** Null when there is none for whoever is signed in. */
  read(): Thunk<AccountState, Promise<Value | null>>;
  /** Resolves to whether it was stored. */
  write(data: Data): Thunk<AccountState, Promise<boolean>>;
  erase(): Thunk<unknown, Promise<void>>;
};

export function accountCache<Value, Data>(
  key: string,
  version: number,
  schema: z.ZodType<Value, Data>,
): AccountCache<Value, Data> {
  const format = storedFormat(
    version,
    z.object({ ownerId: z.string(), value: schema }) as z.ZodType<
      { ownerId: string; value: Value },
      { ownerId: string; value: Data }
    >,
  );
  return {
    read:
      () =>
      async (_, getState, { storage }) => {
        const stored = format.decode((await storage.getItem(key).catch(() => null)) ?? "");
        return stored && stored.ownerId === selectUser(getState())?.id ? stored.value : null;
      },
    write:
      (value) =>
      async (_, getState, { storage }) => {
        const ownerId = selectUser(getState())?.id;
        if (!ownerId) return false;
        return storage.setItem(key, format.encode({ ownerId, value })).then(
          () => true,
          () => false,
        );
      },
    erase:
      () =>
      (_, __, { storage }) =>
        storage.removeItem(key).catch(() => undefined),
  };
}
