import { useSelector } from "react-redux";

import type { DeliveryState } from "../delivery/state";

import { selectContactLists } from "../delivery/contacts/contactsSlice";
import { selectUnopenedIds } from "../delivery/notices/readStatusSlice";
import { selectHasNotSent } from "../delivery/outbox/outboxSlice";
import { useTranslate } from "../i18n/useTranslate";

/** What waits in each place, in words for a screen reader. */
export function useDots(): Record<"received" | "sent" | "contacts", string | false> {
  const t = useTranslate();
  const unopened = useSelector((state: DeliveryState) => selectUnopenedIds(state).length);
  const hasNotSent = useSelector(selectHasNotSent);
  const requests = useSelector(
    (state: DeliveryState) => selectContactLists(state)?.incoming.length ?? 0,
  );
  return {
    received: unopened > 0 && t("inbox.unopenedDot", { count: unopened }),
    sent: hasNotSent && t("inbox.notSentDot"),
    contacts: requests > 0 && t("contacts.requestsDot", { count: requests }),
  };
}
