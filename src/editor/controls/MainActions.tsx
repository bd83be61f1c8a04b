import type { ReactElement } from "react";

import { router } from "expo-router";
import { useSelector } from "react-redux";

import type { IconName } from "../../components/Icon";

import { Button } from "../../components/Button";
import { IconButton } from "../../components/IconButton";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { cancelPiece } from "../piece/pieceActions";
import { putPieceDown, selectHasPiece } from "../piece/pieceSlice";
import { requireDrawing, saveCanvasAsDraft } from "../workActions";

type Action = { icon: IconName; label: string; onPress: () => void };

/** Which of the two buttons have room for their words. */
type Props = { worded: "both" | "main" | "neither" };

/** Save draft and Send. While a piece floats, Cancel and Put down take their places. */
export function MainActions({ worded }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const send = (): void => {
    if (dispatch(requireDrawing())) router.navigate("/send");
  };
  const [other, main]: [Action, Action] = useSelector(selectHasPiece)
    ? [
        { icon: "x", label: t("common.cancel"), onPress: () => dispatch(cancelPiece()) },
        { icon: "check", label: t("piece.putDown"), onPress: () => dispatch(putPieceDown()) },
      ]
    : [
        {
          icon: "save",
          label: t("editor.saveDraft"),
          onPress: () => dispatch(saveCanvasAsDraft()),
        },
        { icon: "send", label: t("editor.send"), onPress: send },
      ];
  return (
    <>
      {worded === "both" ? (
        <Button stretch {...other} icon={undefined} />
      ) : (
        <IconButton {...other} />
      )}
      {worded === "neither" ? (
        <IconButton look="main" {...main} />
      ) : (
        <Button stretch look="main" {...main} icon={worded === "both" ? main.icon : undefined} />
      )}
    </>
  );
}
