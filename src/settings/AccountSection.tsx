import type { ReactElement } from "react";

import { router } from "expo-router";
import { useState } from "react";
import { useSelector } from "react-redux";

import { stepFor } from "../account/nextStep";
import { Button } from "../components/Button";
import { ConfirmSheet } from "../components/ConfirmSheet";
import { Label } from "../components/Label";
import { Section } from "../components/Section";
import { selectQueuedSends } from "../delivery/outbox/outboxSlice";
import { signOut } from "../delivery/session/accountActions";
import { selectUser } from "../delivery/session/accountSlice";
import { useAppDispatch } from "../device/thunk";
import { useTranslate } from "../i18n/useTranslate";
import { DeleteAccountButton } from "./DeleteAccountButton";

export function AccountSection(): ReactElement {
  const t = useTranslate();
  const user = useSelector(selectUser);
  return (
    <Section title={t("settings.account")}>
      {user?.username ? (
        <Label>{t("settings.signedInAs", { username: user.username })}</Label>
      ) : (
        <Button
          label={t(user ? "account.chooseUsername" : "account.signIn")}
          onPress={() => router.push(stepFor(user ? "unnamed" : "guest"))}
        />
      )}
      {user && <SignOutButton isMember={user.username !== null} />}
      {user && <DeleteAccountButton key={user.id} username={user.username} />}
    </Section>
  );
}

function SignOutButton({ isMember }: { isMember: boolean }): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const unsent = useSelector(selectQueuedSends).length;
  const [isAsking, setIsAsking] = useState(false);
  return (
    <>
      <Button icon="log-out" label={t("account.signOut")} onPress={() => setIsAsking(true)} />
      <ConfirmSheet
        open={isAsking}
        title={t("settings.signOutTitle")}
        body={t(isMember ? "settings.signOutBody" : "settings.signOutUnnamedBody")}
        confirmLabel={t("account.signOut")}
        onConfirm={() => dispatch(signOut())}
        onClose={() => setIsAsking(false)}
      >
        {unsent > 0 && <Label>{t("settings.unsent", { count: unsent })}</Label>}
      </ConfirmSheet>
    </>
  );
}
