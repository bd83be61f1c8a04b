const presetResolver = require(require("jest-expo/jest-preset").resolver);

/** Like Metro, prefers a package's "react-native" entry to its "main". */
module.exports = (path, options) =>
  presetResolver(path, {
    ...options,
    packageFilter: (manifest) =>
      typeof manifest["react-native"] === "string"
        ? { ...manifest, main: manifest["react-native"] }
        : manifest,
  });
