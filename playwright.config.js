import { availableParallelism } from "node:os";
import { defineConfig } from "@playwright/test";
import { findChromium, findHeadlessShell } from "./scripts/browser.js";

export const PHONE = { viewport: { width: 390, height: 844 }, hasTouch: true, isMobile: true };
export const LAPTOP = { viewport: { width: 1440, height: 900 } };

export default defineConfig({
  testDir: "e2e",
  fullyParallel: true,
  forbidOnly: Boolean(process.env.CI),
  // A test that needs its second try is listed as flaky.
  retries: process.env.CI ? 1 : 0,
  workers: Math.min(3, availableParallelism()),
  timeout: 120_000,
  expect: { timeout: 15_000 },
  reporter: "list",
  use: {
    launchOptions: { executablePath: findHeadlessShell() },
    locale: "en-GB",
    // Far from the events' zone, so that a slip into the device's shows.
    timezoneId: "America/Los_Angeles",
    actionTimeout: 20_000,
    screenshot: "only-on-failure",
    // Installing it copies the whole app. Tests that go offline allow it.
    serviceWorkers: "block",
  },
  // A test runs at both sizes unless it is tagged for one.
  projects: [
    { name: "phone", use: PHONE, grepInvert: /@laptop|@notifications/ },
    { name: "laptop", use: LAPTOP, grepInvert: /@phone|@notifications/ },
    // Only the whole browser shows notifications.
    {
      name: "notifications",
      use: { ...PHONE, channel: "chromium", launchOptions: { executablePath: findChromium() } },
      grep: /@notifications/,
    },
  ],
});
