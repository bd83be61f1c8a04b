import { beforeAll, expect, test } from "@jest/globals";
import { act, fireEvent, fireEventAsync, screen, waitFor } from "@testing-library/react-native";
import { router } from "expo-router";
import { AppState } from "react-native";

import type { Person } from "../support/people";

import { blockPerson } from "../../src/delivery/contacts/contactActions";
import { syncEverything } from "../../src/delivery/sync";
import { privateToastsDropped } from "../../src/device/toastSlice";
import { followLink, openApp, signInAs, store } from "./support/app";
import { phone, tapNotification } from "./support/system";

const { people, stack } = outside;
let me: Person;
let friend: Person;

const trayEmpties = (): Promise<void> => waitFor(() => expect(phone.shown).toEqual([]));

async function nextNotification(): Promise<(typeof phone.shown)[number]> {
  await waitFor(() => expect(phone.shown).toHaveLength(1));
  return phone.shown[0]!;
}

beforeAll(async () => {
  [me, friend] = await people.createPair(stack);
  await signInAs(me);
  await store.dispatch(syncEverything());
  await store.settled();
});

test("a drawing that arrives behind another app notifies, and a tap opens Detail and clears it", async () => {
  await openApp("/contacts");
  await people.send(friend, me);
  const notification = await nextNotification();
  await act(async () => tapNotification(notification));
  expect(await screen.findByText("Edit as new")).toBeTruthy();
  await trayEmpties();

  await act(async () => tapNotification({ content: { title: "The reminder" }, trigger: null }));
  expect(await screen.findByRole("tab", { name: "Draw", selected: true })).toBeTruthy();
  expect(router.canDismiss()).toBe(false);
});

test("a tap on the widget's own notification starts the app on Detail, above the tabs, once", async () => {
  const { id } = await people.send(friend, me);
  const content = { title: friend.username, data: { kind: "drawing", pixelsendId: id } };
  phone.shown.push({ identifier: `drawing/${id}`, content, trigger: null });
  tapNotification(phone.shown[0]!);
  await openApp();
  expect(await screen.findByText("Edit as new")).toBeTruthy();
  await trayEmpties();
  expect(router.canGoBack()).toBe(true);
  expect(phone.lastTap).toBeNull();
});

test("a tap on a request opens Contacts, with no second set of tabs", async () => {
  await openApp("/settings");
  const asker = await people.createMember(stack);
  await people.request(asker, me);
  const notification = await nextNotification();
  await act(async () => tapNotification(notification));
  const contacts = { name: "Contacts, one request", selected: true };
  expect(await screen.findByRole("tab", contacts)).toBeTruthy();
  expect(router.canDismiss()).toBe(false);
  await trayEmpties();
});

test("a notification goes when the widget opens its drawing, and a like's when that is seen", async () => {
  await openApp("/me");
  const { id } = await people.send(friend, me);
  await nextNotification();
  await act(async () => followLink(`pixels://drawing/${id}`));
  await trayEmpties();

  const mine = await people.send(me, friend);
  await people.must(friend, `POST /drawings/${mine.id}/like`);
  await nextNotification();
  await act(async () => followLink(`pixels://drawing/${mine.id}`));
  await trayEmpties();
});

test("a notification goes when its sender is blocked, or deletes their account", async () => {
  await openApp("/me");
  const [pest, leaver] = [await people.createMember(stack), await people.createMember(stack)];
  for (const [sender, leave] of [
    [pest, () => store.dispatch(blockPerson(pest))],
    [leaver, () => people.must(leaver, "DELETE /users/me")],
  ] as const) {
    await people.connect(sender, me);
    const { id } = await people.send(sender, me);
    await waitFor(() => expect(phone.shown).toMatchObject([{ identifier: `drawing/${id}` }]));
    await act(async () => void (await leave()));
    await trayEmpties();
  }
});

test("with the app in front, a drawing gives a toast in place of a notification", async () => {
  Object.assign(AppState, { currentState: "active" });
  await openApp();
  await people.send(friend, me);
  expect(await screen.findByText(`${friend.username} sent you a drawing`)).toBeTruthy();
  await store.settled();
  expect(phone.shown).toEqual([]);
});

test("the toast of several drawings opens Received, though Inbox was left on Sent", async () => {
  await act(async () => void store.dispatch(privateToastsDropped()));
  await openApp("/inbox");
  await fireEventAsync.press(await screen.findByRole("tab", { name: "Sent" }));
  await screen.findByRole("tab", { name: "Sent", selected: true });
  await act(async () => followLink("pixels://settings"));
  for (let count = 0; count < 2; count++) await people.send(friend, me);
  await fireEventAsync.press(await screen.findByRole("link", { name: "2 new drawings" }));
  expect(await screen.findByRole("tab", { name: /^Received/, selected: true })).toBeTruthy();
  expect(router.canDismiss()).toBe(false);
});

test("Draw back, in an app that the widget started, returns to the one Draw", async () => {
  const { id } = await people.send(friend, me);
  await openApp(`/drawing/${id}`);
  fireEvent.press(await screen.findByRole("button", { name: "Draw back" }));
  expect(await screen.findByRole("tab", { name: "Draw", selected: true })).toBeTruthy();
  expect(router.canDismiss()).toBe(false);
});
