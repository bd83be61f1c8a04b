import type { ReactElement } from "react";

import { usePathname } from "expo-router";
import { useEffect, useState } from "react";
import { AccessibilityInfo, View } from "react-native";
import { EaseView } from "react-native-ease";
import { Path } from "react-native-svg";
import { StyleSheet, useUnistyles } from "react-native-unistyles";

import type { ShownToast } from "../../device/toastSlice";

import { useAppDispatch } from "../../device/thunk";
import { isFailure, toastHidden } from "../../device/toastSlice";
import { useTranslate } from "../../i18n/useTranslate";
import { artColours } from "../../styles/colours";
import { CONTROL_TEXT_SCALE, TOUCH } from "../../styles/metrics";
import { Icon } from "../Icon";
import { Label } from "../Label";
import { CellSurface, Picture } from "../Picture";
import { wholeGrid } from "../picturePaths";
import { useSignal } from "../signal";
import { Shield, useSettling } from "../taps/Shield";
import { Touchable } from "../Touchable";
import { useGoTo } from "../useGoTo";
import { useMotion } from "../useMotion";
import { toastPlace } from "./toastPlace";

const BASE_MS = 2000;
const MS_PER_LETTER = 50;
const OFFER_MS = 7000;
/** A longer text is set smaller, so that three lines still end above the canvas. */
const TWO_LINES = { wide: 70, narrow: 36 };

/** A tap follows the toast's link, or else only puts it away. */
export function ToastCard({ toast }: { toast: ShownToast }): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const goTo = useGoTo();
  const transition = useMotion();
  const [isNew, setIsNew] = useState(true);
  useSettling(toast, () => setIsNew(false));
  const { id, undos, picture } = toast;
  const opens = usePathname() !== toast.opens && toast.opens;
  const text = t(toast.text, toast.params);
  const failed = isFailure(toast);
  const width = useSignal(toastPlace) === "betweenButtons" ? "narrow" : "wide";
  const lifetime = undos.length > 0 || opens ? OFFER_MS : BASE_MS + text.length * MS_PER_LETTER;

  useEffect(() => {
    // On a phone an open sheet hides the toast from screen readers, but not this.
    AccessibilityInfo.announceForAccessibility(text);
    const timer = setTimeout(() => dispatch(toastHidden(id)), lifetime);
    return () => clearTimeout(timer);
  }, [id, text, lifetime, dispatch]);

  return (
    <EaseView initialAnimate={{ opacity: 0 }} animate={{ opacity: 1 }} transition={transition}>
      <View style={styles.card(failed)}>
        <Touchable
          role={opens ? "link" : "button"}
          aria-label={text}
          onPress={() => {
            dispatch(toastHidden(id));
            if (opens) goTo(opens);
          }}
          style={styles.message(picture !== undefined)}
        >
          {picture ? (
            <Picture drawing={picture} side={TOUCH} padding={1} radius={7} />
          ) : (
            <ToastIcon failed={failed} />
          )}
          <Label
            kind={text.length > TWO_LINES[width] ? "caption" : "small"}
            maxFontSizeMultiplier={CONTROL_TEXT_SCALE}
            style={styles.text}
          >
            {text}
          </Label>
          {opens && <Icon name="chevron-right" size={20} />}
        </Touchable>
        {undos.length > 0 && (
          <Touchable
            onPress={() => {
              dispatch(toastHidden(id));
              for (const undo of undos) dispatch(undo);
            }}
            style={styles.undo}
          >
            <Label kind="strong" maxFontSizeMultiplier={CONTROL_TEXT_SCALE} centred>
              {t("common.undo")}
            </Label>
          </Touchable>
        )}
        {isNew && <Shield />}
      </View>
    </EaseView>
  );
}

/** A speech bubble and a warning sign, nine cells wide. */
const BUBBLE =
  "M1 0h7v1h1v5h-1v1h-3v1h-1v1h-2v-2h-1v-1h-1v-5h1zM2 3v1h1v-1zM4 3v1h1v-1zM6 3v1h1v-1z";
const WARNING = "M2 0h5v1h1v1h1v5h-1v1h-1v1h-5v-1h-1v-1h-1v-5h1v-1h1zM4 2v3h1v-3zM4 6v1h1v-1z";

function ToastIcon({ failed }: { failed: boolean }): ReactElement {
  const { colours } = useUnistyles().theme;
  return (
    <CellSurface side={18} window={wholeGrid(9)}>
      <Path d={failed ? WARNING : BUBBLE} fill={failed ? colours.danger : colours.mutedText} />
    </CellSurface>
  );
}

const styles = StyleSheet.create((theme) => ({
  card: (failed: boolean) => ({
    minHeight: TOUCH + 8,
    flexDirection: "row",
    borderRadius: 12,
    borderWidth: 1,
    borderColor: failed ? theme.colours.danger : theme.colours.border,
    backgroundColor: theme.colours.selected,
    boxShadow: `0 0 3px ${artColours.shadow}`,
  }),
  message: (hasPicture: boolean) => ({
    flex: 1,
    flexDirection: "row",
    alignItems: "center",
    gap: 10,
    paddingLeft: hasPicture ? 3 : 12,
    paddingRight: 8,
    paddingVertical: 1,
  }),
  text: { flex: 1 },
  undo: {
    maxWidth: "42%",
    justifyContent: "center",
    paddingHorizontal: 14,
    borderLeftWidth: 1,
    borderColor: theme.colours.border,
  },
}));
