import { use, useId, useLayoutEffect } from "react";

import type { Press } from "./doubleTap";

import { admitPress, guardLastTouch } from "./doubleTap";
import { HasJustMoved } from "./movedRows";

/** Returns what says whether a press counts. With another label, a control is something new. */
export function useGuardedPress(
  label: string | undefined,
  role: string,
  repeatable: boolean,
): (press: Press | undefined) => boolean {
  const id = useId();
  const isRepeatable = repeatable || ["radio", "switch", "tab"].includes(role);
  const hasJustMoved = use(HasJustMoved);
  useLayoutEffect(() => () => guardLastTouch(id), [id, label]);
  return (press) => admitPress(press ?? {}, { id, isRepeatable, hasJustMoved });
}
