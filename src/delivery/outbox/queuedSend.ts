import { z } from "zod";

import type { Member } from "../../../core/api/accounts";
import type { Refusal } from "../../api/outcome";
import type { ValueStore } from "../../device/valueStores";
import type { Work } from "../../works/work";

import { memberSchema } from "../../../core/api/accounts";
import { packDrawing } from "../../../core/packedDrawing";
import { refusalSchema } from "../../api/outcome";
import { storedFormat } from "../../device/storedFormat";
import { storedWorkSchema } from "../../works/work";

export const MAX_QUEUED_SENDS = 20;
/** Changes to the queue take turns. */
export const OUTBOX_LANE = "outbox";

/** It lies in its sender's store. */
export type QueuedSend = {
  /** Goes with every try, so that the server stores the drawing once. */
  clientId: string;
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
  failure: Refusal | null;
};

/** Each send has its own key, so that damage to one spares the others. */
const SEND_KEY_PREFIX = "outbox/";

const format = storedFormat(
  1,
  z.object({
    clientId: z.uuid(),
    recipient: memberSchema,
    work: storedWorkSchema,
    queuedAt: z.iso.datetime(),
    place: z.number(),
    mayHaveArrived: z.boolean().default(true),
    failingSince: z.number().nullable().default(null),
    failure: refusalSchema.nullable(),
  }),
);

/** In sending order. */
export async function readSends(
  store: ValueStore,
): Promise<{ sends: QueuedSend[]; damagedKeys: string[] }> {
  const { values, damagedKeys } = await store.readAll(SEND_KEY_PREFIX, format);
  return { sends: values.sort((a, b) => a.place - b.place), damagedKeys };
}

export function writeSend(store: ValueStore, send: QueuedSend): Promise<void> {
  const work = { ...send.work, drawing: packDrawing(send.work.drawing) };
  return store.write(SEND_KEY_PREFIX + send.clientId, format, { ...send, work });
}

export function eraseSend(store: ValueStore, clientId: string): Promise<void> {
  return store.remove(SEND_KEY_PREFIX + clientId);
}

/** Opened or taken back, a send is still for its recipient. */
export function addressedWork({ work, recipient }: QueuedSend): Work {
  return { ...work, addressee: recipient };
}

/** Behind all the others, also if the clock was set back. */
export function lastPlace(sends: QueuedSend[]): number {
  return Math.max(Date.now(), ...sends.map(({ place }) => place + 1));
}
