import type { ReactElement } from "react";

import { router } from "expo-router";
import { useState } from "react";
import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import type { Member } from "../../core/api/accounts";
import type { DeliveryState } from "../delivery/state";
import type { Work } from "../works/work";

import { Banner } from "../components/Banner";
import { Button } from "../components/Button";
import { EmptyState } from "../components/EmptyState";
import { Icon } from "../components/Icon";
import { Label } from "../components/Label";
import { AboveList, List } from "../components/List";
import { NotLoaded, OutdatedBanner } from "../components/LoadFailure";
import { Picture } from "../components/Picture";
import { Screen } from "../components/Screen";
import { Touchable } from "../components/Touchable";
import { selectQueuedSends } from "../delivery/outbox/outboxSlice";
import { useTranslate } from "../i18n/useTranslate";
import { GUTTER } from "../styles/metrics";
import { ContactLine } from "./ContactLine";
import { notesOn, suggestedRecipient } from "./recipients";
import { useContacts } from "./useContacts";
import { useWaitingRequest } from "./useWaitingRequest";

type Props = {
  work: Work;
  /** Resolves to whether the drawing was taken. It tells the user either way. */
  onSend: (recipient: Member) => Promise<boolean>;
};

export function PickContactScreen({ work, onSend }: Props): ReactElement {
  // Sending drops the addressee, which must not change the screen as it slides away.
  const [{ drawing, addressee }] = useState(work);
  const t = useTranslate();
  const { lists, failure, refresh } = useContacts();
  const waiting = useWaitingRequest();
  const contacts = (lists?.accepted ?? []).map(({ user }) => user);
  const suggested = suggestedRecipient(addressee, contacts);
  const items = useSelector((state: DeliveryState) => state.inbox.items);
  const notes = notesOn(drawing, items, useSelector(selectQueuedSends));
  // Taken once, so that nobody else becomes the recipient under a finger.
  const [firstId, setFirstId] = useState<string | null>();
  if (contacts.length > 0 && firstId === undefined) setFirstId(suggested?.id ?? null);
  const [tappedId, setTappedId] = useState<string>();
  const [isBusy, setIsBusy] = useState(false);
  const chosenId = tappedId ?? firstId;
  const rows = contacts
    .map((user) => ({ key: user.id, user, note: notes.get(user.id) }))
    .sort((a, b) => Number(b.key === firstId) - Number(a.key === firstId));
  const toContacts = (
    <Button
      look={rows.length > 0 ? "plain" : "main"}
      label={t("contacts.toContacts")}
      onPress={() => router.dismissTo("/contacts")}
    />
  );
  const chosen = rows.find(({ key }) => key === chosenId)?.user;

  async function send(): Promise<void> {
    if (!chosen) return;
    setIsBusy(true);
    if (await onSend(chosen)) router.dismissTo("/");
    else setIsBusy(false);
  }

  return (
    <Screen title={t("contacts.pickTitle")}>
      <AboveList>
        {lists && <OutdatedBanner failure={failure} onRetry={refresh} />}
        {lists && addressee && !suggested && (
          <Banner
            icon="circle-alert"
            text={t("contacts.addresseeGone", { username: addressee.username })}
          />
        )}
        <View style={styles.preview}>
          <Picture
            drawing={drawing}
            side={136}
            padding={4}
            radius={10}
            label={t("contacts.yourDrawing")}
          />
        </View>
      </AboveList>
      <List
        rows={rows}
        renderItem={({ item: { user, note } }) => (
          <Recipient
            username={user.username}
            note={note && t(note)}
            isChosen={user.id === chosenId}
            onPress={() => setTappedId(user.id)}
          />
        )}
        empty={
          lists ? (
            <EmptyState
              picture="friends"
              title={t("contacts.pickEmpty")}
              body={[waiting, t("contacts.pickEmptyBody")].filter(Boolean).join(" ")}
            >
              {toContacts}
            </EmptyState>
          ) : (
            <NotLoaded failure={failure} onRetry={refresh} />
          )
        }
        ListFooterComponent={
          waiting ? (
            <View style={styles.waiting}>
              <Label kind="small" tone="mutedText" centred>
                {waiting}
              </Label>
              {toContacts}
            </View>
          ) : null
        }
        onRefresh={refresh}
      />
      {rows.length > 0 && (
        <View style={styles.footer}>
          <Button
            look="main"
            icon={chosen && "send"}
            label={
              chosen ? t("contacts.sendTo", { username: chosen.username }) : t("contacts.choose")
            }
            disabled={!chosen}
            busy={isBusy}
            onPress={send}
          />
        </View>
      )}
    </Screen>
  );
}

type RecipientProps = { username: string; note?: string; isChosen: boolean; onPress: () => void };

function Recipient({ username, note, isChosen, onPress }: RecipientProps): ReactElement {
  return (
    <Touchable
      role="radio"
      aria-label={note ? `${username}, ${note}` : username}
      aria-checked={isChosen}
      onPress={onPress}
      style={styles.recipient}
    >
      <ContactLine username={username} note={note}>
        <View style={styles.mark(isChosen)}>
          {isChosen && <Icon name="check" size={16} tone="onAction" />}
        </View>
      </ContactLine>
    </Touchable>
  );
}

const styles = StyleSheet.create((theme) => ({
  preview: { alignItems: "center", paddingVertical: 4 },
  recipient: { paddingHorizontal: GUTTER, paddingVertical: 6 },
  mark: (isChosen: boolean) => ({
    width: 26,
    height: 26,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: 13,
    borderWidth: 1,
    borderColor: isChosen ? theme.colours.action : theme.colours.mutedText,
    backgroundColor: isChosen ? theme.colours.action : theme.colours.control,
  }),
  waiting: { alignItems: "center", gap: 8, padding: GUTTER },
  footer: { padding: GUTTER, paddingTop: 8 },
}));
