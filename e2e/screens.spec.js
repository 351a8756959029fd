// Every screen of the demo. SCREENSHOTS names a folder for a picture of each.
import { join } from "node:path";
import { signIn } from "../server/test/festival.js";
import { spawnServer } from "../server/test/process.js";
import { audit } from "./support/audit.js";
import { button, expect, expectLive, sheet, signInAs, test } from "./support/test.js";

const LOOKS = [
  { locale: "de", theme: "dark", size: "@phone" },
  { locale: "en", theme: "light", size: "@laptop" },
  ...(process.env.TEST_LONG
    ? [
        { locale: "en", theme: "light", size: "@phone" },
        { locale: "de", theme: "dark", size: "@laptop" },
      ]
    : []),
];

/** Each address, with the button that opens its main sheet. */
async function screensOf(admin) {
  const first = async (collection, values = {}) =>
    (await admin.get(`/${collection}`)).find((row) =>
      Object.entries(values).every(([key, value]) => row[key] === value),
    ).id;
  return [
    ["dashboard"],
    ["timetable", /^(Add slot|Slot anlegen)$/],
    ["timetable/import"],
    ["artists"],
    [`artists/${await first("acts")}`],
    ...["now", "timeline", "housing", "overview", "conflicts"].map((tab) => [
      `resources?tab=${tab}`,
    ]),
    ["shuttles", /^(Request ride|Fahrt anfragen)$/],
    [`shuttles?id=${await first("shuttles", { state: "requested", isSplit: false })}`],
    ...["plan", "map", "vehicles", "places"].map((tab) => [`shuttles?tab=${tab}`]),
    ["riders"],
    [`riders/${await first("riders", { status: "review" })}`],
    [`riders/${await first("riders", { status: "accepted" })}`],
    ["docs"],
    ["docs?tab=contacts", /^(Add contact|Kontakt anlegen)$/],
    ["docs/import"],
    ["chat"],
    [`chat/${await first("conversations", { kind: "team" })}`],
    ["news"],
    ["tasks?tab=global"],
    ...["members", "event", "agreement"].map((tab) => [`settings?tab=${tab}`]),
  ];
}

/** Goes to another screen as Back and Forward do. */
async function moveTo(page, path) {
  const before = await page.locator('[role="main"]').elementHandle();
  await page.evaluate((address) => {
    history.pushState(null, "", address);
    dispatchEvent(new PopStateEvent("popstate"));
  }, path);
  await page.waitForFunction((main) => !main.isConnected, before);
  await page.locator('[role="main"]').waitFor();
}

for (const { size, ...look } of LOOKS)
  test(`every screen is accessible and has thumb-sized controls: ${look.locale}, ${look.theme} ${size}`, async ({
    page,
  }) => {
    test.slow();
    const running = await spawnServer({}, ["--demo"]);
    const demo = { url: running.url, codeFor: () => "000000" };
    page.on("pageerror", (error) => expect.soft(error.stack).toBe(""));

    async function inspect(name) {
      await audit(page, name);
      if (!process.env.SCREENSHOTS) return;
      const file = `${size.slice(1)}-${look.theme}-${name.replace(/[0-9a-f-]{32}/, "").replace(/\W+/g, "-")}.png`;
      await page.screenshot({ path: join(process.env.SCREENSHOTS, file) });
    }

    async function enterAs(role) {
      const user = await signIn(demo, `${role}@demo.example`);
      await user.put("/me", look);
      await signInAs(page, demo, user.email);
      await expectLive(page);
      return user;
    }

    try {
      await page.goto(demo.url);
      await button(page, "Admin").waitFor();
      await inspect("sign-in");
      const admin = await enterAs("admin");
      const [{ id }] = await admin.get("/events");
      for (const [path, opener] of await screensOf(admin.below(`/events/${id}`))) {
        // By way of another screen, so that each opens afresh without starting the whole app.
        await moveTo(page, "/my-events");
        await moveTo(page, `/e/${id}/${path}`);
        await page.getByLabel(/: Live$/).waitFor();
        await inspect(path);
        if (!opener) continue;
        await button(page, opener).first().click();
        await sheet(page).waitFor();
        await inspect(`${path} sheet`);
      }
      for (const path of ["my-events", "account"]) {
        await moveTo(page, `/${path}`);
        await inspect(path);
      }
      await button(page, /^(Sign out|Abmelden)$/).click();
      await button(page, "Admin").waitFor();
      await page.goto(demo.url);
      await enterAs("driver");
      await inspect("driver");
    } finally {
      await running.close();
    }
  });
