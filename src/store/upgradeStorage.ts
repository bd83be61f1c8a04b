// Moves what the first two releases stored into the store of its owner.
import type { User } from "../../core/api/accounts";
import type { Owner } from "../device/owner";
import type { KeyValueStorage } from "../device/storage";
import type { Thunk } from "../device/thunk";
import type { History } from "../works/history";

import { CACHE_PREFIX } from "../delivery/session/accountCache";
import { readUser } from "../delivery/session/sessionStorage";
import { tryWrite } from "../device/tryWrite";
import { ASIDE_PREFIX, prefixOf } from "../device/valueStores";
import { CHOICES_KEY } from "../editor/editorStorage";
import { CANVAS_KEY } from "../works/canvasStorage";
import { DRAFT_KEY_PREFIX } from "../works/draft";
import { changeSteps } from "../works/history";

type OldWork = { id: string; origin: string; ownerId?: string | null };
type OldEditor = { history: History<OldWork>; parked?: OldWork[]; [field: string]: unknown };
type Value = { owner: Owner; key: string; text: string };

const OLD_KEY = /^(editor$|draft\/|outbox\/|inbox\/|contacts|announced)/;
const OLD_CACHE = /^(inbox\/.*|contacts|announced(\/contacts)?)$/;
const OLD_ADDRESS = "contacts/addressee";
const OLD_ERASURE = "erasing-works/";

const value = (owner: Owner, key: string, data: unknown, version = 1): Value => ({
  owner,
  key,
  text: JSON.stringify({ version, data }),
});

/** The old values name a member by id. One who is signed out goes by that until they are back. */
function ownerOf(ownerId: OldWork["ownerId"], user: User | null): Owner {
  // The second release wrote "unclaimed" for whoever was signed in at its own upgrade.
  const isUsers = ownerId === user?.id || ownerId === "unclaimed";
  return (isUsers ? user?.username : ownerId) ?? null;
}

function splitEditor(editor: OldEditor, user: User | null, address: string | null): Value[] {
  const { history, keptDrawing, isKeptSent, parked = [], viewerId: _, ...choices } = editor;
  const { past, present, future } = history;
  const ownerId = [...past, present, ...future].find((work) => work.ownerId)?.ownerId ?? user?.id;
  const cached = JSON.parse(address ?? "{}").data;
  const addressee = cached && cached.ownerId === ownerId ? cached.value : null;
  const steps = changeSteps(history, (it) => (it.id === present.id ? { ...it, addressee } : it));
  const updatedAt = new Date().toISOString();
  return [
    value(null, CHOICES_KEY, choices),
    value(ownerOf(ownerId, user), CANVAS_KEY, { history: steps, keptDrawing, isKeptSent }),
    // These had left the canvas with their account, and may have an older draft under their id.
    ...parked.map((work, at) => {
      const id = `${work.id}-${at}`;
      return value(ownerOf(work.ownerId, user), DRAFT_KEY_PREFIX + id, { ...work, id, updatedAt });
    }),
  ];
}

/** Only the place and the wrapping change. Whoever reads a value checks it. */
function upgrade(key: string, text: string, user: User | null, address: string | null): Value[] {
  const signedIn = user?.username ?? null;
  const newKey = key === "editor" ? CANVAS_KEY : key.replace(/^draft\//, DRAFT_KEY_PREFIX);
  const isWork = newKey !== key || key.startsWith("outbox/");
  try {
    const { version, data } = JSON.parse(text);
    if (key === "editor") return splitEditor(data, user, address);
    if (key.startsWith("outbox/")) return [value(data.sender.username, key, data)];
    if (key.startsWith("draft/")) {
      const ownerId = data.ownerId ?? (data.origin === "remix" ? user?.id : null);
      return [value(ownerOf(ownerId, user), newKey, data)];
    }
    const isUsers = signedIn !== null && data.ownerId === user?.id && OLD_CACHE.test(key);
    return isUsers ? [value(signedIn, CACHE_PREFIX + key, data.value, version)] : [];
  } catch {
    // A damaged cache costs a refetch. A damaged work is kept as it is.
    if (!isWork) return [];
    return [
      { owner: signedIn, key: signedIn || newKey !== key ? newKey : ASIDE_PREFIX + key, text },
    ];
  }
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
        if (!keys.some((key) => OLD_KEY.test(key))) return;
        const user = await readUser(storage);
        const address = await storage.getItem(OLD_ADDRESS).catch(() => null);
        // One at a time, since a nearly full phone has room for one copy only.
        let failure: unknown;
        for (const key of keys.filter((other) => OLD_KEY.test(other) && other !== OLD_ADDRESS))
          await storage
            .getItem(key)
            .then((text) => move(storage, key, upgrade(key, text ?? "", user, address)))
            .catch((error) => (failure = error));
        if (failure) throw failure;
        await storage.removeItem(OLD_ADDRESS);
        for (const key of keys.filter((other) => other.startsWith(OLD_ERASURE))) {
          await stores.of(ownerOf(key.slice(OLD_ERASURE.length), user)).erase("");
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
