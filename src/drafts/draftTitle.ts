import type { Translate } from "../i18n/translate";
import type { Draft } from "../works/draft";

import { designs } from "../i18n/strings/designs";

/** Whom it is for, or else the name of its design, if this release still has that. */
export function draftTitle({ origin, sourceDesignId, addressee }: Draft, t: Translate): string {
  if (addressee) return t("contacts.drawingFor", { username: addressee.username });
  const design = Object.keys(designs).find(
    (id): id is keyof typeof designs => id === sourceDesignId,
  );
  return t(design ? `designs.${design}` : `drafts.${origin}`);
}
