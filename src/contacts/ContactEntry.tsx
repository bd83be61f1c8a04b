import type { ReactElement } from "react";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import type { Contact, ContactAction } from "../../core/api/contacts";
import type { ListName } from "./contactRows";

import { Button } from "../components/Button";
import { Icon } from "../components/Icon";
import { IconButton } from "../components/IconButton";
import { Card } from "../components/Section";
import { Touchable } from "../components/Touchable";
import { useTranslate } from "../i18n/useTranslate";
import { GUTTER } from "../styles/metrics";
import { ContactLine } from "./ContactLine";

export type Choice = ContactAction | "options" | "draw";

type Props = {
  list: ListName;
  contact: Contact;
  /** An action on this entry is under way. */
  isBusy: boolean;
  onChoose: (contact: Contact, choice: Choice) => void;
};

/** A contact, a request or a blocked person, with what can be done about them. */
export function ContactEntry({ list, contact, isBusy, onChoose }: Props): ReactElement {
  const t = useTranslate();
  const { username } = contact.user;
  const spoken = (choice: Exclude<Choice, "draw">): string =>
    `${t(`contacts.${choice}`)}: ${username}`;
  const button = (choice: ContactAction, stretch = false): ReactElement => (
    <Button
      look={choice === "accept" ? "main" : "plain"}
      label={t(`contacts.${choice}`)}
      spokenLabel={spoken(choice)}
      stretch={stretch}
      disabled={isBusy}
      onPress={() => onChoose(contact, choice)}
    />
  );
  const circle = (choice: "block" | "options"): ReactElement => (
    <IconButton
      icon={choice === "block" ? "ban" : "ellipsis"}
      label={spoken(choice)}
      disabled={isBusy}
      onPress={() => onChoose(contact, choice)}
    />
  );

  return (
    <View testID={`${list}-${username}`} style={styles.entry}>
      {list === "incoming" ? (
        <Card>
          <ContactLine username={username}>{circle("block")}</ContactLine>
          <View style={styles.row}>
            {button("decline", true)}
            {button("accept", true)}
          </View>
        </Card>
      ) : list === "accepted" ? (
        <View style={styles.row}>
          <Touchable
            aria-label={t("contacts.drawFor", { username })}
            onPress={() => onChoose(contact, "draw")}
            style={styles.person}
          >
            <ContactLine username={username}>
              <Icon name="brush" size={20} />
            </ContactLine>
          </Touchable>
          {circle("options")}
        </View>
      ) : (
        <ContactLine username={username}>
          {button(list === "outgoing" ? "cancel" : "unblock")}
        </ContactLine>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  entry: { paddingHorizontal: GUTTER, paddingVertical: 6 },
  row: { flexDirection: "row", alignItems: "center", gap: 8 },
  person: { flex: 1, paddingRight: 8 },
});
