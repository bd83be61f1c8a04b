import type { ReactElement } from "react";

import { Platform, View } from "react-native";

import { Button } from "../components/Button";
import { Label } from "../components/Label";
import { offerNotifications } from "../device/permission";
import { shareText } from "../device/shareText";
import { useAppDispatch } from "../device/thunk";
import { toastShown } from "../device/toastSlice";
import { useTranslate } from "../i18n/useTranslate";

export function OwnName({ username }: { username: string }): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();

  async function share(): Promise<void> {
    // A request may follow, with the app closed. Android never says when its sheet has gone.
    if (Platform.OS === "android") await dispatch(offerNotifications());
    const outcome = await shareText(t("contacts.shareMessage", { username }));
    if (outcome === "failed") return void dispatch(toastShown({ text: "errors.notShared" }));
    if (outcome === "copied") dispatch(toastShown({ text: "contacts.copied" }));
    await dispatch(offerNotifications());
  }

  return (
    <View style={{ flexDirection: "row", alignItems: "center", gap: 8, paddingBottom: 8 }}>
      <View accessible style={{ flex: 1 }}>
        <Label kind="small" tone="mutedText">
          {t("contacts.ownName")}
        </Label>
        <Label kind="heading">{username}</Label>
      </View>
      <Button label={t("contacts.share")} spokenLabel={t("contacts.shareName")} onPress={share} />
    </View>
  );
}
