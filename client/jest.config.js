const { transformIgnorePatterns } = require("jest-expo/jest-preset");

/** Code with worklets or "use dom". On all the rest, Babel would take over a minute. */
const NEEDS_BABEL = [
  "react-native-drawer-layout/",
  "components/Timeline/",
  "dashboard/components/Tile",
  "FleetMap/LeafletMap",
];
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
  transform: {
    [`/(${NEEDS_BABEL.join("|")}).*\\.[jt]sx?$`]: [
      "babel-jest",
      { caller: { name: "metro", bundler: "metro", platform } },
    ],
    "\\.tsx?$": swc({ syntax: "typescript" }, platform),
    "\\.jsx?$": swc(FLOW, platform),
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
