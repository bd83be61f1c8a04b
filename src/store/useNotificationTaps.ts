import { router } from "expo-router";
import { useEffect } from "react";

import { notifier } from "../device/notifier";

/** A tap on a drawing or a like opens Detail, and a tap on the reminder opens Draw. */
export function useNotificationTaps(): void {
  useEffect(
    () =>
      notifier.onTap((pixelsendId) => {
        if (pixelsendId) router.navigate(`/drawing/${encodeURIComponent(pixelsendId)}`);
        else {
          if (router.canDismiss()) router.dismissAll();
          router.navigate("/");
        }
      }),
    [],
  );
}
