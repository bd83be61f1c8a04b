import { beforeAll, expect, jest, test } from "@jest/globals";

import type { Settings } from "../../src/device/settingsSlice";

import { syncEverything } from "../../src/delivery/sync";
import { notifier } from "../../src/device/notifier";
import { changeSettings } from "../../src/device/settingsSlice";
import { restored, store } from "../../src/store/appStore";
import { startDelivery } from "../../src/store/startDelivery";
import { phone } from "./support/system";

async function choose(...changes: Partial<Settings>[]): Promise<void> {
  await Promise.all(changes.map((change) => store.dispatch(changeSettings(change))));
  await store.settled();
}

beforeAll(() => restored);

test.each([
  ["Monday", 1, 2],
  ["Saturday", 6, 7],
  ["Sunday", 7, 1],
])("%s, our day %i, is Expo's day %i", async (_, reminderWeekday, weekday) => {
  await choose({ remindersOn: true, reminderWeekday, reminderTime: "08:05" });
  expect(phone.scheduled).toMatchObject([
    {
      content: { title: "Send someone a little drawing?" },
      trigger: { type: "weekly", weekday, hour: 8, minute: 5 },
    },
  ]);
});

test("quick changes leave one reminder, with the last of each", async () => {
  await choose(
    { reminderTime: "23:59" },
    { language: "nl" },
    { reminderWeekday: 3 },
    { reminderTime: "00:00" },
  );
  expect(phone.scheduled).toMatchObject([
    {
      content: { title: "Iemand een tekeningetje sturen?" },
      trigger: { weekday: 4, hour: 0, minute: 0 },
    },
  ]);
});

test("it follows the system's language", async () => {
  await choose({ language: "system" });
  expect(phone.scheduled[0]?.content.title).toBe("Send someone a little drawing?");
  phone.languageTag = "nl-BE";
  await store.dispatch(syncEverything());
  await store.settled();
  expect(phone.scheduled).toMatchObject([
    { content: { title: "Iemand een tekeningetje sturen?" } },
  ]);
});

test("another start does not double it, and turning it off cancels it", async () => {
  await startDelivery(store);
  await store.settled();
  expect(phone.scheduled).toHaveLength(1);
  await choose({ remindersOn: false });
  expect(phone.scheduled).toEqual([]);
});

test.each([
  ["a minute before its time is scheduled anew", new Date(2030, 0, 6, 23, 29), false],
  ["at its time is left to come", new Date(2030, 0, 6, 23, 30), true],
  ["an hour late, in the next week, is left to come", new Date(2030, 0, 7, 0, 30), true],
  ["a day later is scheduled anew", new Date(2030, 0, 7, 23, 30), false],
])("at a start, a reminder %s", async (_, now, isLeft) => {
  const sundayNight = { weekday: 7, hour: 23, minute: 30, title: "Draw?", body: "" };
  await notifier.setReminder(sundayNight);
  const [before] = phone.scheduled;
  const clock = jest.spyOn(Date, "now").mockReturnValue(now.getTime());
  await notifier.setReminder(sundayNight);
  expect(phone.scheduled.map((one) => one === before)).toEqual([isLeft]);
  await notifier.setReminder({ ...sundayNight, hour: 22 });
  expect(phone.scheduled).toMatchObject([{ trigger: { hour: 22 } }]);
  clock.mockRestore();
});
