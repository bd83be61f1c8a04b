// Worklets, Reanimated and gesture-handler run their phone code, over stand-ins for their C++.
const mockHostViews = require("./hostViews");
const { rethrowCrash, stopUiThread, workletsModule } = require("./uiRuntime");

mockHostViews.installHostViews();
jest.mock("react-native/Libraries/ReactNative/RendererProxy", () => ({
  ...jest.requireActual("react-native/Libraries/ReactNative/RendererImplementation"),
  findNodeHandle: mockHostViews.findNodeHandle,
}));

const nativeModules = {
  WorkletsModule: workletsModule,
  ReanimatedModule: require("./reanimated").reanimatedModule,
  RNGestureHandlerModule: require("./gestureStates").gestureHandlerModule,
};
for (const [name, value] of Object.entries(nativeModules))
  Object.defineProperty(require("react-native").NativeModules, name, { value });

// Under Jest, Reanimated would run its browser code, all on one thread.
jest.mock("react-native-reanimated/src/common/constants/platform", () => ({
  ...jest.requireActual("react-native-reanimated/src/common/constants/platform"),
  IS_JEST: false,
  SHOULD_BE_USE_WEB: false,
}));

// Unistyles' own mock leaves out the components that its Babel plugin puts in place of ours.
require("react-native-unistyles/mocks");
jest.mock("../../../../node_modules/react-native-unistyles/src/specs", () => ({
  ...require("react-native-unistyles"),
  UnistylesShadowRegistry: { add() {}, remove() {}, getScopedTheme() {}, setScopedTheme() {} },
}));

afterEach(rethrowCrash);
afterAll(stopUiThread);
