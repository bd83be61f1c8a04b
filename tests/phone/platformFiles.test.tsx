// The phone's side of the small files that have a `.web` twin.

import { expect, jest, test } from "@jest/globals";
import { render, screen } from "@testing-library/react-native";
import { AndroidImportance } from "expo-notifications";
import { AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY } from "expo-secure-store";
import { AppState } from "react-native";

import glyphs from "../../assets/generated/font/icons.glyphmap.json";
import { IconGlyph } from "../../src/components/IconGlyph";
import { notifier } from "../../src/device/notifier";
import { secrets } from "../../src/device/secrets";
import { onWakeUp } from "../../src/device/wakeUps";
import { notifications, phone, secureStore } from "./support/system";

test("secrets stay readable on a locked phone, and on this phone alone", async () => {
  const options = { keychainAccessible: AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };
  await secrets.setItem("key", "value");
  expect(secureStore.setItemAsync).toHaveBeenCalledWith("key", "value", options);
});

test("coming to the front and a change of network wake the app; leaving does not", () => {
  const wake = jest.fn();
  const stop = onWakeUp(wake);
  const [, onAppState] = jest.mocked(AppState.addEventListener).mock.lastCall!;
  onAppState("background");
  expect(wake).toHaveBeenCalledTimes(0);
  onAppState("active");
  // Android repeats the state whenever the signal changes.
  for (const isConnected of [true, true, true, false, false])
    phone.networkListeners.forEach((listener) => listener({ isConnected }));
  expect(wake).toHaveBeenCalledTimes(3);
  stop();
  expect(phone.networkListeners.size).toBe(0);
});

test("notifications show in the open app, and a channel comes before the prompt", async () => {
  const [handler] = notifications.setNotificationHandler.mock.lastCall!;
  expect(await handler.handleNotification()).toMatchObject({ shouldShowBanner: true });
  phone.permission = { granted: false, canAskAgain: true };
  expect(await notifier.readPermission()).toBe("askable");
  phone.permission = { granted: false, canAskAgain: false };
  expect(await notifier.askPermission()).toBe("denied");
  expect(notifications.setNotificationChannelAsync.mock.invocationCallOrder[0]).toBeLessThan(
    notifications.requestPermissionsAsync.mock.invocationCallOrder[0]!,
  );
});

test("a drawing goes to a channel that shows a banner, and a like to a quieter one", async () => {
  const importances = [];
  for (const kind of ["drawing", "like"] as const) {
    await notifier.show({ kind, id: kind, title: "ann", body: "", pixelsendId: "1" });
    const [channelId, channel] = notifications.setNotificationChannelAsync.mock.lastCall!;
    expect(phone.shown.at(-1)?.trigger).toEqual({ channelId });
    importances.push(channel);
  }
  expect(importances).toEqual([
    { name: "Drawings", importance: AndroidImportance.HIGH },
    { name: "Likes", importance: AndroidImportance.DEFAULT },
  ]);
});

test("an icon is its glyph in the bundled font", () => {
  render(<IconGlyph name="heart" size={20} />);
  const [, layers] = glyphs.i.heart as [number, [number, string][]];
  expect(JSON.stringify(screen.toJSON())).toContain(String.fromCodePoint(layers[0]![0]));
});
