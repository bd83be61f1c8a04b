import type { ReactElement } from "react";

import { router } from "expo-router";
import { useSelector } from "react-redux";

import { SignInInvitation } from "../account/SignInInvitation";
import { IconButton } from "../components/IconButton";
import { NotLoaded, OutdatedBanner } from "../components/LoadFailure";
import { Screen } from "../components/Screen";
import { useNow } from "../components/useNow";
import { ContactLine } from "../contacts/ContactLine";
import { selectMember } from "../delivery/session/accountSlice";
import { useTranslate } from "../i18n/useTranslate";
import { useWeek } from "./useWeek";
import { WeekCard } from "./WeekCard";

export function MeScreen(): ReactElement {
  const t = useTranslate();
  const member = useSelector(selectMember);
  return (
    <Screen
      tab
      scroll
      title={t("common.me")}
      action={
        <IconButton
          icon="settings"
          label={t("settings.title")}
          onPress={() => router.navigate("/settings")}
        />
      }
    >
      {member ? (
        <>
          <ContactLine username={member.username} note={t("activity.nameHint")} />
          <ThisWeek key={member.id} />
        </>
      ) : (
        <SignInInvitation
          picture="sprout"
          title={t("activity.invitationTitle")}
          body={t("activity.invitation")}
        />
      )}
    </Screen>
  );
}

function ThisWeek(): ReactElement {
  const now = useNow();
  const { week, failure, retry } = useWeek(now);
  if (!week) return <NotLoaded failure={failure} onRetry={retry} />;
  return (
    <>
      <OutdatedBanner failure={failure} onRetry={retry} />
      <WeekCard week={week} now={now} />
    </>
  );
}
