import type { ReactElement } from "react";

import { useSelector } from "react-redux";

import { Label } from "../../components/Label";
import { useTranslate } from "../../i18n/useTranslate";
import { CONTROL_TEXT_SCALE } from "../../styles/metrics";
import { selectAddressee } from "../../works/canvasSlice";

/** Whom the drawing is for, on one line. */
export function Addressee(): ReactElement | null {
  const t = useTranslate();
  const addressee = useSelector(selectAddressee);
  return (
    addressee && (
      <Label kind="small" centred numberOfLines={1} maxFontSizeMultiplier={CONTROL_TEXT_SCALE}>
        {t("contacts.drawingFor", { username: addressee.username })}
      </Label>
    )
  );
}
