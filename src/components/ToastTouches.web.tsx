import type { ReactElement } from "react";

/** In a browser a screen hears those fingers at the window. */
export function ToastTouches({ children }: { children: ReactElement }): ReactElement {
  return children;
}
