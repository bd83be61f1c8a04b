import { useEffect } from "react";

import { useGoTo } from "../components/useGoTo";
import { notifier } from "../device/notifier";

export function useNotificationTaps(): void {
  const goTo = useGoTo();
  useEffect(() => notifier.onTap(goTo), [goTo]);
}
