import { existsSync } from "node:fs";
import { delimiter, join } from "node:path";

function onPath(names) {
  const folders = process.env.PATH.split(delimiter);
  return names
    .flatMap((name) => folders.map((folder) => join(folder, name)))
    .find((path) => existsSync(path));
}

/** The system's Chromium, if it has one. Without it, Playwright uses its own. */
export const findChromium = () =>
  process.env.CHROMIUM_PATH || onPath(["chromium", "chromium-browser", "google-chrome"]);

/** The same engine without the browser's windows, which cost a third of a test's time. */
export const findHeadlessShell = () =>
  process.env.CHROMIUM_PATH || (onPath(["chromium-headless-shell"]) ?? findChromium());
