// The app's phone code, under jest-expo's iOS and Android presets, against the real server.
const metro = require("./metro.config.cjs");

const SUPPORT = "<rootDir>/tests/phone/support";
const ROOT = __dirname.replaceAll("\\", "/").replace(/[$()*+.?[\]^{|}]/g, "\\$&");
/** Our own code, and the tests' samples of it. Libraries keep their development checks. */
const SHIPPED = `^${ROOT}/(src|core|modules|tests/phone/samples)/.*\\.tsx?$`;

async function metroTarget(platform) {
  const { transform } = await metro.transformer.getTransformOptions([], { dev: false, platform });
  return { ...transform, platform };
}

const project = async (platform) => ({
  preset: `jest-expo/${platform}`,
  displayName: platform,
  roots: ["<rootDir>/tests/phone"],
  testMatch: ["**/*.test.ts?(x)"],
  testEnvironment: `${SUPPORT}/environment.mjs`,
  setupFilesAfterEnv: [`${SUPPORT}/setUp.cjs`],
  resolver: `${SUPPORT}/compile/resolver.cjs`,
  transform: {
    [SHIPPED]: [`${SUPPORT}/compile/metroTransformer.cjs`, await metroTarget(platform)],
  },
  transformIgnorePatterns: [
    "/node_modules/(?!\\.pnpm|(@[^/]+/)?(react-native|expo)|@react-native|@expo|@shopify|standard-navigation|immer|@reduxjs|react-redux|react-freeze|reanimated)",
    "/node_modules/react-native-(reanimated|worklets|unistyles)/plugin/",
    "/node_modules/@react-native/babel-preset/",
  ],
});

module.exports = async () => ({
  projects: [await project("ios"), await project("android")],
  maxWorkers: 2,
  // A cold run compiles all of React Native inside its first test.
  testTimeout: 300_000,
});
