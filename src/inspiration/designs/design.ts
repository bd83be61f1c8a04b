import type { Drawing } from "../../../core/drawing";
import type { designs } from "../../i18n/strings/designs";

import { drawn } from "../../components/art/drawn";

type DesignId = keyof typeof designs;
type Occasion =
  | "love"
  | "thanks"
  | "morning"
  | "night"
  | "getWell"
  | "birthday"
  | "congratulations"
  | "luck"
  | "sorry";
type Season = "spring" | "summer" | "autumn" | "winter";
type Tag = Occasion | Season | "animals" | "faces" | "games";

export type InspirationDesign = {
  /** Stored in favourites and sent as `sourceDesignId`, so never rename one. */
  id: string;
  titleKey: `designs.${DesignId}`;
  drawing: Drawing;
  tags: Tag[];
};

/** A template tag, like `drawn`. */
export function design(
  id: DesignId,
  tags: Tag[],
): (picture: TemplateStringsArray) => InspirationDesign {
  return (picture) => ({ id, titleKey: `designs.${id}`, drawing: drawn(picture), tags });
}
