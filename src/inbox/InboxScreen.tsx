import type { ReactElement } from "react";

import { useLocalSearchParams, useNavigation } from "expo-router";
import { useSelector } from "react-redux";

import type { Box } from "../../core/api/drawings";

import { BOXES } from "../../core/api/drawings";
import { StrandedNotice } from "../account/StrandedNotice";
import { useSyncOnFocus } from "../account/useSyncOnFocus";
import { AboveList } from "../components/List";
import { Screen } from "../components/Screen";
import { Segmented } from "../components/Segmented";
import { selectMember } from "../delivery/session/accountSlice";
import { useTranslate } from "../i18n/useTranslate";
import { BoxList } from "./BoxList";
import { useDots } from "./useDots";
import { WidgetOffer } from "./WidgetOffer";

export function InboxScreen(): ReactElement {
  const t = useTranslate();
  // In the route, so that a toast can lead to Received.
  const params = useLocalSearchParams();
  const box = BOXES.find((name) => name === params.box) ?? "received";
  const { setParams } = useNavigation<{ setParams(params: { box: Box }): void }>();
  const dots = { ...useDots(), favourites: undefined };
  const memberId = useSelector(selectMember)?.id;
  useSyncOnFocus("news");
  return (
    <Screen tab title={t("common.inbox")}>
      <AboveList>
        <Segmented
          tabs
          label={t("common.inbox")}
          segments={BOXES.map((value) => ({ value, label: t(`inbox.${value}`), dot: dots[value] }))}
          value={box}
          onChange={(chosen) => setParams({ box: chosen })}
        />
        <StrandedNotice />
        {box === "received" && <WidgetOffer />}
      </AboveList>
      {/* An open sheet names someone, and must go with the session. */}
      <BoxList key={`${box}/${memberId}`} box={box} />
    </Screen>
  );
}
