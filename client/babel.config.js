// Phones run worklets from a copy of their source text, which a browser would only download.
const WEB_WORKLETS = ["react-native-worklets/plugin", { omitNativeOnlyData: true }];

module.exports = (api) => ({
  presets: [["babel-preset-expo", { web: { reanimated: false } }]],
  plugins: api.caller((caller) => caller?.platform === "web") ? [WEB_WORKLETS] : [],
  // Metro never uses a library's own source map, so Babel need not look for one.
  inputSourceMap: false,
});
