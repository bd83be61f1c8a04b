import type { ErrorBoundaryProps } from "expo-router";
import type { ReactElement, ReactNode } from "react";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import { useTranslate } from "../i18n/useTranslate";
import { Button } from "./Button";
import { EmptyState } from "./EmptyState";
import { goBack } from "./Screen";

type Props = Pick<ErrorBoundaryProps, "retry"> & { children?: ReactNode };

/** The store lives outside React, so a retry comes back to the same canvas. */
export function CrashScreen({ retry, children }: Props): ReactElement {
  const t = useTranslate();
  return (
    <View style={styles.screen}>
      <EmptyState picture="mishap" title={t("common.crashTitle")} body={t("common.crashBody")}>
        <Button look="main" label={t("common.retry")} onPress={retry} />
        {children}
      </EmptyState>
    </View>
  );
}

/** For a screen above the tabs, whose own Back button went down with it. */
export function StackedCrashScreen({ retry }: Props): ReactElement {
  const t = useTranslate();
  return (
    <CrashScreen retry={retry}>
      <Button label={t("common.back")} onPress={goBack} />
    </CrashScreen>
  );
}

const styles = StyleSheet.create((theme) => ({
  screen: { flex: 1, backgroundColor: theme.colours.background },
}));
