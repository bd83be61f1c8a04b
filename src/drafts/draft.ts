import { z } from "zod";

import type { Work } from "../device/work";

import { packDrawing } from "../../core/packedDrawing";
import { storedFormat } from "../device/storedFormat";
import { storedWorkSchema } from "../device/work";

export type Draft = Work & { updatedAt: string };

/** Each draft has its own key, so that damage to one spares the others. */
export const DRAFT_KEY_PREFIX = "draft/";

const format = storedFormat(1, storedWorkSchema.extend({ updatedAt: z.iso.datetime() }));

export function encodeDraft(draft: Draft): string {
  return format.encode({ ...draft, drawing: packDrawing(draft.drawing) });
}

export function decodeDraft(text: string): Draft | null {
  return format.decode(text);
}
