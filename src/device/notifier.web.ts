import type { NotificationPermission, Notifier } from "./notice";

import { pathOf } from "./notice";

const PERMISSIONS = { granted: "granted", default: "askable", denied: "denied" } as const;

const shown = new Map<string, Notification>();
const tapHandlers = new Set<(path: string) => void>();

/** Safari on an iPhone lacks the class, and on Android Chrome's constructor throws. */
function canShow(): boolean {
  try {
    // With permission, trying would show one.
    if (Notification.permission === "granted") return !/Android.*Chrome/.test(navigator.userAgent);
    new Notification("").close();
    return true;
  } catch {
    return false;
  }
}

const isSupported = canShow();

const readPermission = async (): Promise<NotificationPermission> =>
  isSupported ? PERMISSIONS[Notification.permission] : "unsupported";

async function dismiss(id: string): Promise<void> {
  shown.get(id)?.close();
  shown.delete(id);
}

export const notifier: Notifier = {
  readPermission,
  canAskNow: () => navigator.userActivation.isActive,
  askPermission: async () =>
    isSupported ? PERMISSIONS[await Notification.requestPermission()] : "unsupported",

  async show({ id, title, body, ...subject }) {
    const notification = new Notification(title, { body, tag: id });
    shown.set(id, notification);
    notification.addEventListener("close", () => shown.delete(id));
    notification.addEventListener("click", () => {
      window.focus();
      void dismiss(id);
      tapHandlers.forEach((handle) => handle(pathOf(subject)));
    });
  },

  readShown: async () => [...shown].map(([id, { title }]) => ({ id, title })),
  dismiss,
  dismissAll: async () => shown.forEach((_, id) => dismiss(id)),

  // A page that is closed cannot remind anyone.
  setReminder: async () => undefined,

  onTap(handler) {
    tapHandlers.add(handler);
    return () => void tapHandlers.delete(handler);
  },
};
