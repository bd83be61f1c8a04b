import { createAction } from "@reduxjs/toolkit";
import { z } from "zod";

import type { Drawing } from "../../core/drawing";

import { packedDrawingSchema } from "../../core/packedDrawing";

const ORIGINS = ["blank", "inspiration", "remix"] as const;

/** A drawing, and where it came from. Its id stays the same while it is edited and saved. */
export type Work = {
  id: string;
  drawing: Drawing;
  origin: (typeof ORIGINS)[number];
  sourceDesignId: string | null;
  /** The account that queued it, or opened it from its inbox. With null it is the device's. */
  ownerId: string | null;
};

export const storedWorkSchema = z.object({
  id: z.string(),
  drawing: packedDrawingSchema,
  origin: z.enum(ORIGINS),
  sourceDesignId: z.string().nullable(),
  ownerId: z.string().nullable().default(null),
});

/** Says who is signed in now, and so whose works may be shown. */
export const viewerChanged = createAction<string | null>("works/viewerChanged");

export function isShownTo(viewerId: string | null, { ownerId }: Pick<Work, "ownerId">): boolean {
  return ownerId === null || ownerId === viewerId;
}

/** Stands for whoever is signed in at the upgrade from version 1, until that is known. */
export const UNCLAIMED = "unclaimed";

/** Version 1 of the canvas and of drafts named no owner. */
export function withFirstOwner(work: Pick<Work, "origin">): Pick<Work, "origin" | "ownerId"> {
  return { ...work, ownerId: work.origin === "remix" ? UNCLAIMED : null };
}
