import type { ReminderPlan } from "../delivery/notices/reminder";
import type { AppStore, RootState } from "./createStore";

import { BOXES } from "../../core/api/drawings";
import { cacheBox, MAX_CACHED_ITEMS } from "../delivery/inbox/inboxCache";
import { selectBox } from "../delivery/inbox/inboxSlice";
import { scheduleReminder } from "../delivery/notices/reminder";
import { loadOutbox } from "../delivery/outbox/flush";
import { selectUser, sessionEnded } from "../delivery/session/accountSlice";
import { eraseDeletedMembers } from "../delivery/session/deletions";
import { inSession } from "../delivery/session/scope";
import { eraseLeftovers, readDevice, sync } from "../delivery/sync";
import { selectNotificationPermission } from "../device/permission";
import { selectLocale, selectSettings } from "../device/settingsSlice";
import { toastShown } from "../device/toastSlice";
import { onChange } from "./onChange";

function selectReminderPlan(state: RootState): ReminderPlan | null {
  const { remindersOn, reminderWeekday: weekday, reminderTime: time } = selectSettings(state);
  const isOn = remindersOn && selectNotificationPermission(state) === "granted";
  return isOn ? { weekday, time, locale: selectLocale(state) } : null;
}

/** Brings back the session, the queue and the cached lists. It never waits for the network. */
export async function startDelivery(store: AppStore): Promise<void> {
  const { dispatch, getState, listen } = store;
  await dispatch(readDevice());
  const { user, isUnread } = getState().account;
  if (isUnread) dispatch(toastShown({ text: "errors.accountUnread" }));
  // A kill can come between a sign-out and its cleaning up.
  else if (!user) void dispatch(eraseLeftovers());
  if (!isUnread) dispatch(eraseDeletedMembers()).then(() => dispatch(loadOutbox()), console.error);

  listen({
    actionCreator: sessionEnded,
    effect: async () => void (await Promise.all([dispatch(eraseLeftovers()), dispatch(sync())])),
  });
  onChange(
    store,
    (state) => selectUser(state)?.id,
    () => dispatch(loadOutbox()),
  );
  for (const box of BOXES) {
    const select = (state: RootState): unknown[] => [
      state.inbox.oldest[box],
      ...selectBox(state, box).items.slice(0, MAX_CACHED_ITEMS),
    ];
    onChange(store, select, () => dispatch(inSession((scope) => cacheBox(scope, box))));
  }
  onChange(store, selectReminderPlan, (plan) => dispatch(scheduleReminder(plan)));
  dispatch(scheduleReminder(selectReminderPlan(getState()))).catch(console.error);
}
