// Moves what the first two releases stored into the store of its owner.
import { z } from "zod";

import type { User } from "../../core/api/accounts";
import type { Owner } from "../device/owner";
import type { KeyValueStorage } from "../device/storage";
import type { Thunk } from "../device/thunk";
import type { History } from "../works/history";

import { CACHE_PREFIX } from "../delivery/session/accountCache";
import { readUser } from "../delivery/session/sessionStorage";
import { storedFormat } from "../device/storedFormat";
import { tryWrite } from "../device/tryWrite";
import { ASIDE_PREFIX, prefixOf } from "../device/valueStores";
import { CHOICES_KEY } from "../editor/editorStorage";
import { CANVAS_KEY } from "../works/canvasStorage";
import { DRAFT_KEY_PREFIX } from "../works/draft";
import { changeSteps } from "../works/history";

type OldWork = { id: string; origin: string; ownerId?: string | null };
type OldEditor = { history: History<OldWork>; parked?: OldWork[]; [field: string]: unknown };
type Value = { owner: Owner; key: string; text: string };

/** Who is signed in now, and what the old caches say of the last time that the old app ran. */
type People = {
  user: User | null;
  lastUserId?: string;
  addressee?: { ownerId: string; value: unknown };
};

const OLD_WORK = /^(editor$|draft\/|outbox\/)/;
const OLD_CACHE = /^(inbox\/|contacts|announced)/;
const STILL_CACHED = /^(inbox\/.*|contacts|announced(\/contacts)?)$/;
const OLD_ERASURE = "erasing-works/";

const value = (owner: Owner, key: string, data: unknown, version = 1): Value => ({
  owner,
  key,
  text: JSON.stringify({ version, data }),
});

/** The old values name a member by id. One who is signed out goes by that until they are back. */
function ownerOf(ownerId: OldWork["ownerId"], { user, lastUserId }: People): Owner {
  // The second release wrote "unclaimed" for whoever was signed in at its own upgrade.
  const id = ownerId === "unclaimed" ? lastUserId : ownerId;
  return (id === user?.id ? user?.username : id) ?? null;
}

function splitEditor(editor: OldEditor, people: People): Value[] {
  const { history, keptDrawing, isKeptSent, parked = [], viewerId: _, ...choices } = editor;
  const { past, present, future } = history;
  const owned = [...past, present, ...future].find((work) => work.ownerId);
  const ownerId = owned?.ownerId ?? people.lastUserId;
  const addressee = people.addressee?.ownerId === ownerId ? people.addressee?.value : null;
  const steps = changeSteps(history, (it) => (it.id === present.id ? { ...it, addressee } : it));
  const updatedAt = new Date().toISOString();
  return [
    value(null, CHOICES_KEY, choices),
    value(ownerOf(ownerId, people), CANVAS_KEY, { history: steps, keptDrawing, isKeptSent }),
    // These had left the canvas with their account, and may have an older draft under their id.
    ...parked.map((work, at) => {
      const id = `${work.id}-${at}`;
      return value(ownerOf(work.ownerId, people), DRAFT_KEY_PREFIX + id, {
        ...work,
        id,
        updatedAt,
      });
    }),
  ];
}

/** Only the place and the wrapping change. Whoever reads a value checks it. */
function upgradeWork(key: string, text: string, people: People): Value[] {
  const newKey = key === "editor" ? CANVAS_KEY : key.replace(/^draft\//, DRAFT_KEY_PREFIX);
  try {
    const { data } = JSON.parse(text);
    if (key === "editor") return splitEditor(data, people);
    if (key.startsWith("outbox/")) return [value(data.sender.username, key, data)];
    const ownerId = data.ownerId ?? (data.origin === "remix" ? people.lastUserId : null);
    return [value(ownerOf(ownerId, people), newKey, data)];
  } catch {
    // It is damaged, and is kept as it is.
    const owner = ownerOf(people.lastUserId, people);
    return [{ owner, key: owner || newKey !== key ? newKey : ASIDE_PREFIX + key, text }];
  }
}

const oldCacheSchema = z.object({ ownerId: z.string(), value: z.unknown() });

/** A damaged one is dropped, which costs a refetch. */
function readOldCache(text: string | null): z.infer<typeof oldCacheSchema> | undefined {
  return storedFormat(2, oldCacheSchema, { 1: (same) => same }).decode(text ?? "") ?? undefined;
}

function upgradeCache(key: string, text: string, { user }: People): Value[] {
  const cache = readOldCache(text);
  if (!user?.username || cache?.ownerId !== user.id || !STILL_CACHED.test(key)) return [];
  return [value(user.username, CACHE_PREFIX + key, cache.value, JSON.parse(text).version)];
}

async function readPeople(storage: KeyValueStorage): Promise<People> {
  const cached = async (key: string) => readOldCache(await storage.getItem(key).catch(() => null));
  const user = await readUser(storage);
  // If a full storage put the upgrade off, that person may have signed out since.
  const lastUserId = (await cached("contacts"))?.ownerId ?? user?.id;
  return { user, lastUserId, addressee: await cached("contacts/addressee") };
}

/** After a move that was cut short, the new key may hold something newer. Both are kept. */
async function move(storage: KeyValueStorage, oldKey: string, values: Value[]): Promise<void> {
  for (const { owner, key, text } of values) {
    const there = await storage.getItem(prefixOf(owner) + key);
    if (there !== text)
      await storage.setItem(prefixOf(owner) + (there === null ? "" : ASIDE_PREFIX) + key, text);
  }
  await storage.removeItem(oldKey);
}

/** What cannot be moved now stays where it is, for the next start. */
export function upgradeStorage(): Thunk<unknown, Promise<unknown>> {
  return (dispatch, _, { storage, stores }) =>
    dispatch(
      tryWrite(async () => {
        const keys = await storage.getAllKeys();
        if (!keys.some((key) => OLD_WORK.test(key) || OLD_CACHE.test(key))) return;
        const people = await readPeople(storage);
        // One at a time, since a nearly full phone has room for one copy only.
        async function moveAll(pattern: RegExp, upgrade: typeof upgradeWork): Promise<void> {
          let failure: unknown;
          for (const key of keys.filter((other) => pattern.test(other)))
            await storage
              .getItem(key)
              .then((text) => move(storage, key, upgrade(key, text ?? "", people)))
              .catch((error) => (failure = error));
          if (failure) throw failure;
        }
        await moveAll(OLD_WORK, upgradeWork);
        await moveAll(OLD_CACHE, upgradeCache);
        for (const key of keys.filter((other) => other.startsWith(OLD_ERASURE))) {
          await stores.of(ownerOf(key.slice(OLD_ERASURE.length), people)).erase("");
          await storage.removeItem(key);
        }
      }),
    );
}

/** For a member who was signed out at the upgrade. */
export function renameOldStore(user: User | null): Thunk<unknown, Promise<boolean>> {
  return async (dispatch, _, { storage, stores }) =>
    !user?.username ||
    dispatch(
      tryWrite(async () => {
        for (const key of await stores.of(user.id).keys("")) {
          const oldKey = prefixOf(user.id) + key;
          const text = (await storage.getItem(oldKey))!;
          await move(storage, oldKey, [{ owner: user.username, key, text }]);
        }
      }),
    );
}
