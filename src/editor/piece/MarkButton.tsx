import type { ReactElement } from "react";

import { useSelector } from "react-redux";

import { IconButton } from "../../components/IconButton";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { switchMarking } from "./pieceActions";
import { selectMarksBox } from "./pieceSlice";

/** Switches Move between shifting everything and marking a part. */
export function MarkButton(): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const marksBox = useSelector(selectMarksBox);
  return (
    <IconButton
      icon="square-dashed-mouse-pointer"
      label={t("piece.mark")}
      look={marksBox ? "on" : "plain"}
      checked={marksBox}
      onPress={() => dispatch(switchMarking(!marksBox))}
    />
  );
}
