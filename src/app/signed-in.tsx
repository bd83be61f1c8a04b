import type { ReactElement } from "react";

import { maybeCompleteAuthSession } from "expo-web-browser";

import { EmptyState } from "../components/EmptyState";
import { useTranslate } from "../i18n/useTranslate";

// The browser's sign-in popup ends here, and hands its address to the window that opened it. That
// must happen as this file loads, before the router rewrites the address.
maybeCompleteAuthSession();

export default function SignedInRoute(): ReactElement {
  const t = useTranslate();
  return <EmptyState picture="bird" title={t("account.finishing")} />;
}
