import type { ReactElement } from "react";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import type { Work } from "../works/work";

import { Banner } from "../components/Banner";
import { Button } from "../components/Button";
import { EmptyState } from "../components/EmptyState";
import { List } from "../components/List";
import { goBack, Screen } from "../components/Screen";
import { useNow } from "../components/useNow";
import { useTranslate } from "../i18n/useTranslate";
import { GUTTER } from "../styles/metrics";
import { selectAreDraftsRead, selectDamagedDraftCount, selectDrafts } from "../works/draftsSlice";
import { DraftRow } from "./DraftRow";

export function DraftsScreen({ onOpen }: { onOpen: (work: Work) => void }): ReactElement {
  const t = useTranslate();
  const now = useNow();
  const drafts = useSelector(selectDrafts);
  const damagedCount = useSelector(selectDamagedDraftCount);
  const areRead = useSelector(selectAreDraftsRead);
  return (
    <Screen title={t("drafts.title")}>
      {damagedCount > 0 && (
        <View style={styles.notice}>
          <Banner icon="circle-alert" text={t("drafts.damaged", { count: damagedCount })} />
        </View>
      )}
      <List
        rows={drafts.map((draft) => ({ key: draft.id, draft }))}
        renderItem={({ item }) => <DraftRow draft={item.draft} now={now} onOpen={onOpen} />}
        empty={
          areRead && (
            <EmptyState
              picture="pencil"
              title={t("drafts.emptyTitle")}
              body={t("drafts.emptyBody")}
            >
              <Button look="main" label={t("common.backToDrawing")} onPress={goBack} />
            </EmptyState>
          )
        }
      />
    </Screen>
  );
}

const styles = StyleSheet.create({ notice: { paddingHorizontal: GUTTER, paddingBottom: 8 } });
