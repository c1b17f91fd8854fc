module.exports = (api) => ({
  // Jest has no second thread to prepare functions for, and preparing them is slow.
  presets: [["babel-preset-expo", api.env("test") ? { worklets: false, reanimated: false } : {}]],
  // The web has `sources/webStyles.ts` instead.
  plugins: api.caller((caller) => caller?.platform === "web")
    ? []
    : [["react-native-unistyles/plugin", { root: "sources" }]],
});
