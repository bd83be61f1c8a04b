import type { ReactElement, ReactNode } from "react";

import { ModalBottomSheet } from "@swmansion/react-native-bottom-sheet";
import { useIsFocused } from "expo-router";
import { useEffect, useLayoutEffect, useRef } from "react";
import { Keyboard, ScrollView, TextInput, useWindowDimensions, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useUnistyles } from "react-native-unistyles";

import { useTranslate } from "../i18n/useTranslate";
import { GUTTER, MAX_CONTENT_WIDTH } from "../styles/metrics";
import { holdFocus } from "./focus";
import { IconButton } from "./IconButton";
import { BarText, Label } from "./Label";
import { openSheets } from "./openSheets";
import { guardLastTouch } from "./taps/doubleTap";
import { useKeyboardHeight } from "./useKeyboardHeight";
import { useIsMotionReduced } from "./useMotion";

type Props = {
  open: boolean;
  title: string;
  onClose: () => void;
  /** Once it has slid into place. */
  onOpened?: () => void;
  /** For content that is dragged up and down itself: the sheet cannot be dragged away. */
  holdsStill?: boolean;
  /** The main buttons. They stay in view, above the keyboard, while the children scroll. */
  footer?: ReactNode;
  children: ReactNode;
};

const SURFACE_SHAPE = { borderTopLeftRadius: 20, borderTopRightRadius: 20 };
/** Room for the error under a field. */
const BELOW_FIELD = 32;
const ONE_FRAME_MS = 16;
const OPENING_MS = 200;
/** A scrim takes every touch until it has gone, so that must be before the hand is back at work. */
const CLOSING_MS = 150;

/**
 * A bottom sheet, which closes when its screen loses focus. Its children are mounted only while it
 * is open or closing.
 */
export function Sheet({
  open,
  title,
  onClose,
  onOpened,
  holdsStill = false,
  footer,
  children,
}: Props): ReactElement {
  const t = useTranslate();
  const { theme } = useUnistyles();
  const isMotionReduced = useIsMotionReduced();
  // The keyboard belongs to a field that the sheet is about to cover, or to take away.
  useLayoutEffect(() => {
    if (!open) return undefined;
    Keyboard.dismiss();
    return () => Keyboard.dismiss();
  }, [open]);
  useLayoutEffect(() => {
    if (!open) return undefined;
    const count = (change: number): void => {
      openSheets.set(openSheets.get() + change);
      guardLastTouch();
    };
    count(1);
    return () => count(-1);
  }, [open]);
  // Sheets lie above every screen, so one left open would seem to be about the next screen.
  const isLeftBehind = !useIsFocused() && open;
  useEffect(() => {
    if (isLeftBehind) onClose();
  }, [isLeftBehind, onClose]);
  return (
    <ModalBottomSheet
      lazy
      detents={[{ value: 0, programmatic: holdsStill }, "content"]}
      index={open ? 1 : 0}
      onIndexChange={(index) => index === 0 && onClose()}
      onSettle={(index) => index === 1 && onOpened?.()}
      onCloseRequest={onClose}
      settleDuration={isMotionReduced ? ONE_FRAME_MS : open ? OPENING_MS : CLOSING_MS}
      maxWidth={MAX_CONTENT_WIDTH}
      scrimColor={theme.colours.scrim}
      scrimAccessibilityLabel={t("common.close")}
      surfaceStyle={SURFACE_SHAPE}
      surface={<Surface />}
    >
      <SheetBody open={open} title={title} onClose={onClose} footer={footer}>
        {children}
      </SheetBody>
    </ModalBottomSheet>
  );
}

/** A component, since an element made while the sheet was closed would keep that time's theme. */
function Surface(): ReactElement {
  const backgroundColor = useUnistyles().theme.colours.sheet;
  return <View style={{ ...SURFACE, backgroundColor }} />;
}

function SheetBody({ open, title, onClose, footer, children }: Props): ReactElement {
  const t = useTranslate();
  const insets = useSafeAreaInsets();
  const { height } = useWindowDimensions();
  const { colours } = useUnistyles().theme;
  const keyboardHeight = useKeyboardHeight();
  const dialog = useRef<View>(null);
  useEffect(() => (open && dialog.current ? holdFocus(dialog.current) : undefined), [open]);

  const scroller = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  // The keyboard shortens the scrolling part after a field has taken the focus.
  const revealField = (visibleHeight: number): void => {
    if (keyboardHeight === 0 || !content.current) return;
    TextInput.State.currentlyFocusedInput()?.measureLayout(
      content.current,
      (_x, top, _width, fieldHeight) => {
        const y = Math.min(top, top + fieldHeight + BELOW_FIELD - visibleHeight);
        scroller.current?.scrollTo({ y: Math.max(0, y) });
      },
    );
  };

  return (
    <View
      ref={dialog}
      role="dialog"
      aria-modal={open}
      aria-label={title}
      tabIndex={-1}
      style={{
        maxHeight: height - insets.top - 8,
        paddingBottom: Math.max(insets.bottom, keyboardHeight),
        outlineWidth: 0,
      }}
    >
      <View style={{ ...HANDLE, backgroundColor: colours.border }} />
      <View style={HEADER}>
        <BarText>
          <Label role="heading" kind="heading">
            {title}
          </Label>
        </BarText>
        <IconButton icon="x" label={t("common.close")} onPress={onClose} />
      </View>
      <ScrollView
        ref={scroller}
        keyboardShouldPersistTaps="handled"
        alwaysBounceVertical={false}
        onLayout={({ nativeEvent }) => revealField(nativeEvent.layout.height)}
      >
        <View
          ref={content}
          collapsable={false}
          style={{ ...CONTENT, paddingBottom: footer ? 4 : GUTTER }}
        >
          {children}
        </View>
      </ScrollView>
      {footer && (
        <View style={FOOTER}>
          <BarText>{footer}</BarText>
        </View>
      )}
    </View>
  );
}

// Plain styles, since a browser rewrites its whole stylesheet for each themed one that is mounted.
const SURFACE = { position: "absolute", top: 0, right: 0, bottom: 0, left: 0 } as const;
const HANDLE = {
  alignSelf: "center",
  width: 36,
  height: 4,
  marginTop: 8,
  borderRadius: 2,
} as const;
const HEADER = {
  flexDirection: "row",
  alignItems: "center",
  justifyContent: "space-between",
  gap: 12,
  paddingHorizontal: GUTTER,
  paddingVertical: 4,
} as const;
const CONTENT = { gap: 12, paddingHorizontal: GUTTER, paddingTop: 4 };
const FOOTER = { gap: 12, paddingHorizontal: GUTTER, paddingTop: 8, paddingBottom: GUTTER };
