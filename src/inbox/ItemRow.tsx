import type { ReactElement } from "react";

import { router } from "expo-router";
import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import type { InboxItem } from "../../core/api/drawings";
import type { DeliveryState } from "../delivery/state";

import { DrawingRow } from "../components/DrawingRow";
import { Icon } from "../components/Icon";
import { selectUnopenedIds } from "../delivery/notices/readStatusSlice";
import { shortTimeLabel } from "../i18n/time";
import { useLocale, useTranslate } from "../i18n/useTranslate";

type Props = {
  item: InboxItem;
  now: Date;
  /** Among received drawings, a sent one says "To". */
  isMixed: boolean;
};

export function ItemRow({ item, now, isMixed }: Props): ReactElement {
  const t = useTranslate();
  const time = shortTimeLabel(new Date(item.sentAt), now, useLocale());
  const { username } = item.otherUser;
  const who = t(item.box === "sent" ? "inbox.to" : "inbox.from", { username });
  const isUnopened = useSelector((state: DeliveryState) =>
    selectUnopenedIds(state).includes(item.id),
  );
  const spoken = [
    who,
    isUnopened && t("inbox.unopened"),
    time,
    item.likedAt && t("inbox.liked"),
    item.favourite && t("common.favourite"),
  ];
  return (
    <DrawingRow
      drawing={item.drawing}
      title={isMixed && item.box === "sent" ? who : username}
      detail={time}
      spokenLabel={spoken.filter(Boolean).join(", ")}
      hasDot={isUnopened}
      onPress={() => router.navigate(`/drawing/${item.id}`)}
      marks={
        <View style={styles.marks}>
          {item.favourite && <Icon name="star-filled" size={18} tone="favourite" />}
          {item.likedAt && <Icon name="heart-filled" size={18} tone="like" />}
        </View>
      }
    />
  );
}

const styles = StyleSheet.create({ marks: { flexDirection: "row", gap: 6 } });
