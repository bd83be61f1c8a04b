import type { ReactElement } from "react";

import { useIsFocused } from "expo-router";
import { useEffect, useState } from "react";

import type { Box } from "../../core/api/drawings";

import { BOXES } from "../../core/api/drawings";
import { StrandedNotice } from "../account/StrandedNotice";
import { AboveList } from "../components/List";
import { Screen } from "../components/Screen";
import { Segmented } from "../components/Segmented";
import { refreshBox } from "../delivery/inbox/inboxActions";
import { useAppDispatch } from "../device/thunk";
import { useTranslate } from "../i18n/useTranslate";
import { BoxList } from "./BoxList";

export function InboxScreen(): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const isFocused = useIsFocused();
  const [box, setBox] = useState<Box>("received");
  useEffect(() => {
    if (isFocused) void dispatch(refreshBox(box));
  }, [box, dispatch, isFocused]);
  return (
    <Screen tab title={t("common.inbox")}>
      <AboveList>
        <Segmented
          tabs
          label={t("common.inbox")}
          segments={BOXES.map((value) => ({ value, label: t(`inbox.${value}`) }))}
          value={box}
          onChange={setBox}
        />
        <StrandedNotice />
      </AboveList>
      <BoxList key={box} box={box} />
    </Screen>
  );
}
