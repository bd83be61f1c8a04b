import type { ReactElement } from "react";

import { router } from "expo-router";
import { AccessibilityInfo } from "react-native";
import { useSelector } from "react-redux";

import type { IconName } from "../../components/Icon";

import { Button } from "../../components/Button";
import { IconButton } from "../../components/IconButton";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { selectAddressee, selectIsSent } from "../../works/canvasSlice";
import { requireDrawing, saveCanvasAsDraft } from "../../works/draftActions";
import { selectIsSaved } from "../../works/state";
import { startNewDrawing } from "../../works/workActions";
import { cancelPiece } from "../piece/pieceActions";
import { putPieceDown, selectHasPiece } from "../piece/pieceSlice";

type Action = { icon: IconName; label: string; spokenLabel?: string; onPress: () => void };

type Props = {
  /** Which of the two buttons have room for their words. */
  worded: "both" | "main" | "neither";
  /** Called before the drawing is saved or sent. */
  onBefore: () => void;
};

/**
 * Save draft and Send. A sent drawing needs no saving, so then New drawing has that place. While a
 * piece floats, Cancel and Put down take both.
 */
export function MainActions({ worded, onBefore }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const username = useSelector(selectAddressee)?.username;
  const isSaved = useSelector(selectIsSaved);
  async function save(): Promise<void> {
    onBefore();
    const isDone = await dispatch(saveCanvasAsDraft());
    if (isDone) AccessibilityInfo.announceForAccessibility(t("drafts.saved"));
  }
  const keep: Action = useSelector(selectIsSent)
    ? {
        icon: "file-plus",
        label: t("editor.newDrawing"),
        onPress: () => dispatch(startNewDrawing()),
      }
    : {
        icon: isSaved ? "check" : "save",
        label: t(isSaved ? "drafts.saved" : "editor.saveDraft"),
        onPress: save,
      };
  const send: Action = {
    icon: "send",
    label: username && worded === "both" ? t("editor.to", { username }) : t("editor.send"),
    spokenLabel: username && t("editor.sendTo", { username }),
    onPress: () => {
      onBefore();
      if (dispatch(requireDrawing())) router.navigate("/send");
    },
  };
  const [other, main]: [Action, Action] = useSelector(selectHasPiece)
    ? [
        { icon: "x", label: t("common.cancel"), onPress: () => dispatch(cancelPiece()) },
        { icon: "check", label: t("piece.putDown"), onPress: () => dispatch(putPieceDown()) },
      ]
    : [keep, send];
  return (
    <>
      {worded === "both" ? (
        <Button stretch {...other} icon={other === keep && isSaved ? other.icon : undefined} />
      ) : (
        <IconButton {...other} />
      )}
      {worded === "neither" ? (
        <IconButton look="main" {...main} label={main.spokenLabel ?? main.label} />
      ) : (
        <Button stretch look="main" {...main} icon={worded === "both" ? main.icon : undefined} />
      )}
    </>
  );
}
