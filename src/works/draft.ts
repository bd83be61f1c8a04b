import { z } from "zod";

import type { PackedDrawing } from "../../core/packedDrawing";
import type { StoredFormat } from "../device/storedFormat";
import type { Work } from "./work";

import { compactDrawing } from "../../core/drawing";
import { packDrawing, stillPackedSchema, unpackDrawing } from "../../core/packedDrawing";
import { storedFormat } from "../device/storedFormat";
import { storedWorkSchema, withFirstOwner } from "./work";

/** Its drawing stays packed until it is shown, so that many drafts cost little. */
export type Draft = Omit<Work, "drawing"> & { drawing: PackedDrawing; updatedAt: string };

/** Each draft has its own key, so that damage to one spares the others. */
export const DRAFT_KEY_PREFIX = "draft/";

export const draftFormat: StoredFormat<Draft> = storedFormat(
  2,
  storedWorkSchema.extend({ drawing: stillPackedSchema, updatedAt: z.iso.datetime() }),
  { 1: withFirstOwner },
);

export function draftOfWork(work: Work): Draft {
  const drawing = packDrawing(compactDrawing(work.drawing));
  return { ...work, drawing, updatedAt: new Date().toISOString() };
}

export function workOfDraft({ id, drawing, origin, sourceDesignId, ownerId }: Draft): Work {
  return { id, drawing: unpackDrawing(drawing), origin, sourceDesignId, ownerId };
}

/** Drafts are compact, so equal pictures are packed alike. */
export function showSamePicture({ drawing: a }: Draft, { drawing: b }: Draft): boolean {
  return a.cells === b.cells && a.palette.join() === b.palette.join();
}
