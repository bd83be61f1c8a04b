import { z } from "zod";

import type { Member } from "../../../core/api/accounts";
import type { ErrorCode } from "../../../core/errors";
import type { KeyValueStorage } from "../../device/storage";
import type { Work } from "../../works/work";

import { memberSchema } from "../../../core/api/accounts";
import { errorBodySchema } from "../../../core/errors";
import { packDrawing } from "../../../core/packedDrawing";
import { eraseMarked, setAside, storedFormat } from "../../device/storedFormat";
import { storedWorkSchema } from "../../works/work";

export const MAX_QUEUED_SENDS = 20;
/** Changes to the queue take turns. */
export const OUTBOX_LANE = "outbox";

export type QueuedSend = {
  /** Goes with every try, so that the server stores the drawing once. */
  clientId: string;
  sender: Member;
  recipient: Member;
  work: Work;
  queuedAt: string;
  /** Lower goes first. */
  place: number;
  /** It was posted and not refused, so the server may have it. */
  mayHaveArrived: boolean;
  /** When the server's present run of 500s began. */
  failingSince: number | null;
  /** Why it is "Not sent". Null while it waits. */
  failure: ErrorCode | null;
};

/** Each send has its own key, so that damage to one spares the others. */
const SEND_KEY_PREFIX = "outbox/";

const format = storedFormat(
  1,
  z.object({
    clientId: z.uuid(),
    sender: memberSchema,
    recipient: memberSchema,
    work: storedWorkSchema,
    queuedAt: z.iso.datetime(),
    place: z.number(),
    mayHaveArrived: z.boolean().default(true),
    failingSince: z.number().nullable().default(null),
    failure: errorBodySchema.shape.error.nullable(),
  }),
);

/** Everyone's, in sending order. */
export async function readSends(
  storage: KeyValueStorage,
): Promise<{ sends: QueuedSend[]; unreadKeys: string[] }> {
  const keys = (await storage.getAllKeys()).filter((key) => key.startsWith(SEND_KEY_PREFIX));
  const texts = await Promise.all(keys.map((key) => storage.getItem(key).catch(() => null)));
  const sends = texts.map((text) => format.decode(text ?? ""));
  return {
    sends: sends.filter((send) => send !== null).sort((a, b) => a.place - b.place),
    unreadKeys: keys.filter((_, at) => !sends[at]),
  };
}

/** Moves damaged sends out of the queue. One that cannot be copied stays. */
export async function setAsideSends(storage: KeyValueStorage, keys: string[]): Promise<void> {
  for (const key of keys) {
    const text = (await storage.getItem(key)) ?? "";
    if (format.decode(text)) continue;
    await setAside(storage, key, text);
    await storage.removeItem(key);
  }
}

/** The damaged ones too. What someone else on this device queued for them stays. */
export function eraseSendsOf(storage: KeyValueStorage, userId: string): Promise<void> {
  return eraseMarked(storage, SEND_KEY_PREFIX, `"sender":{"id":"${userId}"`);
}

export function writeSend(storage: KeyValueStorage, send: QueuedSend): Promise<void> {
  const work = { ...send.work, drawing: packDrawing(send.work.drawing) };
  // In the order that `eraseSendsOf` looks for.
  const sender = { id: send.sender.id, username: send.sender.username };
  return storage.setItem(SEND_KEY_PREFIX + send.clientId, format.encode({ ...send, sender, work }));
}

export function eraseSend(storage: KeyValueStorage, clientId: string): Promise<void> {
  return storage.removeItem(SEND_KEY_PREFIX + clientId);
}

/** Behind all the others, also if the clock was set back. */
export function lastPlace(sends: QueuedSend[]): number {
  return Math.max(Date.now(), ...sends.map(({ place }) => place + 1));
}
