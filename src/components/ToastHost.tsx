import type { ReactElement } from "react";

import { useEffect } from "react";
import { AccessibilityInfo, View } from "react-native";
import { EaseView } from "react-native-ease";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import { useAppDispatch } from "../device/thunk";
import { selectToast, toastHidden } from "../device/toastSlice";
import { useTranslate } from "../i18n/useTranslate";
import { GUTTER, MAX_CONTENT_WIDTH, TAB_BAR_HEIGHT, TOUCH } from "../styles/metrics";
import { Label } from "./Label";
import { Touchable } from "./Touchable";
import { useMotion } from "./useMotion";

const BASE_MS = 2000;
const MS_PER_LETTER = 50;
const UNDO_MS = 7000;

/** Shows the toast above the tabs, clear of the canvas. Taps pass through its text. */
export function ToastHost(): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const toast = useSelector(selectToast);
  const insets = useSafeAreaInsets();
  const transition = useMotion();
  const text = toast && t(toast.text, toast.params);
  const undo = toast?.undo;

  useEffect(() => {
    if (!toast || !text) return undefined;
    AccessibilityInfo.announceForAccessibility(text);
    const lifetime = toast.undo ? UNDO_MS : BASE_MS + text.length * MS_PER_LETTER;
    const timer = setTimeout(() => dispatch(toastHidden()), lifetime);
    return () => clearTimeout(timer);
  }, [toast, text, dispatch]);

  return (
    <View
      role="status"
      pointerEvents={undo ? "box-none" : "none"}
      style={styles.host(insets.bottom)}
    >
      {text && (
        <EaseView
          key={text}
          initialAnimate={{ opacity: 0, translateY: 12 }}
          animate={{ opacity: 1, translateY: 0 }}
          transition={transition}
          style={{ width: "100%", maxWidth: MAX_CONTENT_WIDTH - 2 * GUTTER }}
        >
          <View style={styles.toast}>
            <Label kind="small" tone="onAction" centred={!undo} style={styles.text}>
              {text}
            </Label>
            {undo && (
              <Touchable
                onPress={() => {
                  dispatch(toastHidden());
                  dispatch(undo);
                }}
                style={styles.undo}
              >
                <Label kind="strong" tone="onAction">
                  {t("common.undo")}
                </Label>
              </Touchable>
            )}
          </View>
        </EaseView>
      )}
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  host: (inset: number) => ({
    position: "absolute",
    left: GUTTER,
    right: GUTTER,
    bottom: Math.max(inset, 8) + TAB_BAR_HEIGHT + 8,
    alignItems: "center",
  }),
  toast: {
    minHeight: TOUCH,
    flexDirection: "row",
    alignItems: "center",
    gap: 16,
    paddingHorizontal: 18,
    borderRadius: TOUCH / 2,
    backgroundColor: theme.colours.action,
  },
  text: { flex: 1, paddingVertical: 10 },
  undo: { minHeight: TOUCH, minWidth: TOUCH, justifyContent: "center" },
}));
