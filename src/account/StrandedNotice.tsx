import type { ReactElement } from "react";

import { useSelector } from "react-redux";

import { Banner } from "../components/Banner";
import { selectStrandedCount } from "../delivery/outbox/outboxSlice";
import { useTranslate } from "../i18n/useTranslate";

/** Says that queued drawings wait for their sender, and not who that is. */
export function StrandedNotice(): ReactElement | null {
  const t = useTranslate();
  const count = useSelector(selectStrandedCount);
  return count > 0 ? <Banner icon="clock" text={t("outbox.stranded", { count })} /> : null;
}
