import type { ReminderPlan } from "../delivery/notices/reminder";
import type { AppStore, RootState } from "./createStore";

import { BOXES } from "../../core/api/drawings";
import { cacheAddressee } from "../delivery/contacts/fetchContacts";
import { cacheBox, MAX_CACHED_ITEMS } from "../delivery/inbox/inboxCache";
import { selectBox } from "../delivery/inbox/inboxSlice";
import { scheduleReminder } from "../delivery/notices/reminder";
import { loadOutbox } from "../delivery/outbox/flush";
import { workQueued } from "../delivery/outbox/outboxSlice";
import { selectUser, sessionEnded } from "../delivery/session/accountSlice";
import { inSession } from "../delivery/session/scope";
import { eraseLeftovers, readDevice, sync } from "../delivery/sync";
import { canvasAddressed, selectAddressee } from "../device/addressSlice";
import { selectNotificationPermission } from "../device/permission";
import { selectLocale, selectSettings } from "../device/settingsSlice";
import { toastShown } from "../device/toastSlice";
import { workOpened } from "../works/canvasSlice";
import { markWorkQueued } from "../works/workActions";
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

  listen({
    actionCreator: workQueued,
    effect: ({ payload }) => dispatch(markWorkQueued(payload.work, payload.senderId)),
  });
  listen({
    // An address outlasts a blank sheet and a design, which are ways to start the same message.
    predicate: (action) =>
      workQueued.match(action) ||
      (workOpened.match(action) &&
        (action.payload.isDraft || action.payload.work.origin === "remix")),
    effect: () => void dispatch(canvasAddressed(null)),
  });
  onChange(store, selectAddressee, () => dispatch(inSession(cacheAddressee)));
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
