import { useSelector } from "react-redux";

import { selectContactLists } from "../delivery/contacts/contactsSlice";
import { useTranslate } from "../i18n/useTranslate";

/** Says who waits for your answer, or else whose answer you wait for. Null if nobody does. */
export function useWaitingRequest(): string | null {
  const t = useTranslate();
  const lists = useSelector(selectContactLists);
  const list = lists?.incoming.length ? "incoming" : "outgoing";
  const [first, ...others] = lists?.[list] ?? [];
  if (!first) return null;
  return t(`contacts.${list}Waits`, { username: first.user.username, count: others.length + 1 });
}
