import type { ReactElement } from "react";

import { useNavigation } from "expo-router";
import { useState } from "react";

import type { InboxItem } from "../../core/api/drawings";

import { ConfirmSheet } from "../components/ConfirmSheet";
import { IconButton } from "../components/IconButton";
import { goBack } from "../components/Screen";
import { hideItem } from "../delivery/inbox/inboxActions";
import { useAppDispatch } from "../device/thunk";
import { toastShown } from "../device/toastSlice";
import { useTranslate } from "../i18n/useTranslate";

export function DeleteItemButton({ item }: { item: InboxItem }): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const [isAsking, setIsAsking] = useState(false);
  const [isBusy, setIsBusy] = useState(false);

  async function remove(): Promise<void> {
    setIsBusy(true);
    const { ok } = await dispatch(hideItem(item.id));
    setIsBusy(false);
    setIsAsking(false);
    if (!ok) return;
    dispatch(toastShown({ text: "inbox.deleted" }));
    // On a slow connection the user may have gone back already.
    if (navigation.isFocused()) goBack();
  }

  return (
    <>
      <IconButton icon="trash-2" label={t("inbox.delete")} onPress={() => setIsAsking(true)} />
      <ConfirmSheet
        destructive
        open={isAsking}
        busy={isBusy}
        title={t("inbox.deleteTitle")}
        body={t("inbox.deleteBody", { username: item.otherUser.username })}
        confirmLabel={t("inbox.deleteConfirm")}
        onConfirm={remove}
        onClose={() => setIsAsking(false)}
      />
    </>
  );
}
