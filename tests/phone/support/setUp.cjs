// Stand-ins for native code only: the libraries' own where they ship one, and else ours.
require("./native/setUp.cjs");
require("../../../src/styles/unistyles");

jest.mock("@react-native-async-storage/async-storage", () =>
  require("@react-native-async-storage/async-storage/jest/async-storage-mock"),
);
jest.mock("react-native-keyboard-controller", () =>
  require("react-native-keyboard-controller/jest"),
);
jest.mock("react-native-pulsar", () => require("react-native-pulsar/jest-mock"));
jest.mock("@react-native-community/datetimepicker", () => ({
  __esModule: true,
  default: "DateTimePicker",
  DateTimePickerAndroid: { open: jest.fn() },
}));

jest.mock("axios", () => outside.network.axios);
jest.mock("socket.io-client", () => outside.network.socketIo);
globalThis.fetch = outside.network.fetch;

const mockSystem = require("./system");

jest.mock("expo", () => {
  const expo = jest.requireActual("expo");
  const requireNativeModule = (name) =>
    name === "PixelsWidget" ? mockSystem.nativeWidget : expo.requireNativeModule(name);
  return { ...expo, requireNativeModule };
});
jest.mock("expo-constants", () => {
  const constants = jest.requireActual("expo-constants");
  const { bundleId } = require("../../../app.settings.json");
  const expoConfig = {
    scheme: ["pixels", bundleId],
    ios: { bundleIdentifier: bundleId },
    extra: { serverUrl: outside.stack.url },
  };
  return {
    ...constants,
    __esModule: true,
    default: { ...constants.default, executionEnvironment: "bare", expoConfig },
  };
});
jest.mock("expo-crypto", () => {
  const crypto = require("node:crypto");
  return {
    ...jest.requireActual("expo-crypto"),
    randomUUID: () => crypto.randomUUID(),
    getRandomValues: (array) => crypto.randomFillSync(array),
    digestStringAsync: async (algorithm, text, options) =>
      crypto.hash(algorithm.replace("-", ""), text, options?.encoding ?? "hex"),
  };
});
jest.mock("expo-font", () => ({
  ...jest.requireActual("expo-font"),
  useFonts: () => [true, null],
}));
jest.mock("expo-linking", () => ({
  ...jest.requireActual("expo-linking"),
  getLinkingURL: () => mockSystem.phone.launchLink,
  clearInitialURL: () => void (mockSystem.phone.launchLink = "pixels://"),
}));
jest.mock("expo-localization", () => mockSystem.localization);
jest.mock("expo-network", () => mockSystem.network);
jest.mock("expo-secure-store", () => mockSystem.secureStore);
jest.mock("expo-task-manager", () => mockSystem.taskManager);
jest.mock("expo-web-browser", () => mockSystem.webBrowser);
jest.mock("expo-background-task", () => ({
  ...jest.requireActual("expo-background-task/build/BackgroundTask.types"),
  ...mockSystem.backgroundTask,
}));
jest.mock("expo-notifications", () => ({
  ...jest.requireActual("expo-notifications/build/Notifications.types"),
  ...jest.requireActual("expo-notifications/build/NotificationChannelManager.types"),
  ...mockSystem.notifications,
}));

// Patient: on a cold run, a screen's modules are compiled while a test waits for it.
require("@testing-library/react-native").configure({ asyncUtilTimeout: 60_000 });
