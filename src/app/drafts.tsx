import type { ReactElement } from "react";

import { DraftsScreen } from "../drafts/DraftsScreen";
import { useOpenInEditor } from "../drafts/useOpenInEditor";

export default function DraftsRoute(): ReactElement {
  return <DraftsScreen onOpen={useOpenInEditor()} />;
}
