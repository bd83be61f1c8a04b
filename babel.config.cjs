module.exports = (api) => {
  // Unistyles' plugin reads the mode once, and the phone tests compile in two modes.
  api.cache.using(() => process.env.NODE_ENV);
  const reactCompiler = {
    panicThreshold: "all_errors",
    // Outlining lifts a worklet's inner functions out of it, and calling one crashes a phone.
    environment: { enableFunctionOutlining: false },
  };
  return {
    presets: [["babel-preset-expo", { "react-compiler": reactCompiler }]],
    // It also takes every file that has a stylesheet. The rest keep React Native's lighter views.
    plugins: [["react-native-unistyles/plugin", { root: "src/styles" }]],
  };
};
