import "../../src/store/backgroundSync";
import { afterEach, beforeAll, expect, jest, test } from "@jest/globals";
// No screen is ever mounted here, as when the system starts the app for its background task.
import AsyncStorage from "@react-native-async-storage/async-storage";
import { BackgroundTaskResult } from "expo-background-task";

import type { Person } from "../support/people";

import { writeSend } from "../../src/delivery/outbox/queuedSend";
import { writeSession } from "../../src/delivery/session/sessionStorage";
import { secrets } from "../../src/device/secrets";
import { createValueStores } from "../../src/device/valueStores";
import { nativeWidget, notifications, phone } from "./support/system";

const { people, stack } = outside;
const runTask = (): Promise<unknown> => phone.tasks.get("sync")!();
const shownOnWidget = (): unknown => JSON.parse(phone.widgetFile!).snapshot?.pixelsendId;

let me: Person;
let friend: Person;

beforeAll(async () => {
  [me, friend] = await people.createPair(stack);
  const { id, username, token } = me;
  await writeSession(
    { storage: AsyncStorage, secrets },
    { user: { id, username }, credentials: { token, widgetToken: null } },
  );
});

afterEach(() => void jest.useRealTimers());

test("a run flushes the queue and fills the widget, and is silent about history", async () => {
  const { id } = await people.send(friend, me);
  await writeSend(createValueStores(AsyncStorage).of(me.username), {
    clientId: crypto.randomUUID(),
    recipient: friend,
    work: { id: "work", drawing: people.sampleDrawing(), origin: "blank", sourceDesignId: null },
    queuedAt: new Date().toISOString(),
    place: 1,
    failingSince: null,
    failure: null,
  });
  expect(await runTask()).toBe(BackgroundTaskResult.Success);
  expect(await people.inboxOf(friend)).toHaveLength(1);
  expect(shownOnWidget()).toBe(id);
  expect(JSON.parse(phone.widgetFile!).feed.url).toBe(`${stack.url}/widget`);
  expect(phone.shown).toEqual([]);
});

test("acceptance 7: a later run notifies once of a drawing and of a like", async () => {
  const [sent] = await people.inboxOf(friend);
  await people.must(friend, `POST /drawings/${sent!.id}/like`);
  const { id } = await people.send(friend, me);
  await runTask();
  expect(shownOnWidget()).toBe(id);
  expect(phone.shown).toHaveLength(2);
  await runTask();
  const title = friend.username;
  expect(
    phone.shown.map(({ content }) => content).sort((a, b) => a.body!.localeCompare(b.body!)),
  ).toMatchObject([
    { title, body: "Liked your drawing", data: { pixelsendId: sent!.id } },
    { title, body: "Sent you a drawing", data: { pixelsendId: id } },
  ]);
  expect(notifications.setNotificationChannelAsync).toHaveBeenCalledWith("news", expect.anything());
});

test("a run notifies once of a request and of an acceptance, and withdraws a cancelled one for good", async () => {
  const [asker, asked] = [await people.createMember(stack), await people.createMember(stack)];
  const before = phone.shown.length;
  const id = await people.request(asker, me);
  await people.connect(me, asked);
  await runTask();
  const trigger = { channelId: "contacts" };
  const [request, acceptance] = [
    { content: { title: asker.username, body: "Wants to be your contact" }, trigger },
    { content: { title: asked.username, body: "Is now your contact. Send a drawing!" }, trigger },
  ];
  expect(phone.shown.slice(before)).toMatchObject([request, acceptance]);
  await people.must(asker, `POST /contacts/${id}/cancel`);
  await runTask();
  await people.request(asker, me);
  await runTask();
  expect(phone.shown.slice(before)).toMatchObject([acceptance]);
});

test("with the server down, a run fails and leaves the widget alone", async () => {
  const before = phone.widgetFile;
  await stack.halt();
  expect(await runTask()).toBe(BackgroundTaskResult.Failed);
  expect(phone.widgetFile).toBe(before);
  await stack.resume();
});

test("a 401 clears the widget with its token, and the notifications", async () => {
  await people.must(me, "POST /auth/logout");
  await runTask();
  expect(JSON.parse(phone.widgetFile!)).toMatchObject({ snapshot: null, feed: null });
  expect(phone.shown).toEqual([]);
});

test("a run that hangs ends within the time that iOS allows", async () => {
  jest.useFakeTimers();
  nativeWidget.read.mockReturnValue(new Promise(() => undefined));
  const run = runTask();
  await jest.advanceTimersByTimeAsync(29_000);
  expect(await run).toBe(BackgroundTaskResult.Failed);
});
