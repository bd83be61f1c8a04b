import { beforeAll, describe, expect, test } from "@jest/globals";
import { act, fireEvent, screen } from "@testing-library/react-native";
import { router } from "expo-router";
import { readdirSync } from "node:fs";

import type { Person } from "../support/people";

import { openApp, signInAs } from "./support/app";
import { phone } from "./support/system";

const { people, stack } = outside;

/** Each route's file, and what a guest and a member find there. */
const ROUTES: Record<string, [guest: RegExp, member?: RegExp]> = {
  "(tabs)/index": [/^Draw$/],
  elsewhere: [/^Draw$/],
  "(tabs)/inbox": [/^Sign in$/, /^friend$/],
  "(tabs)/contacts": [/^Sign in$/, /^friend$/],
  "(tabs)/me": [/^Sign in$/, /^This week$/],
  "drawing/[id]": [/^Sign in to see this drawing$/, /^Edit as new$/],
  drafts: [/^No drafts yet$/],
  inspiration: [/^Inspiration$/],
  send: [/^Sign in with Google$/, /^Send to friend$/],
  settings: [/^Language$/, /^Delete account$/],
  "sign-in": [/^Sign in with Google$/, /^Draw$/],
  username: [/^Sign in with Google$/, /^Draw$/],
  "signed-in": [/^You can close this window/],
  widget: [/^No pixels yet$/, /^friend$/],
  "+not-found": [/^This page doesn’t exist$/],
};

let me: Person;
let drawingId: string;

const pathOf = (file: string): string =>
  `/${file
    .replace(/^\(tabs\)\/(index)?/, "")
    .replace("[id]", drawingId)
    .replace("+not-found", "nowhere")}`;

beforeAll(async () => {
  me = await people.createMember(stack);
  const friend = await people.createMember(stack, "friend");
  await people.connect(me, friend);
  drawingId = (await people.send(friend, me)).id;
});

test("no route is missing from this test", () => {
  const files = readdirSync("src/app", { recursive: true, encoding: "utf8" })
    .filter((file) => file.endsWith(".tsx") && !file.includes("_layout"))
    .map((file) => file.replace(".tsx", "").replaceAll("\\", "/"));
  expect(files.sort()).toEqual(Object.keys(ROUTES).sort());
});

describe("a guest", () => {
  test.each(Object.entries(ROUTES))("opens %s", async (file, [words]) => {
    await openApp(pathOf(file));
    expect(await screen.findByText(words)).toBeTruthy();
  });
});

test("someone without a name is led from Send to Choose Username", async () => {
  await signInAs(await people.signIn(stack));
  await openApp("/send");
  expect(await screen.findByLabelText("Username")).toBeTruthy();
});

describe("a member", () => {
  beforeAll(() => signInAs(me));

  test.each(Object.entries(ROUTES))("opens %s", async (file, [guestWords, words = guestWords]) => {
    await openApp(pathOf(file));
    expect(await screen.findByText(words)).toBeTruthy();
  });

  test("starts on Detail from the widget's link, above the tabs", async () => {
    const { linkPrefix, snapshot } = JSON.parse(phone.widgetFile!);
    await openApp(`${linkPrefix}${snapshot.pixelsendId}`.replace(/^pixels:\//, ""));
    await screen.findByText("Edit as new");
    expect(router.canGoBack()).toBe(true);
    await act(async () => fireEvent.press(screen.getByLabelText("Back")));
    expect(await screen.findByText("Draw")).toBeTruthy();
  });
});
