import { randomUUID } from "node:crypto";

import type { Notice, NotificationPermission, Reminder } from "../../../src/device/notice";
import type { Device } from "../../../src/device/services";
import type { KeyValueStorage } from "../../../src/device/storage";

/** What a phone keeps while the app is not running. Tests read and change it freely. */
export type Phone = {
  stored: Map<string, string>;
  keychain: Map<string, string>;
  isStorageFull: boolean;
  /** Reading one of these keys throws. */
  unreadableKeys: string[];
  isKeychainLocked: boolean;
  isWidgetBroken: boolean;
  /** Called just before a notification would show. */
  onNotice?: () => void;
  widgetFile: string | null;
  widgetWrites: number;
  onWidgetWrite?: (json: string) => void;
  languages: string[];
  /** With the app in front, news is a toast. */
  isInFront: boolean;
  permission: NotificationPermission;
  /** What the person answers to the system's prompt. */
  answer: NotificationPermission;
  prompts: number;
  /** Every notification ever shown, and those that still are. */
  notices: Notice[];
  tray: Notice[];
  reminder: Reminder | null;
};

export function newPhone(changes: Partial<Phone> = {}): Phone {
  return {
    stored: new Map(),
    keychain: new Map(),
    isStorageFull: false,
    unreadableKeys: [],
    isKeychainLocked: false,
    isWidgetBroken: false,
    widgetFile: null,
    widgetWrites: 0,
    languages: ["en-GB"],
    isInFront: false,
    permission: "granted",
    answer: "granted",
    prompts: 0,
    notices: [],
    tray: [],
    reminder: null,
    ...changes,
  };
}

/**
 * One run of the app on a phone. Each call takes a turn of the event loop, as a native one does.
 * Once `killed` is aborted, calls do nothing and never return.
 */
export function memoryDevice(
  phone: Phone = newPhone(),
  url: string = "http://127.0.0.1:1",
  killed?: AbortSignal,
): Device {
  const later = <Value>(act: () => Value): Promise<Value> =>
    new Promise((resolve) => setImmediate(() => killed?.aborted || resolve((async () => act())())));

  function storageOf(open: (isWrite: boolean) => Map<string, string>): KeyValueStorage {
    function read(key: string): string | null {
      if (phone.unreadableKeys.includes(key)) throw new Error("The row cannot be read.");
      return open(false).get(key) ?? null;
    }
    return {
      getItem: (key) => later(() => read(key)),
      setItem: (key, value) => later(() => void open(true).set(key, value)),
      removeItem: (key) => later(() => void open(false).delete(key)),
      getAllKeys: () => later(() => [...open(false).keys()]),
      multiGet: (keys) => later(() => keys.map((key) => [key, read(key)])),
    };
  }

  return {
    platform: "android",
    server: { url, timeoutMs: 30_000 },
    newId: randomUUID,
    isInFront: () => phone.isInFront,
    systemLanguages: () => phone.languages,
    storage: storageOf((isWrite) => {
      if (isWrite && phone.isStorageFull) throw new Error("The disk is full.");
      return phone.stored;
    }),
    secrets: storageOf(() => {
      if (phone.isKeychainLocked) throw new Error("The keychain is locked.");
      return phone.keychain;
    }),
    widget: {
      read: () => later(() => phone.widgetFile),
      write: (json) =>
        later(() => {
          if (phone.isWidgetBroken) throw new Error("The file cannot be written.");
          phone.widgetFile = json;
          phone.widgetWrites++;
          phone.onWidgetWrite?.(json);
        }),
      requestPin: async () => true,
      subscribe: () => () => undefined,
    },
    notifier: {
      readPermission: () => later(() => phone.permission),
      canAskNow: () => true,
      askPermission: () =>
        later(() => {
          phone.prompts++;
          return (phone.permission = phone.answer);
        }),
      show(notice) {
        phone.onNotice?.();
        return later(() => {
          phone.notices.push(notice);
          phone.tray = [...phone.tray.filter(({ id }) => id !== notice.id), notice];
        });
      },
      readShown: () => later(() => phone.tray),
      dismiss: (id) => later(() => void (phone.tray = phone.tray.filter((one) => one.id !== id))),
      dismissAll: () => later(() => void (phone.tray = [])),
      setReminder: (reminder) => later(() => void (phone.reminder = reminder)),
      onTap: () => () => undefined,
    },
  };
}
