// The phone's side of the small files that have a `.web` twin.
import type { View } from "react-native";

import { expect, jest, test } from "@jest/globals";
import { DateTimePickerAndroid } from "@react-native-community/datetimepicker";
import { fireEvent, render, screen } from "@testing-library/react-native";
import { AndroidImportance } from "expo-notifications";
import { AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY } from "expo-secure-store";
import { AccessibilityInfo, AppState, Platform } from "react-native";

import glyphs from "../../assets/generated/font/icons.glyphmap.json";
import { serverUrl } from "../../src/api/serverUrl";
import { holdFocus } from "../../src/components/focus";
import { IconGlyph } from "../../src/components/IconGlyph";
import { notifier } from "../../src/device/notifier";
import { secrets } from "../../src/device/secrets";
import { onWakeUp } from "../../src/device/wakeUps";
import { TimeField } from "../../src/settings/TimeField";
import { isSidePage } from "../../src/store/page";
import { notifications, phone, secureStore } from "./support/system";

test("secrets stay readable on a locked phone, and on this phone alone", async () => {
  const options = { keychainAccessible: AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };
  await secrets.setItem("key", "value");
  expect(secureStore.setItemAsync).toHaveBeenCalledWith("key", "value", options);
  expect(await secrets.getItem("key")).toBe("value");
  await secrets.removeItem("key");
  expect(await secrets.getItem("key")).toBeNull();
});

test("the server is the configured one, and a phone has no side pages", () => {
  expect([serverUrl, isSidePage]).toEqual([outside.stack.url, false]);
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

test("a dialog takes the screen reader's focus", () => {
  const dialog = {} as View;
  holdFocus(dialog);
  expect(AccessibilityInfo.sendAccessibilityEvent).toHaveBeenCalledWith(dialog, "focus");
});

test("an icon is its glyph in the bundled font", () => {
  render(<IconGlyph name="heart" size={20} />);
  const [, layers] = glyphs.i.heart as [number, [number, string][]];
  expect(JSON.stringify(screen.toJSON())).toContain(String.fromCodePoint(layers[0]![0]));
});

test("the system's time picker starts at the reminder's time, and sets it", () => {
  const onChange = jest.fn();
  render(<TimeField label="Time" value="18:30" onChange={onChange} />);
  const field = screen.getByLabelText(/^Time/);
  if (Platform.OS === "android") fireEvent.press(field);
  const picker = jest.mocked(DateTimePickerAndroid.open).mock.lastCall?.[0] ?? field.props;
  expect([picker.mode, picker.value.getHours(), picker.value.getMinutes()]).toEqual([
    "time",
    18,
    30,
  ]);
  picker.onValueChange({}, new Date(2030, 0, 1, 7, 5));
  expect(onChange).toHaveBeenCalledWith("07:05");
});
