import type { ReactElement } from "react";

import { useState } from "react";
import { useSelector } from "react-redux";

import { Banner } from "../components/Banner";
import { ConfirmSheet } from "../components/ConfirmSheet";
import { IconButton } from "../components/IconButton";
import { withdrawStrandedSends } from "../delivery/outbox/outboxActions";
import { selectStrandedCount } from "../delivery/outbox/outboxSlice";
import { useAppDispatch } from "../device/thunk";
import { useTranslate } from "../i18n/useTranslate";
import { returnToDraftsOf } from "../works/sentWorks";

/** Says that queued drawings wait for their sender, and not who that is. */
export function StrandedNotice(): ReactElement | null {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const count = useSelector(selectStrandedCount);
  const [isAsking, setIsAsking] = useState(false);
  if (count === 0) return null;
  return (
    <Banner icon="clock" text={t("outbox.stranded", { count })}>
      <IconButton icon="trash-2" label={t("outbox.discard")} onPress={() => setIsAsking(true)} />
      <ConfirmSheet
        destructive
        open={isAsking}
        title={t("outbox.discardStrandedTitle", { count })}
        body={t("outbox.discardStrandedBody", { count })}
        confirmLabel={t("outbox.discard")}
        onConfirm={() => {
          setIsAsking(false);
          void dispatch(withdrawStrandedSends((...send) => dispatch(returnToDraftsOf(...send))));
        }}
        onClose={() => setIsAsking(false)}
      />
    </Banner>
  );
}
