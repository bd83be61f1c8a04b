import type { ReactElement } from "react";

import { router } from "expo-router";
import { useWindowDimensions, View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import type { InboxItem } from "../../core/api/drawings";
import type { ContactsState } from "../delivery/contacts/contactsSlice";

import { SignInInvitation } from "../account/SignInInvitation";
import { useShownFailure } from "../account/useShownFailure";
import { Button } from "../components/Button";
import { EmptyState } from "../components/EmptyState";
import { Icon } from "../components/Icon";
import { Label } from "../components/Label";
import { NotLoaded, OutdatedBanner } from "../components/LoadFailure";
import { Screen } from "../components/Screen";
import { useContentWidth } from "../components/useContentWidth";
import { useNow } from "../components/useNow";
import { selectIsContact } from "../delivery/contacts/contactsSlice";
import { selectMember } from "../delivery/session/accountSlice";
import { fullTimeLabel } from "../i18n/time";
import { useLocale, useTranslate } from "../i18n/useTranslate";
import { BlockButton } from "./BlockButton";
import { DeleteItemButton } from "./DeleteItemButton";
import { DetailActions, DrawBackButton } from "./DetailActions";
import { MountedPicture } from "./MountedPicture";
import { useInboxItem } from "./useInboxItem";

/** The most of the screen's height that leaves room for the caption and the actions. */
const PICTURE_SHARE = 0.4;

export function DetailScreen({ id }: { id: string }): ReactElement {
  const t = useTranslate();
  const isMember = useSelector(selectMember) !== null;
  const { item, failure, retry } = useInboxItem(id);
  const connection = useShownFailure(null);
  const canAnswer = useSelector(
    (state: ContactsState) => item?.box === "received" && selectIsContact(state, item.otherUser.id),
  );

  if (item)
    return (
      <Screen
        scroll
        action={
          <>
            <BlockButton person={item.otherUser} />
            <DeleteItemButton item={item} />
          </>
        }
        footer={canAnswer && <DrawBackButton item={item} />}
      >
        <OutdatedBanner failure={connection} onRetry={retry} />
        <Exhibit item={item} />
        <DetailActions item={item} canAnswer={canAnswer} />
      </Screen>
    );
  return (
    <Screen scroll>
      {!isMember ? (
        <SignInInvitation picture="mailbox" title={t("inbox.signInToSee")} />
      ) : failure === "not_found" ? (
        <EmptyState picture="ghost" title={t("inbox.goneTitle")} body={t("inbox.goneBody")}>
          <Button label={t("inbox.toInbox")} onPress={() => router.dismissTo("/inbox")} />
        </EmptyState>
      ) : (
        <NotLoaded failure={failure} onRetry={retry} />
      )}
    </Screen>
  );
}

function Exhibit({ item }: { item: InboxItem }): ReactElement {
  const t = useTranslate();
  const time = fullTimeLabel(new Date(item.sentAt), useNow(), useLocale());
  const side = Math.min(useContentWidth() - 32, useWindowDimensions().height * PICTURE_SHARE);
  const { username } = item.otherUser;
  const { size } = item.drawing;
  const isSent = item.box === "sent";
  return (
    <View style={styles.exhibit}>
      <MountedPicture
        drawing={item.drawing}
        side={Math.floor(side)}
        label={t(isSent ? "inbox.pictureTo" : "inbox.pictureFrom", { username })}
      />
      <View style={styles.caption}>
        <Label role="heading" kind="heading" centred>
          {isSent ? t("inbox.to", { username }) : username}
        </Label>
        <Label kind="meta" tone="mutedText" centred>{`${time} · ${size} × ${size}`}</Label>
        {isSent && item.likedAt && (
          <View style={styles.like}>
            <Icon name="heart-filled" size={16} tone="like" />
            <Label kind="small">{t("inbox.likedBy", { username })}</Label>
          </View>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  exhibit: { flexGrow: 1, alignItems: "center", justifyContent: "center", gap: 28, paddingTop: 4 },
  caption: { alignSelf: "stretch", gap: 4 },
  like: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: 6,
    paddingTop: 6,
  },
});
