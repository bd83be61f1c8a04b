import type { KeyboardEventData } from "react-native-keyboard-controller";

import "./support/themes";
import { afterEach, beforeAll, expect, jest, test } from "@jest/globals";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { router } from "expo-router";
import { Keyboard } from "react-native";
import { KeyboardEvents } from "react-native-keyboard-controller";

import { themeColours } from "../../src/styles/colours";
import { followLink, openApp, signInAs } from "./support/app";
import { frameOf, PHONE, setFontScale } from "./support/layout";
import { settle } from "./support/settle";
import { appearance } from "./support/themes";

const { people, stack } = outside;
let first: string;
let second: string;

beforeAll(async () => {
  const [me, friend] = await people.createPair(stack);
  first = (await people.send(friend, me)).id;
  second = (await people.send(friend, me)).id;
  await signInAs(me);
});
afterEach(() => {
  appearance.themeName = "light";
  setFontScale(1);
});

const openSheets = (): unknown[] =>
  screen.root.findAll(({ props }) => props["aria-modal"] === true);

async function askToDelete(): Promise<void> {
  fireEvent.press(await screen.findByLabelText("Delete from my inbox"));
  await waitFor(() => expect(openSheets()).not.toHaveLength(0));
}

test.each([
  ["another drawing's link", () => followLink(`pixels://drawing/${second}`)],
  ["another screen", () => router.push("/settings")],
])("a sheet does not stay over %s", async (_, leave) => {
  await openApp(`/drawing/${first}`);
  await askToDelete();
  await act(async () => leave());
  await waitFor(() => expect(openSheets()).toHaveLength(0));
});

test("a sheet puts the keyboard away as it opens, and as it closes", async () => {
  await openApp(`/drawing/${first}`);
  const dismiss = jest.spyOn(Keyboard, "dismiss");
  await askToDelete();
  expect(dismiss).toHaveBeenCalledTimes(1);
  fireEvent.press(screen.getByText("Cancel"));
  await waitFor(() => expect(dismiss).toHaveBeenCalledTimes(2));
});

const KEYBOARD = 300;

async function keyboardWill(move: "Show" | "Hide"): Promise<void> {
  const height = move === "Show" ? KEYBOARD : 0;
  await act(async () => {
    for (const [event, listener] of jest.mocked(KeyboardEvents.addListener).mock.calls)
      if (event === `keyboardWill${move}`) listener({ height } as KeyboardEventData);
  });
  await settle();
}

/** Opens Delete account, and returns how to measure the room under its last button. */
async function openSheetWithField(): Promise<() => number> {
  await openApp("/settings");
  fireEvent.press(await screen.findByText("Delete account"));
  const lastButton = await screen.findByText("Cancel");
  await settle();
  return () => {
    const [sheet, button] = [frameOf(screen.getByLabelText(/^Delete.*\?$/)), frameOf(lastButton)];
    expect(sheet.height).toBeLessThan(PHONE.height - PHONE.insets.top);
    return sheet.y + sheet.height - button.y - button.height;
  };
}

test("a sheet keeps its buttons above the keyboard, and drops as soon as that starts to go", async () => {
  const roomBelow = await openSheetWithField();
  const atRest = roomBelow();
  await keyboardWill("Show");
  expect(roomBelow()).toBeGreaterThan(KEYBOARD);
  await keyboardWill("Hide");
  expect(roomBelow()).toBe(atRest);
});

test("with the largest text and the keyboard up, a sheet has room for its field", async () => {
  setFontScale(3.1);
  const roomBelow = await openSheetWithField();
  await keyboardWill("Show");
  expect(roomBelow()).toBeGreaterThan(KEYBOARD);
  const scroller = screen.getByLabelText(/^Delete.*\?$/).findByType("RCTScrollView" as never);
  // One line of the field's text, at that size.
  expect(frameOf(scroller).height).toBeGreaterThan(3.1 * 20);
});

test("a sheet opens in the theme of that moment, not in that of its screen's start", async () => {
  await openApp(`/drawing/${first}`);
  await screen.findByLabelText("Delete from my inbox");
  appearance.themeName = "dark";
  await askToDelete();
  const shown = JSON.stringify(screen.toJSON());
  expect(shown).toContain(themeColours.dark.sheet);
  expect(shown).not.toContain(themeColours.light.sheet);
});

test("in the dark, the navigator's own background is dark too", async () => {
  appearance.themeName = "dark";
  await openApp("/settings");
  await screen.findByText("Language");
  const [stackView] = screen.root.findAll(({ props }) => props.nativeContainerStyle);
  expect(stackView!.props.nativeContainerStyle.backgroundColor).toBe(themeColours.dark.background);
});
