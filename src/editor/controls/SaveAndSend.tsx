import type { ReactElement } from "react";

import { router } from "expo-router";

import { Button } from "../../components/Button";
import { IconButton } from "../../components/IconButton";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { requireDrawing, saveCanvasAsDraft } from "../workActions";

/** How many of the two buttons have room for their words. */
type Props = { worded: "both" | "send" | "neither" };

export function SaveAndSend({ worded }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const save = { label: t("editor.saveDraft"), onPress: () => dispatch(saveCanvasAsDraft()) };
  const send = {
    label: t("editor.send"),
    onPress: () => dispatch(requireDrawing()) && router.navigate("/send"),
  };
  return (
    <>
      {worded === "both" ? <Button stretch {...save} /> : <IconButton icon="save" {...save} />}
      {worded === "neither" ? (
        <IconButton look="main" icon="send" {...send} />
      ) : (
        <Button stretch look="main" icon={worded === "both" ? "send" : undefined} {...send} />
      )}
    </>
  );
}
