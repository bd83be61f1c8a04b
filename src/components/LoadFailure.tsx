import type { ReactElement } from "react";

import type { Failure } from "../api/outcome";

import { failureText } from "../api/outcome";
import { useTranslate } from "../i18n/useTranslate";
import { Banner } from "./Banner";
import { Button } from "./Button";
import { EmptyState, LoadingState } from "./EmptyState";
import { IconButton } from "./IconButton";

type Props = { failure: Failure | null; onRetry: () => void };

/** Fills the place of content that has not come: it is on its way, or why it is not. */
export function NotLoaded({ failure, onRetry }: Props): ReactElement {
  const t = useTranslate();
  if (!failure) return <LoadingState />;
  const isOffline = failure === "offline";
  return (
    <EmptyState
      picture={isOffline ? "cloud" : "mishap"}
      title={t(isOffline ? "common.offline" : "common.loadFailed")}
      body={t(failureText(failure))}
    >
      <Button label={t("common.retry")} onPress={onRetry} />
    </EmptyState>
  );
}

/** Goes above content that is still shown, but could not be brought up to date. */
export function OutdatedBanner({ failure, onRetry }: Props): ReactElement | null {
  const t = useTranslate();
  if (!failure) return null;
  if (failure === "offline") return <Banner icon="wifi-off" text={t("common.offline")} />;
  return (
    <Banner icon="circle-alert" text={t(failureText(failure))}>
      <IconButton icon="rotate-cw" label={t("common.retry")} onPress={onRetry} />
    </Banner>
  );
}
