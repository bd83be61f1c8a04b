import * as Notifications from "expo-notifications";

import type { NotificationPermission, Notifier } from "./notice";

import { i18n } from "../i18n/translate";

const REMINDER_ID = "reminder";
type Channel = "news" | "reminders";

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
async function openChannel(channel: Channel): Promise<void> {
  await Notifications.setNotificationChannelAsync(channel, {
    name: i18n.t(`notifications.${channel}Channel`),
    importance: Notifications.AndroidImportance.DEFAULT,
  });
}

function toPermission(answer: Notifications.NotificationPermissionsStatus): NotificationPermission {
  if (answer.granted) return "granted";
  return answer.canAskAgain ? "askable" : "denied";
}

export const notifier: Notifier = {
  readPermission: async () => toPermission(await Notifications.getPermissionsAsync()),

  async askPermission() {
    // Android shows no prompt for an app without a channel.
    await openChannel("news");
    return toPermission(await Notifications.requestPermissionsAsync());
  },

  async show({ id, title, body, pixelsendId }) {
    await openChannel("news");
    await Notifications.scheduleNotificationAsync({
      identifier: id,
      content: { title, body, sound: true, data: { pixelsendId } },
      trigger: { channelId: "news" },
    });
  },

  dismissAll: () => Notifications.dismissAllNotificationsAsync(),

  async setReminder(reminder) {
    await Notifications.cancelScheduledNotificationAsync(REMINDER_ID);
    if (!reminder) return;
    const { weekday, hour, minute, title, body } = reminder;
    await openChannel("reminders");
    await Notifications.scheduleNotificationAsync({
      identifier: REMINDER_ID,
      content: { title, body },
      trigger: {
        type: Notifications.SchedulableTriggerInputTypes.WEEKLY,
        channelId: "reminders",
        // Expo counts from Sunday.
        weekday: (weekday % 7) + 1,
        hour,
        minute,
      },
    });
  },

  onTap(handler) {
    const report = (response: Notifications.NotificationResponse | null): void => {
      if (!response) return;
      Notifications.clearLastNotificationResponse();
      const pixelsendId = response.notification.request.content.data?.pixelsendId;
      handler(typeof pixelsendId === "string" ? pixelsendId : null);
    };
    report(Notifications.getLastNotificationResponse());
    const subscription = Notifications.addNotificationResponseReceivedListener(report);
    return () => subscription.remove();
  },
};
