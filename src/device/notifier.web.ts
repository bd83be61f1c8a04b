import type { NotificationPermission, Notifier } from "./notice";

import { pathOf } from "./notice";

const PERMISSIONS = { granted: "granted", default: "askable", denied: "denied" } as const;

const shown = new Set<Notification>();
const tapHandlers = new Set<(path: string) => void>();

// Safari on an iPhone has no notifications for a web page.
const isSupported = "Notification" in window;

const readPermission = async (): Promise<NotificationPermission> =>
  isSupported ? PERMISSIONS[Notification.permission] : "denied";

export const notifier: Notifier = {
  readPermission,
  askPermission: async () =>
    isSupported ? PERMISSIONS[await Notification.requestPermission()] : "denied",

  async show({ id, title, body, ...subject }) {
    const notification = new Notification(title, { body, tag: id });
    shown.add(notification);
    notification.addEventListener("close", () => shown.delete(notification));
    notification.addEventListener("click", () => {
      window.focus();
      notification.close();
      tapHandlers.forEach((handle) => handle(pathOf(subject)));
    });
  },

  dismissAll: async () => shown.forEach((notification) => notification.close()),

  // A page that is closed cannot remind anyone.
  setReminder: async () => undefined,

  onTap(handler) {
    tapHandlers.add(handler);
    return () => void tapHandlers.delete(handler);
  },
};
