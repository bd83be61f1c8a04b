import type { Owner } from "./owner";
import type { KeyValueStorage } from "./storage";
import type { StoredFormat } from "./storedFormat";

/**
 * One owner's values. A value that is damaged, or cannot be read, is reported to its reader and left
 * as it is. Before anything replaces or removes it, it is copied to `unreadable/<key>`.
 */
export type ValueStore = {
  /** Resolves to null if there is none, and rejects if it is damaged. */
  read<Value, Data>(key: string, format: StoredFormat<Value, Data>): Promise<Value | null>;
  readAll<Value, Data>(
    prefix: string,
    format: StoredFormat<Value, Data>,
  ): Promise<{ values: Value[]; damagedKeys: string[] }>;
  /** The value that was last copied aside from this key, if it can be read after all. */
  readAside<Value, Data>(key: string, format: StoredFormat<Value, Data>): Promise<Value | null>;
  write<Value, Data>(key: string, format: StoredFormat<Value, Data>, data: Data): Promise<void>;
  remove(key: string): Promise<void>;
  keys(prefix: string): Promise<string[]>;
  /** Removes every value under a prefix for good, damaged or not. `lastKey` goes last. */
  erase(prefix: string, lastKey?: string): Promise<void>;
};

export type ValueStores = {
  of(owner: Owner): ValueStore;
  /** The members who have anything on this device. */
  members(): Promise<string[]>;
};

export const ASIDE_PREFIX = "unreadable/";
const MEMBER_PREFIX = "member/";

export function prefixOf(owner: Owner): string {
  return owner === null ? "" : `${MEMBER_PREFIX}${owner}/`;
}

export function createValueStores(storage: KeyValueStorage): ValueStores {
  /** Whole keys, of the values that failed their last reading. */
  const damaged = new Set<string>();

  const keysUnder = async (prefix: string): Promise<string[]> =>
    (await storage.getAllKeys()).flatMap((key) =>
      key.startsWith(prefix) ? [key.slice(prefix.length)] : [],
    );

  function of(owner: Owner): ValueStore {
    const own = prefixOf(owner);
    const keys: ValueStore["keys"] = async (prefix) =>
      (await keysUnder(own + prefix)).map((rest) => prefix + rest);
    // An empty text decodes as damaged.
    const textOf = (key: string): Promise<string | null> =>
      storage.getItem(own + key).catch(() => "");

    function decode<Value, Data>(
      key: string,
      format: StoredFormat<Value, Data>,
      text: string | null,
    ): Value | null {
      const value = format.decode(text ?? "");
      if (text !== null && value === null) damaged.add(own + key);
      else damaged.delete(own + key);
      return value;
    }

    async function copyAside(key: string): Promise<void> {
      const text = await storage.getItem(own + key);
      if (text !== null) await storage.setItem(own + ASIDE_PREFIX + key, text);
      damaged.delete(own + key);
    }

    return {
      keys,
      async read(key, format) {
        const value = decode(key, format, await textOf(key));
        if (damaged.has(own + key)) throw new Error("A stored value cannot be read.");
        return value;
      },
      async readAll(prefix, format) {
        const found = await keys(prefix);
        const rows = found.length === 0 ? [] : storage.multiGet(found.map((key) => own + key));
        // One row that cannot be read fails the whole batch.
        const texts = await Promise.resolve(rows).then(
          (pairs) => pairs.map(([, text]) => text),
          () => Promise.all(found.map(textOf)),
        );
        const values = found.flatMap((key, at) => decode(key, format, texts[at]!) ?? []);
        return { values, damagedKeys: found.filter((key) => damaged.has(own + key)) };
      },
      readAside: async (key, format) => format.decode((await textOf(ASIDE_PREFIX + key)) ?? ""),
      async write(key, format, data) {
        if (damaged.has(own + key)) await copyAside(key);
        await storage.setItem(own + key, format.encode(data));
      },
      async remove(key) {
        if (damaged.has(own + key)) await copyAside(key);
        await storage.removeItem(own + key);
      },
      async erase(prefix, lastKey) {
        const all = await keys("");
        const doomed = all.filter((key) => key.replace(ASIDE_PREFIX, "").startsWith(prefix));
        doomed.sort((a, b) => Number(a === lastKey) - Number(b === lastKey));
        for (const key of doomed) await storage.removeItem(own + key);
      },
    };
  }

  return {
    of,
    members: async () => [
      ...new Set((await keysUnder(MEMBER_PREFIX)).map((key) => key.split("/")[0]!)),
    ],
  };
}
