import type { InspirationDesign } from "./design";

import { designs as titles } from "../../i18n/strings/designs";
import { LARGE_ANIMALS } from "./largeAnimals";
import { LARGE_WISHES } from "./largeWishes";
import { MEDIUM_FUN } from "./mediumFun";
import { MEDIUM_WISHES } from "./mediumWishes";
import { SMALL } from "./small";

export type { InspirationDesign };

const ORDER = Object.keys(titles);

/** In the order of their titles, which puts the best first. */
export const DESIGNS: readonly InspirationDesign[] = [
  ...SMALL,
  ...MEDIUM_WISHES,
  ...MEDIUM_FUN,
  ...LARGE_WISHES,
  ...LARGE_ANIMALS,
].sort((one, other) => ORDER.indexOf(one.id) - ORDER.indexOf(other.id));
