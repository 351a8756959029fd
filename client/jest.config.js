const { transformIgnorePatterns } = require("jest-expo/jest-preset");

const project = (platform) => ({
  preset: `jest-expo/${platform}`,
  displayName: platform,
  testMatch: ["<rootDir>/src/**/*.test.{ts,tsx}"],
  resolver: "react-native-worklets/jest/resolver.js",
  transform: {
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
