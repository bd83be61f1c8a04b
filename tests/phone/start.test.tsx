import { afterEach, expect, jest, test } from "@jest/globals";
import { act, fireEvent, renderAsync, screen, waitFor } from "@testing-library/react-native";
import { ExpoRoot } from "expo-router";
import { getMockContext } from "expo-router/build/testing-library/mock-config";
import { AppState, Linking, Platform } from "react-native";

import { openApp } from "./support/app";
import { phone } from "./support/system";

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
  const real = jest.requireActual<Record<string, () => unknown>>("../../src/store/appStore");
  return { ...real, restoreScreens: () => mockStart ?? real.restoreScreens!() };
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
  await screen.findByText("Retry");
  expect(mockSplash.hideAsync).toHaveBeenCalled();
  // A finger on the same spot each time, so that the guard against double taps has its say.
  await waitFor(() => {
    fireEvent.press(screen.getByText("Retry"), { nativeEvent: { pageX: 180, pageY: 400 } });
    expect(mockReload.mock.calls.length).toBeGreaterThan(1);
  });
});

test("a launch runs no effect twice, as StrictMode would, and preloads no keyboard", async () => {
  jest.mocked(AppState.addEventListener).mockClear();
  await launch();
  await drawTab();
  const subscriptions = jest.mocked(AppState.addEventListener).mock.results;
  expect(subscriptions).not.toHaveLength(0);
  for (const { value } of subscriptions)
    expect((value as { remove(): void }).remove).not.toHaveBeenCalled();
  expect(screen.UNSAFE_getByProps({ preload: false }).type).toBe("KeyboardProvider");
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

if (Platform.OS === "ios")
  test("a link is not opened again when iOS has dropped the screens of a living app", async () => {
    phone.launchLink = "pixels://drafts";
    await launch();
    await screen.findByText("No drafts yet");
    const { calls } = jest.mocked(AppState.addEventListener).mock;
    await act(async () => calls.forEach(([, listener]) => listener("background")));
    await screen.unmountAsync();
    await launch();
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
