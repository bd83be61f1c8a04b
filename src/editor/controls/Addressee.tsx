import type { ReactElement } from "react";

import { useSelector } from "react-redux";

import { useTranslate } from "../../i18n/useTranslate";
import { selectAddressee } from "../../works/canvasSlice";
import { Tag } from "./Tag";

const UNDER_SEND = { bottom: -12, right: 0 };

/** Whom the drawing is for, as a tag on a Send button that has no room for the name. */
export function Addressee(): ReactElement | null {
  const t = useTranslate();
  const addressee = useSelector(selectAddressee);
  return (
    addressee && (
      <Tag place={UNDER_SEND}>{t("contacts.drawingFor", { username: addressee.username })}</Tag>
    )
  );
}
