import type { ReactElement } from "react";

import { router } from "expo-router";
import { useSelector } from "react-redux";

import type { IllustrationName } from "../components/art/illustrations";

import { Button } from "../components/Button";
import { EmptyState } from "../components/EmptyState";
import { selectUser } from "../delivery/session/accountSlice";
import { useTranslate } from "../i18n/useTranslate";
import { stepFor } from "./nextStep";

type Props = { picture: IllustrationName; title: string; body?: string };

/** Stands in for what only a member has. Its button leads to Sign In, or to Choose Username. */
export function SignInInvitation(props: Props): ReactElement {
  const t = useTranslate();
  const isSignedIn = useSelector(selectUser) !== null;
  return (
    <EmptyState {...props}>
      <Button
        look="main"
        label={t(isSignedIn ? "account.chooseUsername" : "account.signIn")}
        onPress={() => router.push(stepFor(isSignedIn ? "unnamed" : "guest"))}
      />
    </EmptyState>
  );
}
