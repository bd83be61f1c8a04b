import type { Member } from "../../../core/api/accounts";
import type { KeyValueStorage } from "../../device/storage";
import type { AppDispatch, Thunk } from "../../device/thunk";
import type { Work } from "../../device/work";
import type { AccountState } from "../session/accountSlice";
import type { OutboxState } from "./outboxSlice";
import type { QueuedSend } from "./queuedSend";

import { compactDrawing, isBlank, samePicture } from "../../../core/drawing";
import { failureText, isRefusal } from "../../api/outcome";
import { toastShown } from "../../device/toastSlice";
import { tryWrite } from "../../device/tryWrite";
import { saveDraft } from "../../drafts/draftActions";
import { markWorkQueued } from "../../editor/workActions";
import { i18n } from "../../i18n/translate";
import { selectIsOffline, selectMember, selectUser } from "../session/accountSlice";
import { callApi } from "../session/session";
import { selectNextSend, sendDelivered, sendQueued, sendsRead } from "./outboxSlice";
import { eraseSend, lastPlace, MAX_QUEUED_SENDS, readSends, writeSend } from "./queuedSend";

type Action<Result = void> = Thunk<AccountState & OutboxState, Promise<Result>>;

const MAX_SERVER_ERRORS = 3;
const DOUBLE_TAP_MS = 500;

/** The one way to change the queue: on the device first, one change at a time. */
function editQueue(
  edit: (sends: QueuedSend[], storage: KeyValueStorage) => Promise<void>,
): Action<boolean> {
  return (dispatch, _, { lanes }) =>
    lanes.run("outbox", () =>
      dispatch(
        tryWrite(async (storage) => {
          await edit(await readSends(storage), storage);
          dispatch(sendsRead(await readSends(storage)));
        }),
      ),
    );
}

/** Does nothing if the send has left the queue meanwhile. */
function amendSend(
  clientId: string,
  change: (sends: QueuedSend[]) => Partial<QueuedSend>,
): Action<boolean> {
  return editQueue(async (sends, storage) => {
    const send = sends.find((other) => other.clientId === clientId);
    if (send) await writeSend(storage, { ...send, ...change(sends) });
  });
}

function isDoubleTap(last: QueuedSend | null, next: Omit<QueuedSend, "place">): boolean {
  return (
    last?.recipient.id === next.recipient.id &&
    Math.abs(Date.parse(next.queuedAt) - Date.parse(last.queuedAt)) < DOUBLE_TAP_MS &&
    samePicture(last.work.drawing, next.work.drawing)
  );
}

/** Resolves true once the send is stored, without waiting for the server. It shows the toasts. */
export function queueSend(work: Work, recipient: Member): Action<boolean> {
  return async (dispatch, getState, { newId }) => {
    const sender = selectMember(getState());
    if (!sender || isBlank(work.drawing)) {
      dispatch(toastShown({ text: sender ? "editor.drawFirst" : "errors.unauthorized" }));
      return false;
    }
    const send = {
      clientId: newId(),
      sender,
      recipient,
      work: { ...work, drawing: compactDrawing(work.drawing) },
      queuedAt: new Date().toISOString(),
      serverErrors: 0,
      failure: null,
    };
    let isFull = false;
    const isStored = await dispatch(
      editQueue(async (sends, storage) => {
        if (isDoubleTap(getState().outbox.lastQueued, send)) return;
        isFull = sends.filter((other) => other.sender.id === sender.id).length >= MAX_QUEUED_SENDS;
        if (isFull) return;
        const placed = { ...send, place: lastPlace(sends) };
        await writeSend(storage, placed);
        dispatch(sendQueued(placed));
      }),
    );
    if (isFull) dispatch(toastShown({ text: "outbox.full", params: { count: MAX_QUEUED_SENDS } }));
    if (isFull || !isStored) return false;
    void dispatch(flushAloud(send));
    await (dispatch as AppDispatch)(markWorkQueued(work, sender.id));
    return true;
  };
}

function flushAloud({ clientId, recipient }: Pick<QueuedSend, "clientId" | "recipient">): Action {
  return async (dispatch, getState) => {
    const params = { username: recipient.username };
    const wasOffline = selectIsOffline(getState());
    dispatch(toastShown({ text: wasOffline ? "outbox.queued" : "outbox.sending", params }));
    await dispatch(flushOutbox());
    const isWaiting = getState().outbox.sends.some(
      (send) => send.clientId === clientId && !send.failure,
    );
    if (isWaiting && !wasOffline && selectUser(getState()))
      dispatch(toastShown({ text: "outbox.queued", params }));
  };
}

/** Posts one send. Resolves to whether the next may follow. */
function post({ clientId, recipient, work, serverErrors }: QueuedSend): Action<boolean> {
  return async (dispatch) => {
    const { drawing, sourceDesignId } = work;
    const { username } = recipient;
    const outcome = await dispatch(
      callApi((api) => api.send({ clientId, recipientId: recipient.id, drawing, sourceDesignId })),
    );
    if (outcome.ok) {
      const item = { ...outcome.value, otherUser: recipient, drawing, clientId, position: 0 };
      dispatch(sendDelivered({ ...item, box: "sent", likedAt: null, favourite: false }));
      dispatch(toastShown({ text: "outbox.sent", params: { username } }));
      return dispatch(discardSend(clientId));
    }
    const { failure } = outcome;
    if (failure === "offline" || failure === "unauthorized") return false;
    if (!isRefusal(failure) && serverErrors + 1 < MAX_SERVER_ERRORS) {
      await dispatch(amendSend(clientId, () => ({ serverErrors: serverErrors + 1 })));
      return false;
    }
    const reason = i18n.t(failureText(failure));
    dispatch(toastShown({ text: "outbox.refused", params: { username, reason } }));
    return dispatch(amendSend(clientId, () => ({ failure })));
  };
}

/** Posts the waiting sends in order, until one gets no answer. */
export function flushOutbox(): Action {
  return async (dispatch, getState, { lanes }) => {
    const member = selectMember(getState());
    if (!member) return;
    await lanes.runLatest(`send/${member.id}`, async () => {
      for (;;) {
        const send = selectNextSend(getState());
        if (send?.sender.id !== member.id || !(await dispatch(post(send)))) return;
      }
    });
  };
}

/** Puts a "Not sent" drawing at the back of the queue. */
export function retrySend(clientId: string): Action {
  return async (dispatch, getState) => {
    const send = getState().outbox.sends.find((other) => other.clientId === clientId);
    if (!send?.failure) return;
    const isWaiting = await dispatch(
      amendSend(clientId, (sends) => ({ failure: null, serverErrors: 0, place: lastPlace(sends) })),
    );
    if (isWaiting) await dispatch(flushAloud(send));
  };
}

export function discardSend(clientId: string): Action<boolean> {
  return editQueue((_, storage) => eraseSend(storage, clientId));
}

/**
 * Reads the queue. The sends of `leaverId`, and those of anyone but the person signed in, become
 * drafts. With nobody signed in, sends wait for their sender.
 */
export function loadOutbox(leaverId?: string): Action<boolean> {
  return (dispatch, getState) =>
    dispatch(
      editQueue(async (sends, storage) => {
        const user = selectUser(getState());
        for (const { clientId, sender, work } of sends) {
          if (sender.id !== leaverId && (!user || sender.id === user.id)) continue;
          // With the send's id, a kill between these two steps leaves one draft, not two.
          if (await (dispatch as AppDispatch)(saveDraft({ ...work, id: clientId })))
            await eraseSend(storage, clientId);
        }
      }),
    );
}
