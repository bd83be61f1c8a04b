import type { ReactElement, ReactNode } from "react";

import { ActivityIndicator, View } from "react-native";
import { StyleSheet, useUnistyles } from "react-native-unistyles";

import type { IllustrationName } from "./art/illustrations";

import { useTranslate } from "../i18n/useTranslate";
import { ILLUSTRATIONS } from "./art/illustrations";
import { Label } from "./Label";
import { Picture } from "./Picture";

type Props = { picture: IllustrationName; title: string; body?: string; children?: ReactNode };

/** Fills the place of content that is missing. Its children are the buttons for what to do next. */
export function EmptyState({ picture, title, body, children }: Props): ReactElement {
  return (
    <View style={styles.place}>
      <View style={styles.picture}>
        <Picture drawing={ILLUSTRATIONS[picture]} side={114} padding={12} radius={12} />
      </View>
      <Label kind="heading" centred>
        {title}
      </Label>
      {body && (
        <Label tone="mutedText" centred>
          {body}
        </Label>
      )}
      {children && <View style={styles.buttons}>{children}</View>}
    </View>
  );
}

export function LoadingState(): ReactElement {
  const t = useTranslate();
  const { theme } = useUnistyles();
  return (
    <View style={styles.place}>
      <ActivityIndicator aria-label={t("common.loading")} color={theme.colours.mutedText} />
    </View>
  );
}

const styles = StyleSheet.create({
  place: {
    flexGrow: 1,
    alignItems: "center",
    justifyContent: "center",
    gap: 8,
    paddingHorizontal: 32,
    paddingVertical: 16,
  },
  picture: { marginBottom: 8 },
  buttons: { gap: 8, marginTop: 12 },
});
