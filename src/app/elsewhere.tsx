import type { ReactElement } from "react";

import { Redirect } from "expo-router";
import { View } from "react-native";

import { Button } from "../components/Button";
import { EmptyState } from "../components/EmptyState";
import { useTranslate } from "../i18n/useTranslate";
import { isSidePage, openAppHere } from "../store/page";

export default function ElsewhereRoute(): ReactElement {
  const t = useTranslate();
  if (!isSidePage) return <Redirect href="/" />;
  return (
    <View role="main" style={{ flex: 1 }}>
      <EmptyState
        picture="ghost"
        title={t("common.elsewhereTitle")}
        body={t("common.elsewhereBody")}
      >
        <Button look="main" label={t("common.useHere")} onPress={openAppHere} />
      </EmptyState>
    </View>
  );
}
