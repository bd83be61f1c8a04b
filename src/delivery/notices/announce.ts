import type { InboxItem, InboxPage } from "../../../core/api/drawings";
import type { Locale } from "../../../core/locale";
import type { Thunk } from "../../device/thunk";
import type { AccountState } from "../session/accountSlice";

import { MAX_PAGE_SIZE } from "../../../core/limits";
import { translatorFor } from "../../i18n/translate";
import { accountCache } from "../session/accountCache";
import { selectMember } from "../session/accountSlice";
import { callApi } from "../session/session";
import { enterInLedger, isNews, ledgerSchema, openLedger } from "./ledger";

/** With `isWanted` off, news is noted in silence, so that turning it on brings no backlog. */
type Manner = { locale: Locale; isWanted: boolean };
type Seen = { id: string; at: number; username: string };

const LANE = "notifications";
const ledgers = {
  drawing: accountCache("announced/drawings", 1, ledgerSchema),
  like: accountCache("announced/likes", 1, ledgerSchema),
};

function announce(
  kind: keyof typeof ledgers,
  seen: Seen[],
  { locale, isWanted }: Manner,
): Thunk<AccountState, Promise<void>> {
  return (dispatch, getState, { lanes, notifier }) => {
    const memberId = selectMember(getState())?.id;
    const isSameMember = (): boolean => selectMember(getState())?.id === memberId;
    return lanes.run(LANE, async () => {
      const before = await dispatch(ledgers[kind].read());
      if (!isSameMember()) return;
      const { news, ledger } = enterInLedger(before ?? openLedger(seen, Date.now()), seen);
      if (before && news.length === 0) return;
      // Noted before it is shown: a kill in between loses a notification, but never doubles one.
      if (!(await dispatch(ledgers[kind].write(ledger))) || !isWanted) return;
      if ((await notifier.readPermission()) !== "granted") return;
      const t = translatorFor(locale);
      for (const { id, username } of news) {
        if (!isSameMember()) return;
        const body = t(`notifications.${kind}`);
        await notifier.show({ kind, id: `${kind}/${id}`, title: username, body, pixelsendId: id });
      }
    });
  };
}

function toSeen({ id, sentAt, otherUser }: InboxItem): Seen {
  return { id, at: Date.parse(sentAt), username: otherUser.username };
}

/** Takes the newest of Received. If all of that is news, it looks one page further. */
export function announceDrawings(
  { items, nextCursor: cursor }: InboxPage,
  manner: Manner,
): Thunk<AccountState, Promise<void>> {
  return (dispatch, getState, { lanes }) => {
    const member = selectMember(getState());
    return lanes.run(`news/${member?.id}`, async () => {
      const seen = items.map(toSeen);
      const ledger = await dispatch(ledgers.drawing.read());
      if (ledger && cursor && seen.every((one) => isNews(ledger, one))) {
        const query = { box: "received", cursor, limit: MAX_PAGE_SIZE } as const;
        const older = await dispatch(callApi((api) => api.inbox(query)));
        // Nothing has been noted, so the next refetch finds it all again.
        if (!older.ok) return;
        seen.push(...older.value.items.map(toSeen));
      }
      if (selectMember(getState())?.id === member?.id)
        await dispatch(announce("drawing", seen, manner));
    });
  };
}

/** Fetches likes too, since one may be on a drawing that is not loaded. False if that failed. */
export function announceLikes(manner: Manner): Thunk<AccountState, Promise<boolean>> {
  return async (dispatch) => {
    const ledger = await dispatch(ledgers.like.read());
    const since = ledger ? new Date(ledger.floor).toISOString() : undefined;
    const outcome = await dispatch(callApi((api) => api.likes(since)));
    if (!outcome.ok) return false;
    const seen = outcome.value.likes.map(({ id, likedAt, user: { username } }) => ({
      id,
      username,
      at: Date.parse(likedAt),
    }));
    await dispatch(announce("like", seen, manner));
    return true;
  };
}

export function eraseAnnouncements(): Thunk<unknown, Promise<unknown>> {
  return (dispatch, _, { lanes, notifier }) =>
    lanes.run(LANE, () =>
      Promise.all([
        notifier.dismissAll(),
        ...Object.values(ledgers).map((ledger) => dispatch(ledger.erase())),
      ]),
    );
}
