import * as Notifications from "expo-notifications";

import type { NotificationPermission, Notifier, Reminder } from "./notice";

import { i18n } from "../i18n/translate";
import { pathOf } from "./notice";

const REMINDER_ID = "reminder";
const DAY_MINUTES = 24 * 60;
const WEEK_MINUTES = 7 * DAY_MINUTES;
/** Android's inexact alarm comes within the hour, or later on a phone that lies asleep. */
const ALARM_LATENESS_MINUTES = 12 * 60;

/** Android shows a banner only at high importance, which a channel must have from its start. */
const CHANNELS = {
  drawing: { id: "drawings", importance: Notifications.AndroidImportance.HIGH },
  // Its id is from when it held drawings too. A new one would lose what people set for it.
  like: { id: "news", importance: Notifications.AndroidImportance.DEFAULT },
  contact: { id: "contacts", importance: Notifications.AndroidImportance.DEFAULT },
  reminder: { id: "reminders", importance: Notifications.AndroidImportance.DEFAULT },
};

// Without a handler, nothing shows while the app is open.
Notifications.setNotificationHandler({
  handleNotification: async () => ({
    shouldShowBanner: true,
    shouldShowList: true,
    shouldPlaySound: true,
    shouldSetBadge: false,
  }),
});

/** Android's own switch for each kind, named in the present language. It does nothing on iOS. */
async function openChannel(kind: keyof typeof CHANNELS): Promise<string> {
  const { id, importance } = CHANNELS[kind];
  const name = i18n.t(`notifications.${kind}Channel`);
  await Notifications.setNotificationChannelAsync(id, { name, importance });
  return id;
}

/** Expo counts from Sunday. */
function timeOf({
  weekday,
  hour,
  minute,
}: Reminder): Pick<Reminder, "weekday" | "hour" | "minute"> {
  return { weekday: (weekday % 7) + 1, hour, minute };
}

/**
 * Whether this reminder is scheduled, past its time, and may still come: scheduling it anew would
 * skip to next week. At other times that is harmless, and mends an alarm that a force stop took
 * away or that a change of time zone moved.
 */
async function isUnderWay(reminder: Reminder): Promise<boolean> {
  const { weekday, hour, minute } = timeOf(reminder);
  const now = new Date(Date.now());
  const late =
    (now.getDay() + 1 - weekday) * DAY_MINUTES +
    (now.getHours() - hour) * 60 +
    now.getMinutes() -
    minute;
  if ((late + WEEK_MINUTES) % WEEK_MINUTES >= ALARM_LATENESS_MINUTES) return false;
  return (await Notifications.getAllScheduledNotificationsAsync()).some(
    ({ identifier, content, trigger }) => {
      const time = trigger as Partial<Reminder> | null;
      const isSameTime = time?.weekday === weekday && time.hour === hour && time.minute === minute;
      return identifier === REMINDER_ID && isSameTime && content.title === reminder.title;
    },
  );
}

function toPermission(answer: Notifications.NotificationPermissionsStatus): NotificationPermission {
  if (answer.granted) return "granted";
  return answer.canAskAgain ? "askable" : "denied";
}

export const notifier: Notifier = {
  readPermission: async () => toPermission(await Notifications.getPermissionsAsync()),

  canAskNow: () => true,

  async askPermission() {
    // Android shows no prompt for an app without a channel.
    await openChannel("drawing");
    return toPermission(await Notifications.requestPermissionsAsync());
  },

  async show({ kind, id, title, body, pixelsendId }) {
    await Notifications.scheduleNotificationAsync({
      identifier: id,
      content: { title, body, sound: true, data: { kind, pixelsendId } },
      trigger: { channelId: await openChannel(kind) },
    });
  },

  readShown: async () =>
    (await Notifications.getPresentedNotificationsAsync()).map(({ request }) => ({
      id: request.identifier,
      title: request.content.title ?? "",
    })),

  dismiss: (id) => Notifications.dismissNotificationAsync(id),

  dismissAll: () => Notifications.dismissAllNotificationsAsync(),

  async setReminder(reminder) {
    if (reminder && (await isUnderWay(reminder))) return;
    await Notifications.cancelScheduledNotificationAsync(REMINDER_ID);
    if (!reminder) return;
    await Notifications.scheduleNotificationAsync({
      identifier: REMINDER_ID,
      content: { title: reminder.title, body: reminder.body },
      trigger: {
        type: Notifications.SchedulableTriggerInputTypes.WEEKLY,
        channelId: await openChannel("reminder"),
        ...timeOf(reminder),
      },
    });
  },

  onTap(handler) {
    const report = (response: Notifications.NotificationResponse | null): void => {
      if (!response) return;
      Notifications.clearLastNotificationResponse();
      handler(pathOf(response.notification.request.content.data ?? {}));
    };
    report(Notifications.getLastNotificationResponse());
    const subscription = Notifications.addNotificationResponseReceivedListener(report);
    return () => subscription.remove();
  },
};
