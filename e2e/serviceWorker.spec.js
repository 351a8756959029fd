import { expect, goOffline, INSTALLED, test } from "./support/test.js";

test.use(INSTALLED);

test("a page that was loading as the app finished installing works offline @phone", async ({
  context,
  page,
}) => {
  const [worker] = await Promise.all([context.waitForEvent("serviceworker"), page.goto("/")]);
  const state = () => worker.evaluate(() => self.registration.active?.state);
  await page.route("**/account", async (route) => {
    await expect.poll(state, { timeout: 60_000 }).toBe("activated");
    await route.continue();
  });
  await page.goto("/account");

  await goOffline(page);
  expect(await page.evaluate(async () => (await fetch("/viewer/page.js")).ok)).toBe(true);
});
