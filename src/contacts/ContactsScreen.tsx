import type { ReactElement } from "react";

import { useFocusEffect } from "expo-router";
import { useState } from "react";
import { useSelector } from "react-redux";

import type { Member } from "../../core/api/accounts";
import type { Contact, ContactAction } from "../../core/api/contacts";
import type { Choice } from "./ContactEntry";

import { SignInInvitation } from "../account/SignInInvitation";
import { Button } from "../components/Button";
import { ConfirmSheet } from "../components/ConfirmSheet";
import { EmptyState } from "../components/EmptyState";
import { AboveList, List, ScrollingPlace } from "../components/List";
import { NotLoaded, OutdatedBanner } from "../components/LoadFailure";
import { Screen } from "../components/Screen";
import { ListHeading } from "../components/Section";
import { Sheet } from "../components/Sheet";
import { useSheet } from "../components/useSheet";
import { actOnContact, blockPerson } from "../delivery/contacts/contactActions";
import { noteContactsOpened } from "../delivery/notices/outdated";
import { selectMember } from "../delivery/session/accountSlice";
import { useAppDispatch } from "../device/thunk";
import { toastShown } from "../device/toastSlice";
import { useTranslate } from "../i18n/useTranslate";
import { AddContactField } from "./AddContactField";
import { ContactEntry } from "./ContactEntry";
import { contactRows } from "./contactRows";
import { OwnName } from "./OwnName";
import { useContacts } from "./useContacts";
import { useDrawFor } from "./useDrawFor";

/** The actions that are asked about first. */
type Question = { contact: Contact; action: Exclude<ContactAction, "accept" | "cancel"> };

export function ContactsScreen(): ReactElement {
  const t = useTranslate();
  const member = useSelector(selectMember);
  return (
    <Screen tab title={t("common.contacts")}>
      {member ? (
        <MemberContacts key={member.id} member={member} />
      ) : (
        <ScrollingPlace>
          <SignInInvitation
            picture="friends"
            title={t("contacts.invitationTitle")}
            body={t("contacts.invitation")}
          />
        </ScrollingPlace>
      )}
    </Screen>
  );
}

function MemberContacts({ member }: { member: Member }): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const { lists, failure, refresh } = useContacts();
  const drawFor = useDrawFor();
  const [busyIds, setBusyIds] = useState<string[]>([]);
  const options = useSheet<Contact>();
  const question = useSheet<Question>();
  const { subject: chosen } = options;
  const { subject: asked } = question;
  // Again on leaving, for what was announced while the lists showed it.
  useFocusEffect(() => {
    void dispatch(noteContactsOpened());
    return () => void dispatch(noteContactsOpened());
  });

  async function act({ id, user }: Contact, action: ContactAction): Promise<void> {
    question.close();
    setBusyIds((ids) => [...ids, id]);
    const { ok } = await dispatch(
      action === "block" ? blockPerson(user) : actOnContact(id, action),
    );
    setBusyIds((ids) => ids.filter((other) => other !== id));
    if (ok && action === "accept")
      dispatch(toastShown({ text: "contacts.connected", params: { username: user.username } }));
  }

  function choose(contact: Contact, choice: Choice): void {
    options.close();
    if (choice === "options") options.open(contact);
    else if (choice === "draw") void drawFor(contact.user);
    else if (choice === "accept" || choice === "cancel") void act(contact, choice);
    else question.open({ contact, action: choice });
  }

  return (
    <>
      <AboveList>
        {lists && <OutdatedBanner failure={failure} onRetry={refresh} />}
        <OwnName username={member.username} />
        <AddContactField />
      </AboveList>
      <List
        rows={lists ? contactRows(lists) : []}
        getItemType={(row) => row.type}
        renderItem={({ item: row }) =>
          row.type === "heading" ? (
            <ListHeading title={t(`contacts.${row.list}`)} />
          ) : (
            <ContactEntry
              list={row.type}
              contact={row.contact}
              isBusy={busyIds.includes(row.contact.id)}
              onChoose={choose}
            />
          )
        }
        empty={
          lists ? (
            <EmptyState
              picture="friends"
              title={t("contacts.emptyTitle")}
              body={t("contacts.emptyBody")}
            />
          ) : (
            <NotLoaded failure={failure} onRetry={refresh} />
          )
        }
        onRefresh={refresh}
      />
      {chosen && (
        <Sheet open={options.isOpen} title={chosen.user.username} onClose={options.close}>
          <Button
            icon="user-minus"
            label={t("contacts.remove")}
            onPress={() => choose(chosen, "remove")}
          />
          <Button icon="ban" label={t("contacts.block")} onPress={() => choose(chosen, "block")} />
        </Sheet>
      )}
      {asked && (
        <ConfirmSheet
          open={question.isOpen}
          destructive={asked.action !== "unblock"}
          title={t(`contacts.${asked.action}Title`, { username: asked.contact.user.username })}
          body={t(`contacts.${asked.action}Body`)}
          confirmLabel={t(`contacts.${asked.action}`)}
          onConfirm={() => act(asked.contact, asked.action)}
          onClose={question.close}
        />
      )}
    </>
  );
}
