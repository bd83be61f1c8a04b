/** The part of AsyncStorage that the app uses. Writes land in the order in which they are made. */
export type KeyValueStorage = {
  getItem(key: string): Promise<string | null>;
  setItem(key: string, value: string): Promise<void>;
  removeItem(key: string): Promise<void>;
  getAllKeys(): Promise<readonly string[]>;
  multiGet(keys: readonly string[]): Promise<readonly (readonly [string, string | null])[]>;
};

/** The keychain. Every call fails while it is locked. */
export type SecretStorage = Pick<KeyValueStorage, "getItem" | "setItem" | "removeItem">;
