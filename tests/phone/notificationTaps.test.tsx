import { beforeAll, expect, test } from "@jest/globals";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { router } from "expo-router";
import { AppState } from "react-native";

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

test("a drawing that arrives behind another app notifies, and a tap opens Detail", async () => {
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

test("a tap on a request opens Contacts, with no second set of tabs", async () => {
  await openApp("/settings");
  const asker = await people.createMember(stack);
  await people.request(asker, me);
  await waitFor(() => expect(phone.shown).toHaveLength(2));
  await act(async () => tapNotification(phone.shown[1]!));
  const contacts = { name: "Contacts, one request", selected: true };
  expect(await screen.findByRole("tab", contacts)).toBeTruthy();
  expect(router.canDismiss()).toBe(false);
});

test("with the app in front, a drawing gives a toast in place of a notification", async () => {
  Object.assign(AppState, { currentState: "active" });
  await openApp();
  await people.send(friend, me);
  expect(await screen.findByText(`${friend.username} sent you a drawing`)).toBeTruthy();
  await store.settled();
  expect(phone.shown).toHaveLength(2);
});

test("Draw back, in an app that the widget started, returns to the one Draw", async () => {
  const { id } = await people.send(friend, me);
  await openApp(`/drawing/${id}`);
  fireEvent.press(await screen.findByRole("button", { name: "Draw back" }));
  expect(await screen.findByRole("tab", { name: "Draw", selected: true })).toBeTruthy();
  expect(router.canDismiss()).toBe(false);
});
