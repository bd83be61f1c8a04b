import type { Scope } from "../session/scope";
import type { Action } from "../state";
import type { QueuedSend } from "./queuedSend";

import { attempt, Failed, failureText } from "../../api/outcome";
import { api } from "../../api/requests";
import { toastShown } from "../../device/toastSlice";
import { tryWrite } from "../../device/tryWrite";
import { i18n } from "../../i18n/translate";
import { itemsSeen } from "../inbox/inboxSlice";
import { selectIsOffline } from "../session/accountSlice";
import { inSession, ownStore } from "../session/scope";
import { partsFellDue } from "../syncSlice";
import { outboxRead, selectQueuedSends, selectSend, sendAmended, sendLeft } from "./outboxSlice";
import { eraseSend, OUTBOX_LANE, readSends, writeSend } from "./queuedSend";

/** How long our server may answer 500 before a send is "Not sent". */
const PATIENCE_MS = 120_000;

export const inOutbox: typeof inSession = (job) =>
  inSession((scope) => scope.lanes.run(OUTBOX_LANE, () => job(scope)));

/** Reads the sends of whoever is signed in. For a guest, it counts those that wait for others. */
export function loadOutbox(): Action<unknown> {
  return inOutbox(async (scope) => {
    const { dispatch, getState, stores } = scope;
    const { sends, damagedKeys } = await readSends(ownStore(scope));
    const absent = getState().account.user ? [] : await stores.members();
    const theirs = await Promise.all(absent.map((member) => readSends(stores.of(member))));
    const strandedCount = theirs.flatMap((queue) => queue.sends).length;
    const unreadCount = damagedKeys.length;
    if (unreadCount > getState().outbox.unreadCount)
      dispatch(toastShown({ text: "errors.sendUnread" }));
    dispatch(outboxRead({ sends, strandedCount, unreadCount }));
    for (const key of damagedKeys) await ownStore(scope).remove(key);
  });
}

/** Does nothing if the send has left the queue meanwhile. */
export function amendSend(
  scope: Scope,
  clientId: string,
  change: Partial<QueuedSend>,
): Promise<void> {
  const { dispatch, getState, lanes } = scope;
  return lanes.run(OUTBOX_LANE, async () => {
    const send = selectSend(getState(), clientId);
    if (!send) return;
    dispatch(sendAmended({ ...send, ...change }));
    await dispatch(tryWrite(() => writeSend(ownStore(scope), { ...send, ...change })));
  });
}

/** A send leaves the queue once Sent has it, whichever reply told us. Returns the next to post. */
async function dropDelivered(scope: Scope): Promise<QueuedSend | undefined> {
  const { dispatch, getState } = scope;
  const queued = selectQueuedSends(getState());
  const delivered = getState().outbox.sends.filter((send) => !queued.includes(send));
  for (const { clientId, recipient } of delivered) {
    await dispatch(tryWrite(() => eraseSend(ownStore(scope), clientId)));
    dispatch(sendLeft(clientId));
    dispatch(toastShown({ text: "outbox.sent", params: { username: recipient.username } }));
  }
  return queued.filter(({ failure }) => !failure).at(-1);
}

/** Throws if the send has to wait, and so must all behind it. */
async function post(scope: Scope, send: QueuedSend): Promise<unknown> {
  const { call, dispatch, getState } = scope;
  const { clientId, recipient } = send;
  const { drawing, sourceDesignId } = send.work;
  const request = api.send({ clientId, recipientId: recipient.id, drawing, sourceDesignId });
  const outcome = await attempt(() => call(request));
  const params = { username: recipient.username };
  const isCancelled = !selectSend(getState(), clientId);
  if (outcome.ok) {
    if (isCancelled) dispatch(toastShown({ text: "outbox.sentAnyway", params }));
    // The server's own rule, on what we know. The next index has the last word.
    const top = getState().inbox.items[0]?.position ?? 0;
    const position = Math.max(Date.parse(outcome.value.sentAt), top + 1);
    const item = { ...outcome.value, clientId, position, otherUser: recipient, drawing };
    return dispatch(itemsSeen([{ ...item, box: "sent", likedAt: null, favourite: false }]));
  }
  // It may have been stored all the same.
  dispatch(partsFellDue(["sent"]));
  const { failure } = outcome;
  const isNoReply =
    failure === "offline" || failure === "unavailable" || failure === "too_many_requests";
  const now = Date.now();
  const failingSince =
    failure === "internal_error" ? Math.min(send.failingSince ?? now, now) : null;
  if (isNoReply || (failingSince && now - failingSince < PATIENCE_MS)) {
    if (failingSince !== send.failingSince) await amendSend(scope, clientId, { failingSince });
    throw new Failed(failure);
  }
  const reason = i18n.t(failureText(failure));
  if (!isCancelled) dispatch(toastShown({ text: "outbox.refused", params: { ...params, reason } }));
  return amendSend(scope, clientId, { failure, mayHaveArrived: failure === "internal_error" });
}

/** Posts the waiting sends in order, until one gets no answer. */
export async function flushOutbox(scope: Scope): Promise<void> {
  for (;;) {
    const send = await scope.lanes.run(OUTBOX_LANE, () => dropDelivered(scope));
    if (!send) return;
    if (!send.mayHaveArrived) {
      // While nothing answers, the send does not leave, so that Cancel can be sure of that.
      if (selectIsOffline(scope.getState())) await scope.call(api.me());
      await amendSend(scope, send.clientId, { mayHaveArrived: true });
    }
    const stillQueued = selectSend(scope.getState(), send.clientId);
    if (stillQueued) await post(scope, stillQueued);
    // A repeat gets the first answer, also if the drawing has gone since. Sent has to be asked.
    if (send.mayHaveArrived) scope.dispatch(partsFellDue(["sent"]));
  }
}
