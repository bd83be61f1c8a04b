import type { ReactElement } from "react";

import { EditorScreen } from "../../editor/EditorScreen";
import { DesignOffer } from "../../inspiration/DesignOffer";

export default function Draw(): ReactElement {
  return <EditorScreen offer={<DesignOffer />} />;
}
