import type { ReactElement } from "react";

import { useSelector } from "react-redux";

import { IconButton } from "../../components/IconButton";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { switchMarking } from "./pieceActions";
import { selectMarksArea } from "./pieceSlice";

/** Switches Move between shifting everything and marking a part. */
export function MarkButton(): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const marksArea = useSelector(selectMarksArea);
  return (
    <IconButton
      icon="square-dashed-mouse-pointer"
      label={t("piece.mark")}
      look={marksArea ? "on" : "plain"}
      checked={marksArea}
      onPress={() => dispatch(switchMarking(!marksArea))}
    />
  );
}
