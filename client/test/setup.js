// Stand-ins for native modules, which a test run does not have.
require("@testing-library/react-native").configure({ asyncUtilTimeout: 15_000 });

jest.mock(
  "react-native-safe-area-context",
  () => require("react-native-safe-area-context/jest/mock").default,
);

jest.mock("@shopify/flash-list/dist/recyclerview/utils/measureLayout", () => ({
  ...jest.requireActual("@shopify/flash-list/dist/recyclerview/utils/measureLayout"),
  measureParentSize: () => ({ x: 0, y: 0, width: 390, height: 800 }),
  measureFirstChildLayout: () => ({ x: 0, y: 0, width: 390, height: 800 }),
  measureItemLayout: () => ({ x: 0, y: 0, width: 390, height: 60 }),
}));

jest.mock("expo-sqlite", () => {
  const Sqlite = require("better-sqlite3");
  const { asExpoDatabase } = require("./expoDatabase");
  return { openDatabaseAsync: async () => asExpoDatabase(new Sqlite(":memory:")) };
});

jest.mock("expo-secure-store", () => {
  const keychain = new Map();
  return {
    getItemAsync: async (key) => keychain.get(key) ?? null,
    setItemAsync: async (key, value) => void keychain.set(key, value),
    deleteItemAsync: async (key) => void keychain.delete(key),
  };
});

jest.mock("expo-clipboard", () => ({ setStringAsync: jest.fn(async () => true) }));
jest.mock("expo-crypto", () => ({ randomUUID: () => require("node:crypto").randomUUID() }));
jest.mock("expo-network", () => ({ addNetworkStateListener: jest.fn(() => ({ remove() {} })) }));
jest.mock("expo-localization", () => ({
  getLocales: () => [{ languageTag: "en-GB" }],
  getCalendars: () => [{ timeZone: "Europe/Berlin" }],
}));
jest.mock("expo-linking", () => ({
  createURL: (path) => `festivalproduction://${path.replace(/^\//, "")}`,
  parse: (url) => ({ queryParams: Object.fromEntries(new URL(url).searchParams) }),
  useLinkingURL: jest.fn(() => null),
  openURL: jest.fn(async () => true),
  openSettings: jest.fn(async () => undefined),
}));
jest.mock("socket.io-client", () => ({ io: () => require("./socketDouble").socket }));
jest.mock("@react-native-community/datetimepicker", () => "DateTimePicker");
jest.mock("@notifee/react-native", () => require("@notifee/react-native/jest-mock"));
jest.mock("expo-task-manager", () => {
  const tasks = new Map();
  return { tasks, defineTask: (name, task) => tasks.set(name, task) };
});
jest.mock("expo-location", () => ({
  Accuracy: {},
  ActivityType: {},
  getForegroundPermissionsAsync: jest.fn(async () => ({ granted: false })),
  requestForegroundPermissionsAsync: jest.fn(async () => ({ granted: false })),
  hasStartedLocationUpdatesAsync: jest.fn(async () => true),
  startLocationUpdatesAsync: jest.fn(async () => undefined),
  stopLocationUpdatesAsync: jest.fn(async () => undefined),
}));
jest.mock("expo-local-authentication", () => ({
  authenticateAsync: jest.fn(async () => ({ success: true })),
  isEnrolledAsync: jest.fn(async () => true),
}));
