import type { StringKey } from "../i18n/catalogue";
import type { Draft } from "../works/draft";

import { designs } from "../i18n/strings/designs";

/** A draft from a design bears that design's name, if this release still has it. */
export function draftTitle({ origin, sourceDesignId }: Draft): StringKey {
  const design = Object.keys(designs).find(
    (id): id is keyof typeof designs => id === sourceDesignId,
  );
  return design ? `designs.${design}` : `drafts.${origin}`;
}
