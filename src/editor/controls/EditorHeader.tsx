import type { ReactElement } from "react";

import { router } from "expo-router";

import { IconButton } from "../../components/IconButton";
import { useTranslate } from "../../i18n/useTranslate";
import { Row } from "./Row";
import { SizeSwitch } from "./SizeSwitch";

export function EditorHeader({ onMore }: { onMore: () => void }): ReactElement {
  const t = useTranslate();
  return (
    <Row>
      <IconButton icon="folder" label={t("drafts.title")} onPress={() => router.push("/drafts")} />
      <IconButton
        icon="lightbulb"
        label={t("editor.inspiration")}
        onPress={() => router.push("/inspiration")}
      />
      <SizeSwitch />
      <IconButton icon="ellipsis" label={t("editor.more")} onPress={onMore} />
    </Row>
  );
}
