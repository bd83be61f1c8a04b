import { afterEach, expect, jest, test } from "@jest/globals";
import { fireEvent, renderAsync, screen, waitFor } from "@testing-library/react-native";
import { ExpoRoot } from "expo-router";
import { getMockContext } from "expo-router/build/testing-library/mock-config";
import { Linking, Platform } from "react-native";

import { openApp } from "./support/app";

const mockSplash = { preventAutoHideAsync: jest.fn(), hide: jest.fn(), hideAsync: jest.fn() };
jest.mock("expo-router/build/utils/splash", () => ({
  _internal_preventAutoHideAsync: jest.fn(),
  preventAutoHideAsync: () => mockSplash.preventAutoHideAsync(),
  hide: () => mockSplash.hide(),
  hideAsync: () => mockSplash.hideAsync(),
}));

const mockReload = jest.fn();
jest
  .spyOn(jest.requireMock<{ reloadAppAsync(): void }>("expo"), "reloadAppAsync")
  .mockImplementation(mockReload);

/** What the root layout waits for, where a test takes the reading of the storage over. */
let mockStart: Promise<void> | null = null;
jest.mock("../../src/store/appStore", () => {
  const real = jest.requireActual<{ restored: Promise<void> }>("../../src/store/appStore");
  return Object.defineProperty({ ...real }, "restored", { get: () => mockStart ?? real.restored });
});

let mockIsBroken = false;
function mockBreakable(): null {
  if (mockIsBroken) throw new Error("Broken on purpose");
  return null;
}
jest.mock("../../src/activity/MeScreen", () => ({ MeScreen: () => mockBreakable() }));
jest.mock("../../src/settings/SettingsScreen", () => ({ SettingsScreen: () => mockBreakable() }));

const CRASHED = "Something went wrong";
const drawTab = (): Promise<unknown> => screen.findByRole("tab", { name: "Draw", selected: true });

async function launch(): Promise<void> {
  Object.assign(globalThis, { IS_REACT_ACT_ENVIRONMENT: false });
  await renderAsync(<ExpoRoot context={getMockContext("src/app")} />);
}

function expectErrors(): void {
  jest.spyOn(console, "error").mockImplementation(() => undefined);
}

afterEach(() => {
  mockStart = null;
  mockIsBroken = false;
  jest.spyOn(console, "error").mockRestore();
});

test("the splash stays until the stored work has been read", async () => {
  let finish!: () => void;
  mockStart = new Promise((resolve) => (finish = resolve));
  await launch();
  await waitFor(() => expect(mockSplash.preventAutoHideAsync).toHaveBeenCalled());
  expect(mockSplash.hide).not.toHaveBeenCalled();
  finish();
  await drawTab();
  await waitFor(() => expect(mockSplash.hide).toHaveBeenCalled());
});

test("after a start that failed, the splash goes and Retry starts the app anew", async () => {
  expectErrors();
  mockStart = Promise.reject(new Error("The storage did not open"));
  mockStart.catch(() => undefined);
  await launch();
  fireEvent.press(await screen.findByText("Retry"));
  expect(mockSplash.hideAsync).toHaveBeenCalled();
  await waitFor(() => expect(mockReload).toHaveBeenCalledTimes(1));
});

test("a tab that fails leaves the others working, and Retry brings it back", async () => {
  expectErrors();
  mockIsBroken = true;
  await openApp("/me");
  await screen.findByText(CRASHED);
  fireEvent.press(screen.getByRole("tab", { name: "Draw" }));
  await drawTab();
  expect(screen.queryByText(CRASHED)).toBeNull();

  mockIsBroken = false;
  fireEvent.press(screen.getByRole("tab", { name: "Me" }));
  fireEvent.press(await screen.findByText("Retry"));
  await waitFor(() => expect(screen.queryByText(CRASHED)).toBeNull());
});

test("a screen above the tabs that fails still leads back", async () => {
  expectErrors();
  mockIsBroken = true;
  await openApp("/settings");
  fireEvent.press(await screen.findByText("Back"));
  expect(await drawTab()).toBeTruthy();
});

if (Platform.OS === "android")
  test("the link that starts the app is opened, however slowly Android hands it over", async () => {
    const slowly = new Promise<string>((resolve) =>
      jest.mocked(Linking.getInitialURL).mockImplementation(() => {
        setTimeout(resolve, 500, "pixels://drafts");
        return slowly;
      }),
    );
    await launch();
    expect(await screen.findByText("No drafts yet")).toBeTruthy();
  });
