import type { ReactElement } from "react";

import { useEffect, useState } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useSelector } from "react-redux";

import type { ShownToast } from "../../device/toastSlice";

import { selectToast } from "../../device/toastSlice";
import { MAX_CONTENT_WIDTH } from "../../styles/metrics";
import { useSignal } from "../signal";
import { ToastCard } from "./ToastCard";
import { isFingerDrawing, TOAST_MARGIN, TOAST_PLACES, toastPlace } from "./toastPlace";

/** Shows the toast at the header, clear of the canvas, the main controls and any sheet's. */
export function ToastHost(): ReactElement {
  const toast = useSelector(selectToast);
  const insets = useSafeAreaInsets();
  const { start, end, drop } = TOAST_PLACES[useSignal(toastPlace)];
  return (
    <View
      role="status"
      testID="toast"
      pointerEvents="box-none"
      style={{
        position: "absolute",
        alignSelf: "center",
        width: "100%",
        maxWidth: MAX_CONTENT_WIDTH,
        paddingLeft: start,
        paddingRight: end,
        top: Math.max(insets.top, TOAST_MARGIN) + drop,
      }}
    >
      {toast && <AfterStroke key={toast.id} toast={toast} />}
    </View>
  );
}

function AfterStroke({ toast }: { toast: ShownToast }): ReactElement | null {
  const [isHeld, setIsHeld] = useState(() => toast.news !== undefined && isFingerDrawing.get());
  useEffect(() => {
    const follow = (): void => void (isFingerDrawing.get() || setIsHeld(false));
    follow();
    return isHeld ? isFingerDrawing.subscribe(follow) : undefined;
  }, [isHeld]);
  return isHeld ? null : <ToastCard toast={toast} />;
}
