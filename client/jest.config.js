const { transformIgnorePatterns } = require("jest-expo/jest-preset");

// The drawer's animations are worklets, which only Babel can compile.
const LIBRARY = "/node_modules/(?!react-native-drawer-layout/).+";
const FLOW = { syntax: "flow", jsx: true, all: true, components: true, enums: true };

const swc = (parser, platform) => [
  "@swc/jest",
  {
    jsc: {
      parser,
      transform: {
        react: { runtime: "automatic" },
        useDefineForClassFields: false,
        optimizer: { simplify: false, globals: { envs: { EXPO_OS: `"${platform}"` } } },
      },
    },
    isModule: "unknown",
    sourceMaps: true,
  },
];

const project = (platform) => ({
  preset: `jest-expo/${platform}`,
  displayName: platform,
  testMatch: ["<rootDir>/src/**/*.test.{ts,tsx}"],
  resolver: "react-native-worklets/jest/resolver.js",
  // Our own code is compiled by Babel, as for phones. On the libraries it would take a minute.
  transform: {
    [`${LIBRARY}\\.tsx?$`]: swc({ syntax: "typescript" }, platform),
    [`${LIBRARY}\\.jsx?$`]: swc(FLOW, platform),
    "\\.[jt]sx?$": [
      "babel-jest",
      {
        caller: { name: "metro", bundler: "metro", platform },
        plugins: ["dynamic-import-node"],
      },
    ],
  },
  transformIgnorePatterns: transformIgnorePatterns.map((pattern) =>
    pattern.replace("(?!(", "(?!(@shopify|@gorhom|@notifee|uuid|"),
  ),
  moduleNameMapper: {
    "/generated/viewer\\.html$": "<rootDir>/src/assets/mark.png",
    "^@/(.*)$": "<rootDir>/src/$1",
  },
  setupFiles: ["react-native-gesture-handler/jestSetup"],
  setupFilesAfterEnv: ["<rootDir>/test/setup.js"],
});

module.exports = {
  projects: ["ios", "android"].map(project),
  testTimeout: 120_000,
};
