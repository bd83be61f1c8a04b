import type { Thunk } from "../../device/thunk";
import type { PieceState } from "./pieceSlice";

import { copyPart, turnCanvas } from "./pieceActions";

/** What a key does while a piece floats. */
export const PIECE_KEYS: Record<string, () => Thunk<PieceState>> = {
  c: copyPart,
  h: () => turnCanvas("flipLeftRight"),
  v: () => turnCanvas("flipTopBottom"),
  t: () => turnCanvas("rotate"),
};
