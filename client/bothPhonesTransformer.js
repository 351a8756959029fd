const expo = require(require("expo/metro-config").unstable_transformerPath);

const NAMES_PLATFORM = /Platform|EXPO_|use dom/;
const compiled = new Map();

/** Expo's transformer, but a script that cannot tell iOS from Android is compiled once for both. */
async function transform(config, projectRoot, filename, data, options) {
  const compile = () => expo.transform(config, projectRoot, filename, data, options);
  const { platform, ...rest } = options;
  const isShared =
    platform !== "web" && /\.[cm]?[jt]sx?$/.test(filename) && !NAMES_PLATFORM.test(data);
  if (!isShared) return compile();
  const key = JSON.stringify([filename, rest]);
  // Kept as text, because Metro changes the results that it gets.
  if (!compiled.has(key)) compiled.set(key, compile().then(JSON.stringify));
  return JSON.parse(await compiled.get(key));
}

module.exports = { ...expo, transform };
