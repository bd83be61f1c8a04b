import { useEffect, useState } from "react";
import { useSelector } from "react-redux";

import type { InboxItem } from "../../core/api/drawings";
import type { Failure } from "../api/outcome";
import type { InboxState } from "../delivery/inbox/inboxSlice";

import { fetchItem } from "../delivery/inbox/inboxActions";
import { itemClosed, selectInboxItem } from "../delivery/inbox/inboxSlice";
import { selectIsOffline, selectMember } from "../delivery/session/accountSlice";
import { useAppDispatch } from "../device/thunk";

type Lookup = {
  item: InboxItem | undefined;
  /** Why there is no item: "not_found" when it is gone. Null while it is being fetched. */
  failure: Failure | null;
  retry: () => void;
};

/** An item from the loaded pages, or else from the server. */
export function useInboxItem(id: string): Lookup {
  const dispatch = useAppDispatch();
  const item = useSelector((state: InboxState) => selectInboxItem(state, id));
  const memberId = useSelector(selectMember)?.id;
  const isOffline = useSelector(selectIsOffline);
  const [tries, setTries] = useState(0);
  const [failed, setFailed] = useState<{ attempt: string; failure: Failure } | null>(null);
  const attempt = `${memberId}/${id}/${tries}`;
  const isMissing = !item;

  // Coming back online is a reason to try again.
  useEffect(() => {
    if (!isMissing || !memberId) return;
    void dispatch(fetchItem(id)).then((outcome) =>
      setFailed(outcome.ok ? null : { attempt, failure: outcome.failure }),
    );
  }, [attempt, dispatch, id, isMissing, isOffline, memberId]);

  useEffect(() => () => void dispatch(itemClosed(id)), [dispatch, id]);

  return {
    item,
    failure: isMissing && failed?.attempt === attempt ? failed.failure : null,
    retry: () => setTries(tries + 1),
  };
}
