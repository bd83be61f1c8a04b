import type { ReactElement } from "react";

import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import type { InboxItem } from "../../core/api/drawings";
import type { IconName } from "../components/Icon";
import type { Tone } from "../components/Label";

import { blankDrawing } from "../../core/drawing";
import { Button } from "../components/Button";
import { Icon } from "../components/Icon";
import { Label } from "../components/Label";
import { Touchable } from "../components/Touchable";
import { useDrawFor } from "../contacts/useDrawFor";
import { likeItem, setFavourite } from "../delivery/inbox/inboxActions";
import { useAppDispatch } from "../device/thunk";
import { useTranslate } from "../i18n/useTranslate";

const CIRCLE = 56;

type Props = {
  item: InboxItem;
  /** It came from someone who is still a contact. */
  canAnswer: boolean;
};

export function DetailActions({ item, canAnswer }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const drawFor = useDrawFor();
  const { id, box, drawing, likedAt, favourite, otherUser } = item;
  return (
    <View style={styles.actions}>
      {canAnswer && !likedAt && (
        <Touchable onPress={() => dispatch(likeItem(id))} style={styles.action}>
          <Face icon="heart" label={t("inbox.like")} />
        </Touchable>
      )}
      {box === "received" && likedAt && (
        // A like is for good. Unlike a disabled button, it keeps its colour.
        <View role="button" aria-disabled accessible style={styles.action}>
          <Face icon="heart-filled" tone="like" label={t("inbox.liked")} />
        </View>
      )}
      <Touchable
        role="switch"
        aria-checked={favourite}
        onPress={() => dispatch(setFavourite(id, !favourite))}
        style={styles.action}
      >
        <Face
          icon={favourite ? "star-filled" : "star"}
          tone={favourite ? "favourite" : undefined}
          label={t("common.favourite")}
        />
      </Touchable>
      <Touchable
        onPress={() => drawFor(otherUser, { drawing, origin: "remix" })}
        style={styles.action}
      >
        <Face icon="square-pen" label={t("inbox.editAsNew")} />
      </Touchable>
    </View>
  );
}

export function DrawBackButton({ item }: { item: InboxItem }): ReactElement {
  const t = useTranslate();
  const drawFor = useDrawFor();
  return (
    <Button
      look="main"
      icon="brush"
      label={t("inbox.drawBack")}
      onPress={() =>
        drawFor(item.otherUser, { drawing: blankDrawing(item.drawing.size), origin: "blank" })
      }
    />
  );
}

function Face({ icon, tone, label }: { icon: IconName; tone?: Tone; label: string }): ReactElement {
  return (
    <>
      <View aria-hidden style={styles.circle}>
        <Icon name={icon} tone={tone} />
      </View>
      <Label kind="small" tone="mutedText" centred maxFontSizeMultiplier={1.6}>
        {label}
      </Label>
    </>
  );
}

const styles = StyleSheet.create((theme) => ({
  actions: { flexDirection: "row", justifyContent: "center" },
  action: { width: "33.3%", alignItems: "center", gap: 8 },
  circle: {
    width: CIRCLE,
    height: CIRCLE,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: CIRCLE / 2,
    borderWidth: 1,
    borderColor: theme.colours.border,
    backgroundColor: theme.colours.control,
  },
}));
