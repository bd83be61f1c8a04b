import type { ReactElement } from "react";

import { router } from "expo-router";
import { useSelector } from "react-redux";

import type { Box } from "../../core/api/drawings";

import { Button } from "../components/Button";
import { EmptyState } from "../components/EmptyState";
import { useWaitingRequest } from "../contacts/useWaitingRequest";
import { selectContactLists } from "../delivery/contacts/contactsSlice";
import { useTranslate } from "../i18n/useTranslate";

const PICTURES = { received: "mailbox", sent: "plane", favourites: "star" } as const;
const ROUTES = {
  "contacts.toContacts": "/contacts",
  "inbox.drawSomething": "/",
  "inbox.browse": "/inspiration",
} as const;

export function EmptyBox({ box }: { box: Box }): ReactElement {
  const t = useTranslate();
  const hasContacts = Boolean(useSelector(selectContactLists)?.accepted.length);
  const request = useWaitingRequest();
  const waiting = box === "favourites" ? null : request;
  const needsPeople = waiting !== null || (box === "received" && !hasContacts);
  const drawing = box === "favourites" ? "inbox.browse" : "inbox.drawSomething";
  const next = needsPeople ? "contacts.toContacts" : drawing;
  return (
    <EmptyState
      picture={PICTURES[box]}
      title={t("inbox.empty")}
      body={waiting ?? t(`inbox.${box}Empty`)}
    >
      <Button label={t(next)} onPress={() => router.navigate(ROUTES[next])} />
    </EmptyState>
  );
}
