import { z } from "zod";

import type { PackedDrawing } from "../../core/packedDrawing";
import type { Owner } from "../device/owner";
import type { StoredFormat } from "../device/storedFormat";
import type { Work } from "./work";

import { compactDrawing, samePicture } from "../../core/drawing";
import { packDrawing, stillPackedSchema, unpackDrawing } from "../../core/packedDrawing";
import { storedFormat } from "../device/storedFormat";
import { storedWorkSchema } from "./work";

/** Its drawing stays packed until it is shown, so that many drafts cost little. */
type StoredDraft = Omit<Work, "drawing"> & { drawing: PackedDrawing; updatedAt: string };

/** A work as it was last saved. It stays in the store of whoever first saved it. */
export type Draft = StoredDraft & { owner: Owner };

/** Each draft has its own key, so that damage to one spares the others. */
export const DRAFT_KEY_PREFIX = "drafts/";

export const draftFormat: StoredFormat<StoredDraft> = storedFormat(
  1,
  storedWorkSchema.extend({ drawing: stillPackedSchema, updatedAt: z.iso.datetime() }),
);

export function draftOfWork(work: Work, owner: Owner): Draft {
  const drawing = packDrawing(compactDrawing(work.drawing));
  return { ...work, drawing, owner, updatedAt: new Date().toISOString() };
}

export function workOfDraft({ id, drawing, origin, sourceDesignId, addressee }: Draft): Work {
  return { id, drawing: unpackDrawing(drawing), origin, sourceDesignId, addressee };
}

export function showsPictureOf(draft: Draft, { drawing }: Work): boolean {
  return samePicture(unpackDrawing(draft.drawing), drawing);
}
