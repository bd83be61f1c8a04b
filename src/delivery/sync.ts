import { z } from "zod";

import type { SettingsState } from "../device/settingsSlice";
import type { Thunk } from "../device/thunk";
import type { ContactsState } from "./contacts/contactsSlice";
import type { InboxState } from "./inbox/inboxSlice";
import type { OutboxState } from "./outbox/outboxSlice";
import type { PushMessage } from "./pushGateway";
import type { AccountState } from "./session/accountSlice";
import type { SyncState } from "./syncSlice";

import { BOXES } from "../../core/api/drawings";
import { readNotificationPermission } from "../device/permission";
import { loadSettings, selectLocale, selectSettings } from "../device/settingsSlice";
import { storedFormat } from "../device/storedFormat";
import { refreshContacts } from "./contacts/contactActions";
import { refreshBox, refreshInbox } from "./inbox/inboxActions";
import { announceLikes } from "./notices/announce";
import { flushOutbox, loadOutbox } from "./outbox/outboxActions";
import { refreshUser } from "./session/accountActions";
import { selectAccountStatus, selectMember } from "./session/accountSlice";
import { callApi, followStoredSession, reportEndedSessions } from "./session/session";
import { syncNoted } from "./syncSlice";
import { obtainWidgetToken, publishWidget } from "./widget/widgetActions";

type State = AccountState & ContactsState & InboxState & OutboxState & SettingsState & SyncState;
type Action<Result = void> = Thunk<State, Promise<Result>>;

const DEVICE_KEY = "device";
const deviceFormat = storedFormat(1, z.string());

/** Runs steps side by side. One that fails holds up no other, and is made up for later. */
function attempt(...steps: Action<unknown>[]): Action {
  return async (dispatch) => {
    const results = await Promise.all(steps.map((step) => dispatch(step).catch(() => false)));
    if (results.includes(false)) dispatch(syncNoted({ isBehind: true }));
  };
}

function syncLikes(): Action<boolean> {
  return (dispatch, getState) =>
    dispatch(
      announceLikes({
        locale: selectLocale(getState()),
        isWanted: selectSettings(getState()).notifyLikes,
      }),
    );
}

function tellLocale(): Action<boolean> {
  return (dispatch, getState, { lanes }) =>
    lanes.run(`locale/${selectMember(getState())?.id}`, async () => {
      const locale = selectLocale(getState());
      if (!selectMember(getState()) || getState().sync.toldLocale === locale) return true;
      const { ok } = await dispatch(callApi((api) => api.setLocale(locale)));
      dispatch(syncNoted({ toldLocale: ok ? locale : null }));
      return ok;
    });
}

export const syncLocale = (): Action => attempt(tellLocale());

/** With no vendor to hand out push tokens, a phone's is a random id of this installation. */
function registerDevice(): Action<boolean> {
  return (dispatch, getState, { lanes, platform, storage, newId }) =>
    lanes.run(`device/${selectMember(getState())?.id}`, async () => {
      if (platform === "web" || getState().sync.isDeviceRegistered) return true;
      const token = deviceFormat.decode((await storage.getItem(DEVICE_KEY)) ?? "") ?? newId();
      await storage.setItem(DEVICE_KEY, deviceFormat.encode(token));
      const { ok } = await dispatch(callApi((api) => api.registerDevice({ token, platform })));
      dispatch(syncNoted({ isDeviceRegistered: ok }));
      return ok;
    });
}

/** Takes in what changed on the device while we were not looking. It needs no network. */
export function readDevice(): Action {
  return async (dispatch) => {
    await dispatch(attempt(followStoredSession(), loadSettings(), readNotificationPermission()));
    await dispatch(loadOutbox());
  };
}

function syncMember(): Action {
  return async (dispatch, getState) => {
    if (selectAccountStatus(getState()) === "unnamed") await dispatch(attempt(refreshUser()));
    if (!selectMember(getState())) return;
    // The store's listeners take a refetched inbox on to the widget and the notifications.
    await dispatch(
      attempt(
        refreshInbox(),
        flushOutbox(),
        refreshContacts(),
        syncLikes(),
        obtainWidgetToken(),
        tellLocale(),
        registerDevice(),
      ),
    );
  };
}

/** The one sync: at the start, on foreground, on every connect, and in the background task. */
export function syncEverything(): Action {
  return async (dispatch, getState) => {
    dispatch(syncNoted({ isBehind: false }));
    await dispatch(readDevice());
    const widget = publishWidget(selectLocale(getState()), { hasNews: false });
    await dispatch(attempt(syncMember(), reportEndedSessions(), widget));
  };
}

export function syncAfter(message: PushMessage): Action {
  switch (message.event) {
    case "drawing:new":
      return attempt(refreshBox("received"));
    case "drawing:liked":
      return attempt(refreshInbox(), syncLikes());
    case "inbox:changed":
      return attempt(refreshInbox());
    case "contacts:changed":
      return attempt(refreshContacts());
    // After a disconnect, this is how we learn whether we are offline or signed out.
    case "connected":
    case "disconnected":
      return syncEverything();
  }
}

export function selectIsBehind(state: State): boolean {
  const failures = [state.contacts.failure, ...BOXES.map((box) => state.inbox[box].failure)];
  return state.sync.isBehind || state.account.isOffline || failures.some(Boolean);
}
