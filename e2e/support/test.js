import { test as base, expect } from "@playwright/test";
import { createFestival } from "../../server/test/festival.js";
import { spawnServer } from "../../server/test/process.js";

export { expect };

export const test = base.extend({
  server: [
    // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern
    async ({}, use) => {
      const server = await spawnServer();
      await use(server);
      await server.close();
    },
    { scope: "worker" },
  ],

  baseURL: ({ server }, use) => use(server.url),

  /** A new signed event, with its Admin as an API client. */
  festival: async ({ server }, use) => use(await createFestival(server)),

  /** Opens a browser of its own, signed in as a member, on one of the event's screens. */
  async openAs({ browser, server }, use) {
    const contexts = [];
    const crashes = [];
    await use(async (member, screen = "dashboard", options = {}) => {
      const context = await browser.newContext(options);
      contexts.push(context);
      context.on("weberror", (crash) => crashes.push(crash.error().stack));
      const page = await context.newPage();
      await page.goto(`/e/${member.eventId}/${screen}`);
      await signInAs(page, server, member.email);
      await expectLive(page);
      return page;
    });
    await Promise.all(contexts.map((context) => context.close()));
    expect(crashes).toEqual([]);
  },
});

export const button = (scope, name) =>
  scope.getByRole("button", { name, exact: typeof name === "string" });
export const field = (scope, name) => scope.getByRole("textbox", { name, exact: true });

/** The sheet on top. */
export const sheet = (page) => page.locator('[role="dialog"]:not([inert] *)');
export const question = (page) => page.getByRole("alertdialog");

export const tick = (scope, name) => scope.getByRole("checkbox", { name, exact: true }).click();

export async function signInAs(page, server, email) {
  await page.getByRole("textbox").fill(email);
  await page.getByRole("textbox").press("Enter");
  const code = page.getByRole("textbox", { name: /code/i });
  await code.fill(await server.codeFor(email));
  await code.press("Enter");
}

export const expectLive = (page) =>
  expect(page.getByLabel(/^(Sync|Abgleich): Live$/)).toBeVisible();

/** Goes to a screen through the drawer. */
export async function openScreen(page, name) {
  if (page.viewportSize().width < 1440) await button(page, /^Men[uü]$/).click();
  await page.getByRole("link", { name, exact: true }).click();
}

/** Picks an option in a `SelectField`. */
export async function choose(page, label, option) {
  await page.getByRole("button", { name: `${label}:` }).click();
  const picker = page.getByRole("dialog", { name: label, exact: true });
  await expect(picker).toBeVisible();
  if (await picker.getByRole("searchbox").count()) await picker.getByRole("searchbox").fill(option);
  await picker.getByRole("button", { name: option }).first().click();
}

/** Fills a `DateTimeField`. */
export async function fillDateTime(page, label, date, time) {
  await field(page, `${label}, date`).fill(date);
  await field(page, `${label}, time`).fill(time);
}

/** Options for `openAs` of a page that will go offline. */
export const INSTALLED = { serviceWorkers: "allow" };

/** Cuts the network once the app is stored, so that screens and reloads still load. */
export async function goOffline(page) {
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  await page.context().setOffline(true);
}

export const goOnline = (page) => page.context().setOffline(false);

/** The HTML that was last sent to the printer. */
export const lastPrintout = (page) => page.locator("iframe#printout").getAttribute("srcdoc");

/** Whether the bytes of the browser's database hold a text. */
export async function databaseHolds(page, text) {
  const search = async (wanted) => {
    const folder = await (await navigator.storage.getDirectory()).getDirectoryHandle("expo-sqlite");
    for await (const handle of folder.values())
      if ((await (await handle.getFile()).text()).includes(wanted)) return true;
    return false;
  };
  let holds;
  // Reading fails if the app writes meanwhile.
  await expect(async () => (holds = await page.evaluate(search, text))).toPass({ timeout: 10_000 });
  return holds;
}

/** Presses a control that opens the file chooser, and answers it. */
export async function giveFiles(page, control, files) {
  const chooser = page.waitForEvent("filechooser");
  await control.click();
  await (await chooser).setFiles(files);
}
