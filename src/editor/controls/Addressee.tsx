import type { ReactElement } from "react";

import { View } from "react-native";
import { useSelector } from "react-redux";

import { useTranslate } from "../../i18n/useTranslate";
import { selectAddressee } from "../../works/canvasSlice";
import { Tag } from "./Tag";

const UNDER_SEND = { position: "absolute", bottom: -12, right: 0 } as const;

/** Whom the drawing is for, as a tag on a Send button that has no room for the name. */
export function Addressee(): ReactElement | null {
  const t = useTranslate();
  const addressee = useSelector(selectAddressee);
  return (
    addressee && (
      <View pointerEvents="none" style={UNDER_SEND}>
        <Tag>{t("contacts.drawingFor", { username: addressee.username })}</Tag>
      </View>
    )
  );
}
