import type { InspirationDesign } from "./designs";

import { useOpenInEditor } from "../drafts/useOpenInEditor";

/** Starts a new drawing from a design, remembering which. */
export function useOpenDesign(): (design: InspirationDesign) => Promise<void> {
  const openInEditor = useOpenInEditor();
  return ({ id, drawing }) => openInEditor({ drawing, origin: "inspiration", sourceDesignId: id });
}
