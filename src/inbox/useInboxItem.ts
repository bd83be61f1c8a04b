import { useEffect, useState } from "react";
import { useSelector } from "react-redux";

import type { InboxItem } from "../../core/api/drawings";
import type { Failure } from "../api/outcome";
import type { InboxState } from "../delivery/inbox/inboxSlice";

import { fetchItem } from "../delivery/inbox/inboxActions";
import { selectInboxItem, selectIsListed } from "../delivery/inbox/inboxSlice";
import { noteOpened } from "../delivery/notices/readStatus";
import { selectMember } from "../delivery/session/accountSlice";
import { inSession } from "../delivery/session/scope";
import { selectSyncCount } from "../delivery/syncSlice";
import { useAppDispatch } from "../device/thunk";

type Lookup = {
  item: InboxItem | undefined;
  /** Why there is no item: "not_found" when it is gone. Null while it is being fetched. */
  failure: Failure | null;
  retry: () => void;
};

/** An item from the loaded pages, or else from the server. It then counts as opened. */
export function useInboxItem(id: string): Lookup {
  const dispatch = useAppDispatch();
  const item = useSelector((state: InboxState) => selectInboxItem(state, id));
  const memberId = useSelector(selectMember)?.id;
  const isListed = useSelector((state: InboxState) => selectIsListed(state, id));
  const syncCount = useSelector(selectSyncCount);
  const [tries, setTries] = useState(0);
  const [failed, setFailed] = useState<{ attempt: string; failure: Failure } | null>(null);
  const attempt = `${memberId}/${id}/${tries}`;

  // The sync keeps only listed items up to date.
  useEffect(() => {
    if (isListed || !memberId) return;
    void dispatch(fetchItem(id)).then((outcome) =>
      setFailed(outcome.ok ? null : { attempt, failure: outcome.failure }),
    );
  }, [attempt, dispatch, id, isListed, memberId, syncCount]);

  const showsNews = item?.box === "received" || Boolean(item?.likedAt);
  useEffect(() => {
    if (showsNews) void dispatch(inSession((scope) => noteOpened(scope, id)));
  }, [dispatch, id, showsNews]);

  return {
    item,
    failure: !item && failed?.attempt === attempt ? failed.failure : null,
    retry: () => setTries(tries + 1),
  };
}
