import type { ReactElement, ReactNode } from "react";

import { router } from "expo-router";
import { View } from "react-native";
import { KeyboardAwareScrollView } from "react-native-keyboard-controller";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { StyleSheet } from "react-native-unistyles";

import { useTranslate } from "../i18n/useTranslate";
import { BAR_TEXT_SCALE, GUTTER, TOUCH } from "../styles/metrics";
import { IconButton } from "./IconButton";
import { BarText, Label } from "./Label";
import { useToastPlace } from "./toast/toastPlace";

type Props = {
  title?: string;
  /** One of the four tabs: a large title and no Back button. */
  tab?: boolean;
  /** A button at the end of the header. */
  action?: ReactNode;
  /** Scrolls the content, with gutters, and keeps a focused field above the keyboard. */
  scroll?: boolean;
  /** The main button. It stays in view while the content scrolls. */
  footer?: ReactNode;
  children: ReactNode;
};

export function goBack(): void {
  if (router.canGoBack()) router.back();
  else router.replace("/");
}

export function Screen({
  title,
  tab = false,
  action,
  scroll = false,
  footer,
  children,
}: Props): ReactElement {
  const t = useTranslate();
  const insets = useSafeAreaInsets();
  useToastPlace(
    tab ? (action ? "beforeAction" : "overTitle") : action ? "belowHeader" : "afterBack",
  );
  return (
    <View style={styles.screen(insets.top, tab ? 0 : insets.bottom)}>
      <View style={styles.header}>
        {!tab && <IconButton icon="chevron-left" label={t("common.back")} onPress={goBack} />}
        <View style={styles.fill}>
          {title && (
            <Label
              role="heading"
              kind={tab ? "title" : "heading"}
              maxFontSizeMultiplier={BAR_TEXT_SCALE}
            >
              {title}
            </Label>
          )}
        </View>
        {action}
      </View>
      {scroll ? (
        <KeyboardAwareScrollView
          bottomOffset={96}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={{ flexGrow: 1 }}
        >
          <View style={styles.content}>{children}</View>
        </KeyboardAwareScrollView>
      ) : (
        children
      )}
      {footer && (
        <View style={styles.footer}>
          <BarText>{footer}</BarText>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  screen: (paddingTop: number, paddingBottom: number) => ({
    flex: 1,
    paddingTop,
    paddingBottom,
    backgroundColor: theme.colours.background,
  }),
  header: {
    minHeight: TOUCH + 16,
    flexDirection: "row",
    alignItems: "center",
    gap: 12,
    paddingHorizontal: GUTTER,
    paddingVertical: 8,
  },
  fill: { flex: 1 },
  content: { flexGrow: 1, gap: 16, paddingHorizontal: GUTTER, paddingBottom: GUTTER },
  footer: { paddingHorizontal: GUTTER, paddingBottom: GUTTER },
}));
