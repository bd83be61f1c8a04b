import type { ReactElement } from "react";

import { useEffect, useState } from "react";
import { useSelector } from "react-redux";

import type { Box } from "../../core/api/drawings";
import type { QueuedSend } from "../delivery/outbox/queuedSend";
import type { DeliveryState } from "../delivery/state";
import type { InboxRow } from "./inboxRows";

import { SignInInvitation } from "../account/SignInInvitation";
import { useShownFailure } from "../account/useShownFailure";
import { ConfirmSheet } from "../components/ConfirmSheet";
import { LoadingState } from "../components/EmptyState";
import { AboveList, List } from "../components/List";
import { NotLoaded, OutdatedBanner } from "../components/LoadFailure";
import { useNow } from "../components/useNow";
import { useSheet } from "../components/useSheet";
import { loadMore } from "../delivery/inbox/inboxActions";
import { selectBox } from "../delivery/inbox/inboxSlice";
import { withdrawSend } from "../delivery/outbox/outboxActions";
import { selectQueuedSends } from "../delivery/outbox/outboxSlice";
import { selectMember } from "../delivery/session/accountSlice";
import { sync } from "../delivery/sync";
import { selectFailureOf } from "../delivery/syncSlice";
import { useAppDispatch } from "../device/thunk";
import { useTranslate } from "../i18n/useTranslate";
import { selectDrafts } from "../works/draftsSlice";
import { selectLocalFavourites } from "../works/localFavourites";
import { returnToDrafts } from "../works/sentWorks";
import { EmptyBox } from "./EmptyBox";
import { inboxRows } from "./inboxRows";
import { ItemRow } from "./ItemRow";
import { QueuedRow } from "./QueuedRow";
import { StarredDesignRow, StarredDraftRow } from "./StarredRows";

export function BoxList({ box }: { box: Box }): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const now = useNow();
  const isMember = useSelector(selectMember) !== null;
  const contents = useSelector((state: DeliveryState) => selectBox(state, box));
  const failure = useShownFailure(
    useSelector((state: DeliveryState) => selectFailureOf(state, box)),
  );
  const sends = useSelector(selectQueuedSends);
  const favourites = useSelector(selectLocalFavourites);
  const drafts = useSelector(selectDrafts);
  const discarding = useSheet<QueuedSend>();
  const rows = inboxRows(box, contents.items, { sends, favourites, drafts });
  const refresh = (): Promise<void> => dispatch(sync("news", box));
  const withdraw = ({ clientId }: QueuedSend): void =>
    void dispatch(withdrawSend(clientId, (work) => dispatch(returnToDrafts(work))));

  // The list reports its end only once, so the wish for a page has to outlast a failure.
  const [countAtEnd, setCountAtEnd] = useState<number | null>(null);
  const hasMore = contents.hasMore && !failure;
  const needsPage = hasMore && countAtEnd === contents.items.length;
  useEffect(() => {
    if (needsPage) void dispatch(loadMore(box));
  }, [box, countAtEnd, dispatch, needsPage]);

  function renderRow({ item: row }: { item: InboxRow }): ReactElement {
    switch (row.type) {
      case "item":
        return <ItemRow item={row.item} now={now} isMixed={box === "favourites"} />;
      case "queued":
        return <QueuedRow send={row.send} onCancel={withdraw} onDiscard={discarding.open} />;
      case "draft":
        return <StarredDraftRow draft={row.draft} />;
      case "design":
        return <StarredDesignRow design={row.design} />;
    }
  }

  function renderEmpty(): ReactElement {
    if (!isMember && box !== "favourites")
      return (
        <SignInInvitation
          picture="mailbox"
          title={t("inbox.invitationTitle")}
          body={t("inbox.invitation")}
        />
      );
    if (isMember && !contents.isLoaded) return <NotLoaded failure={failure} onRetry={refresh} />;
    return <EmptyBox box={box} />;
  }

  return (
    <>
      {failure && (contents.isLoaded || rows.length > 0) && (
        <AboveList>
          <OutdatedBanner failure={failure} onRetry={refresh} />
        </AboveList>
      )}
      <List
        rows={rows}
        renderItem={renderRow}
        getItemType={(row) => (row.type === "queued" && row.send.failure ? "notSent" : row.type)}
        empty={renderEmpty()}
        onRefresh={refresh}
        onEndReached={() => setCountAtEnd(contents.items.length)}
        ListFooterComponent={hasMore ? <LoadingState /> : null}
      />
      <ConfirmSheet
        destructive
        open={discarding.isOpen}
        title={t("inbox.discardTitle")}
        body={t("inbox.discardBody", { username: discarding.subject?.recipient.username ?? "" })}
        confirmLabel={t("outbox.discard")}
        onConfirm={() => {
          discarding.close();
          if (discarding.subject) withdraw(discarding.subject);
        }}
        onClose={discarding.close}
      />
    </>
  );
}
