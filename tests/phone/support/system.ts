// What the phone's system would hold and do, behind the calls of the Expo packages.
import type { NetworkState } from "expo-network";
import type { NotificationRequestInput } from "expo-notifications";

import { jest } from "@jest/globals";

type Tap = { notification: { request: NotificationRequestInput } };

export const phone = {
  languageTag: "en-GB",
  launchLink: "pixels://",
  keychain: new Map<string, string>(),
  isKeychainLocked: false,
  widgetFile: null as string | null,
  permission: { granted: true, canAskAgain: true },
  shown: [] as NotificationRequestInput[],
  /** A list, not a map: a reminder that is not cancelled first shows up as two. */
  scheduled: [] as NotificationRequestInput[],
  lastTap: null as Tap | null,
  tasks: new Map<string, () => Promise<unknown>>(),
  tapListeners: new Set<(tap: Tap) => void>(),
  networkListeners: new Set<(state: NetworkState) => void>(),
};

function subscribe<Listener>(listeners: Set<Listener>, listener: Listener): { remove(): void } {
  listeners.add(listener);
  return { remove: () => void listeners.delete(listener) };
}

export function tapNotification(request: NotificationRequestInput): void {
  const tap = { notification: { request } };
  phone.lastTap = tap;
  phone.tapListeners.forEach((listener) => listener(tap));
}

export const nativeWidget = {
  write: jest.fn(async (json: string) => void (phone.widgetFile = json)),
  read: jest.fn(async () => phone.widgetFile ?? undefined),
  requestPin: jest.fn(async () => true),
};

export const localization = { getLocales: (): unknown => [{ languageTag: phone.languageTag }] };

export const network = {
  addNetworkStateListener: (listener: (state: NetworkState) => void): unknown =>
    subscribe(phone.networkListeners, listener),
};

function keychain(): Map<string, string> {
  if (phone.isKeychainLocked) throw new Error("User interaction is not allowed.");
  return phone.keychain;
}

export const secureStore = {
  AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY: 1,
  getItemAsync: jest.fn(async (key: string, _options: unknown) => keychain().get(key) ?? null),
  setItemAsync: jest.fn(
    async (key: string, value: string, _options: unknown) => void keychain().set(key, value),
  ),
  deleteItemAsync: jest.fn(async (key: string, _options: unknown) => void keychain().delete(key)),
};

export const taskManager = {
  defineTask: (name: string, task: () => Promise<unknown>): unknown => phone.tasks.set(name, task),
};

export const backgroundTask = {
  registerTaskAsync: jest.fn(async (_name: string, _options: unknown) => undefined),
  unregisterTaskAsync: jest.fn(async (_name: string) => undefined),
};

export const webBrowser = {
  maybeCompleteAuthSession: jest.fn(),
  openBrowserAsync: jest.fn<(url: string) => Promise<{ type: string }>>(),
  openAuthSessionAsync:
    jest.fn<(url: string, returnUrl: string) => Promise<{ type: string; url?: string }>>(),
};

export const notifications = {
  setNotificationHandler: jest.fn<(handler: { handleNotification(): Promise<unknown> }) => void>(),
  setNotificationChannelAsync: jest.fn(async (_id: string, _channel: unknown) => null),
  getPermissionsAsync: jest.fn(async () => phone.permission),
  requestPermissionsAsync: jest.fn(async () => phone.permission),
  async scheduleNotificationAsync(request: NotificationRequestInput): Promise<void> {
    phone[request.trigger && "type" in request.trigger ? "scheduled" : "shown"].push(request);
  },
  getAllScheduledNotificationsAsync: async (): Promise<unknown> => phone.scheduled,
  async cancelScheduledNotificationAsync(id: string): Promise<void> {
    phone.scheduled = phone.scheduled.filter(({ identifier }) => identifier !== id);
  },
  getPresentedNotificationsAsync: async (): Promise<unknown> =>
    phone.shown.map((request) => ({ request })),
  async dismissNotificationAsync(id: string): Promise<void> {
    phone.shown = phone.shown.filter(({ identifier }) => identifier !== id);
  },
  async dismissAllNotificationsAsync(): Promise<void> {
    phone.shown = [];
  },
  getLastNotificationResponse: (): Tap | null => phone.lastTap,
  clearLastNotificationResponse: (): void => void (phone.lastTap = null),
  addNotificationResponseReceivedListener: (listener: (tap: Tap) => void): unknown =>
    subscribe(phone.tapListeners, listener),
};
