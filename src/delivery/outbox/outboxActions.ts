import type { Member } from "../../../core/api/accounts";
import type { Work } from "../../works/work";
import type { Scope } from "../session/scope";
import type { Action, DeliveryState } from "../state";
import type { QueuedSend } from "./queuedSend";

import { compactDrawing, isBlank, samePicture } from "../../../core/drawing";
import { attempt } from "../../api/outcome";
import { toastShown } from "../../device/toastSlice";
import { tryWrite } from "../../device/tryWrite";
import { selectIsOffline, selectMember } from "../session/accountSlice";
import { inSession, ownStore } from "../session/scope";
import { sync } from "../sync";
import { amendSend, inOutbox, loadOutbox } from "./flush";
import { selectQueuedSends, selectSend, sendLeft, sendQueued, workQueued } from "./outboxSlice";
import {
  addressedWork,
  eraseSend,
  lastPlace,
  MAX_QUEUED_SENDS,
  readSends,
  writeSend,
} from "./queuedSend";

const DOUBLE_TAP_MS = 500;

const selectWaiting = (state: DeliveryState): QueuedSend[] =>
  selectQueuedSends(state).filter(({ failure }) => !failure);

function isDoubleTap(last: QueuedSend | undefined, next: QueuedSend): boolean {
  return (
    last?.recipient.id === next.recipient.id &&
    Math.abs(Date.parse(next.queuedAt) - Date.parse(last.queuedAt)) < DOUBLE_TAP_MS &&
    samePicture(last.work.drawing, next.work.drawing)
  );
}

/** If the queue is full, the user is told. */
function hasRoom({ dispatch, getState }: Scope): boolean {
  const isFull = selectWaiting(getState()).length >= MAX_QUEUED_SENDS;
  if (isFull) dispatch(toastShown({ text: "outbox.full", params: { count: MAX_QUEUED_SENDS } }));
  return !isFull;
}

/** Sends now, and says in a toast how that goes. */
async function flushWithToast({ dispatch, getState }: Scope, send: QueuedSend): Promise<void> {
  const params = { username: send.recipient.username };
  const wasOffline = selectIsOffline(getState());
  dispatch(toastShown({ text: wasOffline ? "outbox.queued" : "outbox.sending", params }));
  await dispatch(sync());
  if (!wasOffline && selectWaiting(getState()).some(({ clientId }) => clientId === send.clientId))
    dispatch(toastShown({ text: "outbox.queued", params }));
}

/** Resolves true once the send is stored, without waiting for the server. It shows the toasts. */
export function queueSend(work: Work, recipient: Member): Action<boolean> {
  return async (dispatch, getState, { newId }) => {
    const isMember = selectMember(getState()) !== null;
    if (!isMember || isBlank(work.drawing)) {
      dispatch(toastShown({ text: isMember ? "editor.drawFirst" : "errors.unauthorized" }));
      return false;
    }
    const queuedAt = new Date().toISOString();
    async function store(scope: Scope): Promise<boolean> {
      const { sends, lastQueued } = scope.getState().outbox;
      const send: QueuedSend = {
        clientId: newId(),
        recipient,
        work: { ...work, drawing: compactDrawing(work.drawing) },
        queuedAt,
        place: lastPlace(sends),
        mayHaveArrived: false,
        failingSince: null,
        failure: null,
      };
      if (isDoubleTap(lastQueued, send)) return true;
      const write = (): Promise<void> => writeSend(ownStore(scope), send);
      if (!hasRoom(scope) || !(await dispatch(tryWrite(write)))) return false;
      scope.dispatch(workQueued(work));
      scope.dispatch(sendQueued(send));
      void attempt(() => flushWithToast(scope, send));
      return true;
    }
    const outcome = await dispatch(inOutbox(store));
    return outcome.ok && outcome.value;
  };
}

/** Puts a "Not sent" drawing at the back of the queue. */
export function retrySend(clientId: string): Action<unknown> {
  return inSession(async (scope) => {
    const send = selectSend(scope.getState(), clientId);
    if (!send?.failure || !hasRoom(scope)) return;
    const place = lastPlace(scope.getState().outbox.sends);
    await amendSend(scope, clientId, { failure: null, failingSince: null, place });
    await flushWithToast(scope, send);
  });
}

/** Cancels or discards a send. It leaves the queue only once `keep` has stored it elsewhere. */
export function withdrawSend(
  clientId: string,
  keep: (work: Work) => Promise<boolean>,
): Action<unknown> {
  return inOutbox(async (scope) => {
    const { dispatch, getState } = scope;
    const store = ownStore(scope);
    const send = selectQueuedSends(getState()).find((one) => one.clientId === clientId);
    if (!send || !(await keep(addressedWork(send)))) return;
    if (!(await dispatch(tryWrite(() => eraseSend(store, clientId))))) return;
    dispatch(sendLeft(clientId));
    const text = send.mayHaveArrived ? "outbox.withdrawnLate" : "outbox.withdrawn";
    dispatch(toastShown({ text, params: { username: send.recipient.username } }));
  });
}

/** Likewise for the sends that wait for members who are signed out. */
export function withdrawStrandedSends(
  keep: (member: string, work: Work) => Promise<boolean>,
): Action {
  return async (dispatch) => {
    await dispatch(
      inOutbox(async ({ stores }) => {
        for (const member of await stores.members())
          for (const send of (await readSends(stores.of(member))).sends)
            if (await keep(member, addressedWork(send)))
              await dispatch(tryWrite(() => eraseSend(stores.of(member), send.clientId)));
      }),
    );
    await dispatch(loadOutbox());
  };
}
