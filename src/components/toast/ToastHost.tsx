import type { ReactElement } from "react";

import { useEffect, useState } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useSelector } from "react-redux";

import type { ShownToast } from "../../device/toastSlice";

import { selectToast } from "../../device/toastSlice";
import { GUTTER, MAX_CONTENT_WIDTH, TOUCH } from "../../styles/metrics";
import { useSignal } from "../signal";
import { ToastCard } from "./ToastCard";
import { isFingerDrawing, toastPlace } from "./toastPlace";

const MARGIN = 8;
/** Centres a toast on the header button that it spares. */
const BESIDE_BUTTON = 4;
const PAST_BUTTON = GUTTER + TOUCH + MARGIN;

/** Shows the toast over the header, clear of the canvas, the main controls and any sheet's. */
export function ToastHost(): ReactElement {
  const toast = useSelector(selectToast);
  const insets = useSafeAreaInsets();
  const { sparesStart, sparesEnd } = useSignal(toastPlace);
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
        paddingLeft: sparesStart ? PAST_BUTTON : MARGIN,
        paddingRight: sparesEnd ? PAST_BUTTON : MARGIN,
        top: Math.max(insets.top, MARGIN) + (sparesStart || sparesEnd ? BESIDE_BUTTON : -1),
      }}
    >
      {toast && <AfterStroke key={toast.id} toast={toast} />}
    </View>
  );
}

function AfterStroke({ toast }: { toast: ShownToast }): ReactElement | null {
  const [isHeld, setIsHeld] = useState(() => toast.canWait === true && isFingerDrawing.get());
  useEffect(() => {
    const follow = (): void => void (isFingerDrawing.get() || setIsHeld(false));
    follow();
    return isHeld ? isFingerDrawing.subscribe(follow) : undefined;
  }, [isHeld]);
  return isHeld ? null : <ToastCard toast={toast} />;
}
