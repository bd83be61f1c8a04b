import type { ReactElement } from "react";

import { router } from "expo-router";

import { Button } from "../components/Button";
import { EmptyState } from "../components/EmptyState";
import { Screen } from "../components/Screen";
import { useTranslate } from "../i18n/useTranslate";

export default function NotFound(): ReactElement {
  const t = useTranslate();
  return (
    <Screen>
      <EmptyState picture="ghost" title={t("common.notFoundTitle")}>
        <Button
          look="main"
          label={t("common.backToDrawing")}
          onPress={() => router.dismissTo("/")}
        />
      </EmptyState>
    </Screen>
  );
}
