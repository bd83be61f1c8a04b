import { beforeAll, expect, test } from "@jest/globals";
import { act, screen, waitFor } from "@testing-library/react-native";
import { router } from "expo-router";

import type { Person } from "../support/people";

import { syncEverything } from "../../src/delivery/sync";
import { openApp, signInAs, store } from "./support/app";
import { phone, tapNotification } from "./support/system";

const { people, stack } = outside;
let me: Person;
let friend: Person;

beforeAll(async () => {
  [me, friend] = await people.createPair(stack);
  await signInAs(me);
  await store.dispatch(syncEverything());
  await store.settled();
});

test("a drawing that arrives in the open app notifies, and a tap opens Detail", async () => {
  await openApp("/contacts");
  await people.send(friend, me);
  await waitFor(() => expect(phone.shown).toHaveLength(1));
  await act(async () => tapNotification(phone.shown[0]!));
  expect(await screen.findByText("Edit as new")).toBeTruthy();

  await act(async () => tapNotification({ content: { title: "The reminder" }, trigger: null }));
  expect(await screen.findByRole("tab", { name: "Draw", selected: true })).toBeTruthy();
  expect(router.canDismiss()).toBe(false);
});

test("the tap that starts the app opens Detail above the tabs, once", async () => {
  tapNotification(phone.shown[0]!);
  await openApp();
  expect(await screen.findByText("Edit as new")).toBeTruthy();
  expect(router.canGoBack()).toBe(true);
  expect(phone.lastTap).toBeNull();
});
