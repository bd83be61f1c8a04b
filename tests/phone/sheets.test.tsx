import "./support/themes";
import { afterEach, beforeAll, expect, jest, test } from "@jest/globals";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { router } from "expo-router";
import { Keyboard } from "react-native";
import { useKeyboardState } from "react-native-keyboard-controller";

import { themeColours } from "../../src/styles/colours";
import { followLink, openApp, signInAs } from "./support/app";
import { frameOf, PHONE } from "./support/layout";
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
afterEach(() => void (appearance.themeName = "light"));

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

test("with the keyboard up, a sheet fits the screen and its buttons stay above the keys", async () => {
  const KEYBOARD = 320;
  jest.mocked(useKeyboardState).mockReturnValue(KEYBOARD);
  await openApp("/settings");
  fireEvent.press(await screen.findByText("Delete account"));
  const lastButton = await screen.findByText("Cancel");
  await settle();
  const sheet = frameOf(screen.getByLabelText(/^Delete.*\?$/));
  const button = frameOf(lastButton);
  expect(sheet.height).toBeLessThan(PHONE.height - PHONE.insets.top);
  expect(button.y + button.height).toBeLessThan(sheet.y + sheet.height - KEYBOARD);
  jest.mocked(useKeyboardState).mockReturnValue(0);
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
