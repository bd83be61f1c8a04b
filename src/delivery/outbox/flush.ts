import type { SendReceipt } from "../../../core/api/drawings";
import type { Scope } from "../session/scope";
import type { Action } from "../state";
import type { QueuedSend } from "./queuedSend";

import { attempt, Failed, failureText, isNoReply } from "../../api/outcome";
import { api } from "../../api/requests";
import { toastShown } from "../../device/toastSlice";
import { tryWrite } from "../../device/tryWrite";
import { i18n } from "../../i18n/translate";
import { itemsSeen } from "../inbox/inboxSlice";
import { inSession } from "../session/scope";
import { partsFellDue } from "../syncSlice";
import { outboxRead, selectQueuedSends, selectSend, sendAmended, sendLeft } from "./outboxSlice";
import { eraseSend, OUTBOX_LANE, readSends, setAsideSends, writeSend } from "./queuedSend";

const SERVER_ERROR_PATIENCE_MS = 120_000;

/** Reads the stored sends of whoever is signed in. */
export function loadOutbox(): Action<unknown> {
  return inSession(({ dispatch, getState, lanes, storage }) =>
    lanes.run(OUTBOX_LANE, async () => {
      const { sends, unreadKeys } = await readSends(storage);
      const { user } = getState().account;
      const own = sends.filter(({ sender }) => sender.id === user?.id);
      dispatch(outboxRead({ sends: own, strandedCount: user ? 0 : sends.length }));
      if (unreadKeys.length === 0) return;
      dispatch(toastShown({ text: "errors.sendUnread" }));
      await setAsideSends(storage, unreadKeys);
    }),
  );
}

/** Does nothing if the send has left the queue meanwhile. */
export function amendSend(
  { dispatch, getState, lanes }: Scope,
  clientId: string,
  change: Partial<QueuedSend>,
): Promise<void> {
  return lanes.run(OUTBOX_LANE, async () => {
    const send = selectSend(getState(), clientId);
    if (!send) return;
    dispatch(sendAmended({ ...send, ...change }));
    await dispatch(tryWrite((storage) => writeSend(storage, { ...send, ...change })));
  });
}

function addToSent({ dispatch, getState }: Scope, send: QueuedSend, receipt: SendReceipt): void {
  const {
    clientId,
    recipient: otherUser,
    work: { drawing },
  } = send;
  // The server's own rule, on what we know. The next outline has the last word.
  const position = Math.max(
    Date.parse(receipt.sentAt),
    (getState().inbox.items[0]?.position ?? 0) + 1,
  );
  const item = { ...receipt, clientId, position, otherUser, drawing };
  dispatch(itemsSeen([{ ...item, box: "sent", likedAt: null, favourite: false }]));
}

/** A send leaves the queue once Sent has it, whichever reply told us. Returns the next to post. */
async function dropDelivered({ dispatch, getState }: Scope): Promise<QueuedSend | undefined> {
  const queued = selectQueuedSends(getState());
  for (const { clientId, recipient } of getState().outbox.sends.filter(
    (send) => !queued.includes(send),
  )) {
    await dispatch(tryWrite((storage) => eraseSend(storage, clientId)));
    dispatch(sendLeft(clientId));
    dispatch(toastShown({ text: "outbox.sent", params: { username: recipient.username } }));
  }
  return queued.filter(({ failure }) => !failure).at(-1);
}

/** Throws if the send has to wait, and so must all behind it. */
async function post(scope: Scope, send: QueuedSend): Promise<void> {
  const {
    clientId,
    recipient,
    work: { drawing, sourceDesignId },
  } = send;
  const outcome = await attempt(() =>
    scope.call(api.send({ clientId, recipientId: recipient.id, drawing, sourceDesignId })),
  );
  if (outcome.ok) return addToSent(scope, send, outcome.value);

  // It may have been stored all the same.
  scope.dispatch(partsFellDue(["sent"]));
  const { failure } = outcome;
  const failingSince =
    failure === "internal_error" ? Math.min(send.failingSince ?? Infinity, Date.now()) : null;
  if (
    isNoReply(failure) ||
    (failingSince && Date.now() - failingSince < SERVER_ERROR_PATIENCE_MS)
  ) {
    if (failingSince !== send.failingSince) await amendSend(scope, clientId, { failingSince });
    throw new Failed(failure);
  }
  const params = { username: recipient.username, reason: i18n.t(failureText(failure)) };
  scope.dispatch(toastShown({ text: "outbox.refused", params }));
  await amendSend(scope, clientId, { failure });
}

/** Posts the waiting sends in order, until one gets no answer. */
export async function flushOutbox(scope: Scope): Promise<void> {
  for (;;) {
    const send = await scope.lanes.run(OUTBOX_LANE, () => dropDelivered(scope));
    if (!send) return;
    await post(scope, send);
  }
}
