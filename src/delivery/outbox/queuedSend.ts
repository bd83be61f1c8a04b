import { z } from "zod";

import type { Member } from "../../../core/api/accounts";
import type { ErrorCode } from "../../../core/errors";
import type { KeyValueStorage } from "../../device/storage";
import type { Work } from "../../device/work";

import { memberSchema } from "../../../core/api/accounts";
import { errorBodySchema } from "../../../core/errors";
import { packDrawing } from "../../../core/packedDrawing";
import { storedFormat } from "../../device/storedFormat";
import { storedWorkSchema } from "../../device/work";

export const MAX_QUEUED_SENDS = 20;

export type QueuedSend = {
  /** Goes with every try, so that the server stores the drawing once. */
  clientId: string;
  sender: Member;
  recipient: Member;
  work: Work;
  queuedAt: string;
  /** Lower goes first. */
  place: number;
  serverErrors: number;
  /** Why it is "Not sent". Null while it waits. */
  failure: ErrorCode | null;
};

/** Each send has its own key, so that two tabs cannot overwrite each other's. */
export const SEND_KEY_PREFIX = "outbox/";

const format = storedFormat(
  1,
  z.object({
    clientId: z.uuid(),
    sender: memberSchema,
    recipient: memberSchema,
    work: storedWorkSchema,
    queuedAt: z.iso.datetime(),
    place: z.number(),
    serverErrors: z.int(),
    failure: errorBodySchema.shape.error.nullable(),
  }),
);

/** In sending order. One that cannot be read is left as it is. */
export async function readSends(storage: KeyValueStorage): Promise<QueuedSend[]> {
  const keys = (await storage.getAllKeys()).filter((key) => key.startsWith(SEND_KEY_PREFIX));
  const rows = keys.length > 0 ? await storage.multiGet(keys) : [];
  return rows
    .flatMap(([, text]) => format.decode(text ?? "") ?? [])
    .sort((a, b) => a.place - b.place);
}

export function writeSend(storage: KeyValueStorage, send: QueuedSend): Promise<void> {
  const work = { ...send.work, drawing: packDrawing(send.work.drawing) };
  return storage.setItem(SEND_KEY_PREFIX + send.clientId, format.encode({ ...send, work }));
}

export function eraseSend(storage: KeyValueStorage, clientId: string): Promise<void> {
  return storage.removeItem(SEND_KEY_PREFIX + clientId);
}

/** Behind all the others, also if the clock was set back. */
export function lastPlace(sends: QueuedSend[]): number {
  return Math.max(Date.now(), ...sends.map(({ place }) => place + 1));
}
