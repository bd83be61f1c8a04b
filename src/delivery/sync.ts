import type { Outcome } from "../api/outcome";
import type { Scope } from "./session/scope";
import type { Action, DeliveryState } from "./state";
import type { Part, Step } from "./syncSlice";

import { BOXES } from "../../core/api/drawings";
import { attempt } from "../api/outcome";
import { readNotificationPermission } from "../device/permission";
import { loadSettings } from "../device/settingsSlice";
import { fetchContacts, restoreContacts } from "./contacts/fetchContacts";
import { fetchBox } from "./inbox/fetchInbox";
import { restoreInbox } from "./inbox/inboxCache";
import { announce, fetchNews } from "./notices/announce";
import { announceContacts } from "./notices/announceContacts";
import { withdrawOutdated } from "./notices/outdated";
import { restoreReadStatus } from "./notices/readStatus";
import { flushOutbox, loadOutbox } from "./outbox/flush";
import { eraseAccountCaches } from "./session/accountCache";
import { selectMember } from "./session/accountSlice";
import { inSession } from "./session/scope";
import { restoreSession } from "./session/session";
import {
  checkUser,
  obtainWidgetToken,
  registerInstallation,
  reportSignOuts,
  tellLocale,
} from "./session/syncSteps";
import { FETCHED_PARTS, partsFellDue, stepBegan, stepEnded, syncEnded } from "./syncSlice";
import { publishWidget } from "./widget/widgetActions";

type Job<Value> = (scope: Scope) => Promise<Value>;

const LANE = "sync";
const FLUSH_LANE = "flush";

/** A step that fails holds up no other, and stays due. */
async function runStep<Value>(scope: Scope, step: Step, job: Job<Value>): Promise<Outcome<Value>> {
  scope.dispatch(stepBegan(step));
  const outcome = await attempt(() => job(scope));
  scope.dispatch(stepEnded({ step, failure: outcome.ok ? undefined : outcome.failure }));
  return outcome;
}

async function flush(scope: Scope): Promise<void> {
  if (selectMember(scope.getState())) await runStep(scope, "outbox", flushOutbox);
}

/** Fetches what is due. Then the widget, the toasts and the tray follow the inbox. */
async function fetchAndFollow(scope: Scope): Promise<void> {
  const { dispatch, getState } = scope;
  const run = <Value>(step: Step, job: Job<Value>) => runStep(scope, step, job);
  const runIfDue = async <Value>(part: Part, job: Job<Value>) =>
    getState().sync.due.includes(part) ? run(part, job) : undefined;
  const publish = (isFresh: boolean) => run("widget", () => publishWidget(scope, { isFresh }));

  await runIfDue("user", checkUser);
  if (selectMember(getState())) {
    const news = await runIfDue("news", fetchNews);
    // Nothing that is still to be fetched can be newer than this.
    if (news?.ok && news.value.news.some(({ item }) => item.box === "received"))
      await publish(true);

    const [contacts, received] = await Promise.all([
      runIfDue("contacts", fetchContacts),
      ...BOXES.map((box) => runIfDue(box, () => fetchBox(scope, box))),
      runIfDue("locale", tellLocale),
      runIfDue("installation", registerInstallation),
      run("widgetToken", obtainWidgetToken),
    ]);

    const isFresh = Boolean((received ?? news)?.ok);
    await publish(isFresh);
    if (contacts?.ok) await run("contactNotices", announceContacts);
    if (news?.ok) await run("notices", () => announce(scope, news.value));
    await run("outdatedNotices", () => withdrawOutdated(scope, { isFresh }));
  } else {
    await publish(false);
  }
  await run("signOuts", reportSignOuts);
  dispatch(syncEnded());
}

/**
 * Sends the queue, then brings these parts up to date, with whatever else is due. Each half has a
 * lane, so that a new send does not wait for an earlier sync's fetching.
 */
export function sync(...parts: Part[]): Action {
  return async (dispatch, _, { lanes }) => {
    dispatch(partsFellDue(parts));
    await lanes.runLatest(FLUSH_LANE, async () => void (await dispatch(inSession(flush))));
    await lanes.runLatest(LANE, async () => void (await dispatch(inSession(fetchAndFollow))));
  };
}

/** For a change to the lists that no reply to an earlier request may undo. */
export function betweenSyncs(scope: Scope, job: () => unknown): Promise<Outcome<unknown>> {
  return scope.lanes.run(LANE, () => attempt(job));
}

/** Takes in what is stored, and what the system changed while we were away. It needs no network. */
export function readDevice(): Action {
  return async (dispatch) => {
    const [isRestored] = await Promise.all([
      dispatch(restoreSession()),
      dispatch(loadSettings()),
      attempt(() => dispatch(readNotificationPermission())),
    ]);
    await Promise.all([
      dispatch(loadOutbox()),
      isRestored &&
        dispatch(
          inSession((scope) =>
            Promise.all([restoreInbox(scope), restoreReadStatus(scope), restoreContacts(scope)]),
          ),
        ),
    ]);
  };
}

/** The whole sync, for when no socket has told us what changed. */
export function syncEverything(): Action {
  return async (dispatch) => {
    await dispatch(readDevice());
    await dispatch(sync(...FETCHED_PARTS));
  };
}

/** Takes what an ended session left off the device, once its last sync can add no more. */
export function eraseLeftovers(): Action<unknown> {
  return (_, __, { lanes, notifier, stores }) =>
    lanes.run(LANE, () => Promise.allSettled([eraseAccountCaches(stores), notifier.dismissAll()]));
}

/** Whether something failed, and should be tried again soon. */
export function selectIsBehind({ account, sync }: DeliveryState): boolean {
  return account.isOffline || Object.keys(sync.failures).length > 0;
}
