import type { ReactElement } from "react";

import { Label } from "./Label";
import { useAnnouncement } from "./useAnnouncement";

/** What is wrong in a form. A screen reader says it as it appears. */
export function ErrorText({ children }: { children: string }): ReactElement {
  useAnnouncement(children);
  return (
    <Label role="alert" kind="small" tone="danger">
      {children}
    </Label>
  );
}
