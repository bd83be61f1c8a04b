import type { ReactElement } from "react";

import { router } from "expo-router";

import type { Box } from "../../core/api/drawings";

import { Button } from "../components/Button";
import { EmptyState } from "../components/EmptyState";
import { useTranslate } from "../i18n/useTranslate";

const WHAT_NEXT = {
  received: { picture: "mailbox", button: "contacts.toContacts", route: "/contacts" },
  sent: { picture: "plane", button: "inbox.drawSomething", route: "/" },
  favourites: { picture: "star", button: "inbox.browse", route: "/inspiration" },
} as const;

export function EmptyBox({ box }: { box: Box }): ReactElement {
  const t = useTranslate();
  const { picture, button, route } = WHAT_NEXT[box];
  return (
    <EmptyState picture={picture} title={t("inbox.empty")} body={t(`inbox.${box}Empty`)}>
      <Button label={t(button)} onPress={() => router.navigate(route)} />
    </EmptyState>
  );
}
