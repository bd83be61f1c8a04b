import { beforeAll, expect, test } from "@jest/globals";

import type { Settings } from "../../src/device/settingsSlice";

import { syncEverything } from "../../src/delivery/sync";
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
