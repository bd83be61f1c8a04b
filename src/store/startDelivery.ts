import type { ReminderPlan } from "../delivery/notices/reminder";
import type { AppStore, RootState } from "./createStore";

import { BOXES } from "../../core/api/drawings";
import {
  contactActedOn,
  contactsCache,
  restoreContacts,
} from "../delivery/contacts/contactActions";
import { refreshBox, refreshInbox } from "../delivery/inbox/inboxActions";
import { cacheBox, eraseInboxCache, restoreInbox } from "../delivery/inbox/inboxCache";
import { boxFetched, itemRemoved, itemSent, selectBox } from "../delivery/inbox/inboxSlice";
import { announceDrawings, eraseAnnouncements } from "../delivery/notices/announce";
import { scheduleReminder } from "../delivery/notices/reminder";
import { loadOutbox } from "../delivery/outbox/outboxActions";
import { sendDelivered } from "../delivery/outbox/outboxSlice";
import {
  selectCredentials,
  selectMember,
  selectUser,
  sessionEnded,
} from "../delivery/session/accountSlice";
import { followStoredSession } from "../delivery/session/session";
import { publishWidget } from "../delivery/widget/widgetActions";
import { readNotificationPermission, selectNotificationPermission } from "../device/permission";
import { selectLocale, selectSettings } from "../device/settingsSlice";
import { privateToastsDropped } from "../device/toastSlice";
import { onChange } from "./onChange";

function selectReminderPlan(state: RootState): ReminderPlan | null {
  const { remindersOn, reminderWeekday: weekday, reminderTime: time } = selectSettings(state);
  const isOn = remindersOn && selectNotificationPermission(state) === "granted";
  return isOn ? { weekday, time, locale: selectLocale(state) } : null;
}

function eraseAccountData({ dispatch }: AppStore): Promise<unknown> {
  return Promise.all([
    dispatch(eraseInboxCache()),
    dispatch(contactsCache.erase()),
    dispatch(eraseAnnouncements()),
  ]);
}

/** Carries a drawing from feature to feature: outbox, inbox, cache, widget and notification. */
function connectFeatures(store: AppStore): void {
  const { dispatch, getState, listen } = store;
  const publish = (hasNews: boolean): Promise<void> =>
    dispatch(publishWidget(selectLocale(getState()), { hasNews }));

  listen({ actionCreator: sessionEnded, effect: () => void dispatch(privateToastsDropped()) });
  listen({
    actionCreator: sendDelivered,
    async effect({ payload }) {
      dispatch(itemSent(payload));
      // A refetch that was already under way would take it out again.
      await dispatch(refreshBox("sent"));
    },
  });
  listen({
    actionCreator: contactActedOn,
    async effect({ payload }) {
      if (payload === "block" || payload === "unblock") await dispatch(refreshInbox());
    },
  });
  listen({
    actionCreator: boxFetched,
    async effect({ payload: { box, page } }) {
      if (box !== "received") return;
      const state = getState();
      const manner = { locale: selectLocale(state), isWanted: selectSettings(state).notifyNew };
      await Promise.all([publish(true), dispatch(announceDrawings(page, manner))]);
    },
  });
  listen({ actionCreator: itemRemoved, effect: () => publish(true) });
  listen({
    actionCreator: sessionEnded,
    async effect({ payload: { userId, reason } }) {
      const isLeaving = reason === "signedOut" || reason === "deleted";
      await Promise.all([
        eraseAccountData(store),
        dispatch(loadOutbox(isLeaving ? userId : undefined)),
      ]);
    },
  });

  for (const box of BOXES) {
    const select = (state: RootState): unknown[] => [
      selectBox(state, box).items,
      selectBox(state, box).isLoaded,
    ];
    onChange(store, select, () => dispatch(cacheBox(box)));
  }
  onChange(
    store,
    (state) => [selectUser(state)?.id, selectCredentials(state)?.widgetToken, selectLocale(state)],
    () => publish(false),
  );
  onChange(store, selectReminderPlan, (plan) => dispatch(scheduleReminder(plan)));
}

/** Brings back the session, the queue and the cached lists. It never waits for the network. */
export async function startDelivery(store: AppStore): Promise<void> {
  const { dispatch, getState } = store;
  // Drawing must work whatever fails here, and the first sync tries again.
  await Promise.allSettled([
    dispatch(followStoredSession()),
    dispatch(readNotificationPermission()),
  ]);
  await Promise.allSettled([
    dispatch(loadOutbox()),
    // A kill can come between a sign-out and its cleaning up.
    selectMember(getState())
      ? Promise.all([dispatch(restoreInbox()), dispatch(restoreContacts())])
      : eraseAccountData(store),
  ]);
  connectFeatures(store);
  dispatch(scheduleReminder(selectReminderPlan(getState()))).catch(console.error);
}
