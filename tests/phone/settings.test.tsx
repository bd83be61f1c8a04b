import { expect, jest, test } from "@jest/globals";
import { DateTimePickerAndroid } from "@react-native-community/datetimepicker";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { Linking, Platform } from "react-native";

import { openApp } from "./support/app";
import { nativeWidget, phone } from "./support/system";

const isAndroid = Platform.OS === "android";

/** Android opens a dialog; on iOS the picker is the field. */
async function pickTime(hour: number, minute: number): Promise<void> {
  if (isAndroid) fireEvent.press(await screen.findByRole("button", { name: "Time, 18:00" }));
  const picker = isAndroid
    ? jest.mocked(DateTimePickerAndroid.open).mock.lastCall![0]
    : (await screen.findByLabelText("Time")).props;
  expect(picker.mode).toBe("time");
  expect([picker.value.getHours(), picker.value.getMinutes()]).toEqual([18, 0]);
  await act(async () => picker.onValueChange({}, new Date(2024, 0, 10, hour, minute)));
}

test("the day and time chosen in Settings become the one weekly reminder", async () => {
  await openApp("/settings");
  fireEvent.press(await screen.findByRole("switch", { name: "Weekly reminder" }));
  fireEvent.press(await screen.findByRole("radio", { name: "Tuesday" }));
  await pickTime(7, 45);
  // The system counts from Sunday.
  await waitFor(() =>
    expect(phone.scheduled).toMatchObject([{ trigger: { weekday: 3, hour: 7, minute: 45 } }]),
  );

  fireEvent.press(screen.getByRole("switch", { name: "Weekly reminder" }));
  await waitFor(() => expect(phone.scheduled).toEqual([]));
});

test("widget help gives this platform's steps, and on Android adds the widget", async () => {
  await openApp("/settings");
  await screen.findByText(isAndroid ? /Tap Widgets/ : /Tap Edit, then Add Widget/);
  expect(screen.queryAllByRole("button", { name: "Add widget" })).toHaveLength(isAndroid ? 1 : 0);
  if (!isAndroid) return;
  nativeWidget.requestPin.mockResolvedValueOnce(false);
  fireEvent.press(screen.getByRole("button", { name: "Add widget" }));
  await screen.findByText(/can’t add it for you/);
});

test("on Android alone, widget help says how to lift the battery limit, and leads there", async () => {
  const openSettings = jest.spyOn(Linking, "openSettings").mockResolvedValue();
  await openApp("/settings");
  await screen.findByText("Widget help");
  expect(screen.queryAllByText(/Battery and choose Unrestricted/)).toHaveLength(isAndroid ? 1 : 0);
  if (!isAndroid) return;
  fireEvent.press(screen.getByRole("button", { name: "Open app settings" }));
  expect(openSettings).toHaveBeenCalledTimes(1);
  openSettings.mockClear();
});

test("with notifications denied, Settings leads to the phone's settings", async () => {
  phone.permission = { granted: false, canAskAgain: false };
  const openSettings = jest.spyOn(Linking, "openSettings").mockResolvedValue();
  await openApp("/settings");
  fireEvent.press(await screen.findByRole("button", { name: "Open phone settings" }));
  expect(openSettings).toHaveBeenCalledTimes(1);
});
