import type { ReactElement } from "react";

import { useSelector } from "react-redux";

import { Banner } from "../components/Banner";
import { selectStrandedSends } from "../delivery/outbox/outboxSlice";
import { useTranslate } from "../i18n/useTranslate";

/** After a 401, says which account the queued drawings are waiting for. */
export function StrandedNotice(): ReactElement | null {
  const t = useTranslate();
  const sends = useSelector(selectStrandedSends);
  if (!sends[0]) return null;
  const { username } = sends[0].sender;
  return <Banner icon="clock" text={t("outbox.stranded", { count: sends.length, username })} />;
}
