import { readFileSync } from "node:fs";
import { MINUTE, toWallTime } from "../core/src/time/zone.ts";
import { PHONE } from "../playwright.config.js";
import { report, withFleet } from "../server/test/shuttles.js";
import { printAndRead } from "./support/pdf.js";
import {
  button,
  choose,
  expect,
  expectLive,
  field,
  fillDateTime,
  goOffline,
  goOnline,
  INSTALLED,
  lastPrintout,
  question,
  sheet,
  test,
} from "./support/test.js";

// The check's own limit on how long management may wait.
const LIVE = { timeout: 3000 };
const LOCATED = { permissions: ["geolocation"], geolocation: { latitude: 52.4, longitude: 12.9 } };

const card = (page, text) =>
  page.getByTestId("ride").filter({ hasText: text, hasNotText: "Split" });
const tab = (page, name) => page.getByRole("tab", { name, exact: true });

test("checks 5, 6 and 7: a group of 14 is split and driven to Done by two drivers, one partly offline @laptop", async ({
  festival,
  openAs,
}) => {
  const { office, ben, cara } = await withFleet(festival);
  await office.post("/places", { name: "Hotel Seeblick", lat: 52.378, lng: 12.937 });
  await office.post("/acts", { name: "Brass Band", partySize: 14 });
  const [desk, bens, caras] = await Promise.all([
    openAs(office, "shuttles"),
    openAs(ben, "driver", { ...PHONE, ...LOCATED }),
    openAs(cara, "driver", { ...PHONE, ...INSTALLED, permissions: [] }),
  ]);

  await button(desk, "Request ride").first().click();
  await choose(desk, "Act", "Brass Band");
  await expect(field(desk, "Passengers")).toHaveValue("14");
  await sheet(desk).getByRole("checkbox", { name: "Hotel Seeblick" }).first().click();
  await field(desk, "Drop-off").fill("Main Stage");
  const soon = toWallTime(Date.now() + 30 * MINUTE, festival.event.timezone);
  await fillDateTime(desk, "Pickup time", soon.date.split("-").reverse().join("/"), soon.time);
  await button(sheet(desk), "Request ride").click();
  await button(sheet(desk), "Dispatch").click();
  await button(sheet(desk), /Van 1/).click();
  await button(desk, "Split into 7 + 7").click();
  await expect(desk.getByTestId("part").filter({ hasText: "7 passengers" })).toHaveCount(2);
  await button(desk, "Offer to Van 1").click();
  await button(desk, "Offer to Van 2").click();
  await button(sheet(desk), "Done").click();

  await expect(bens.getByText(/^New ride at/)).toBeVisible();
  await button(bens, "Accept").click();
  await expect(card(desk, "Van 1 · Ben")).toContainText("Accepted", LIVE);
  await button(bens, "En route").click();
  await expect(bens.getByText("Sharing your location with dispatch")).toBeVisible();
  await expect(card(desk, "Van 1 · Ben")).toContainText("Location is live");

  await button(caras, "Accept").click();
  await button(caras, "En route").click();
  await expect(card(desk, "Van 2 · Cara")).toContainText("En route");
  await expect(button(desk, /^Van 2.*no location/i).first()).toBeVisible();

  await goOffline(caras);
  await button(caras, "Picked up").click();
  await expect(button(caras, "Done")).toBeEnabled();
  await caras.reload();
  await button(caras, "Done").click();
  await expect(caras.getByText("No ride is waiting for you.")).toBeVisible();
  await expect(button(caras, /^(Accept|Decline)$/)).toHaveCount(0);

  await button(bens, "Picked up").click();
  await button(bens, "Done").click();
  await expect(bens.getByText("Sharing your location with dispatch")).toBeHidden();
  await expect(desk.getByRole("checkbox", { name: "Done · 1" })).toBeVisible();
  await goOnline(caras);
  await expect(desk.getByRole("checkbox", { name: "Done · 2" })).toBeVisible();
  expect((await office.get("/shuttles")).map(({ state }) => state)).toEqual([
    "done",
    "done",
    "done",
  ]);
  expect(await office.get("/positions")).toEqual([]);
});

test("a dispatcher without signal adds a van, splits, dispatches and stands in for a driver @phone", async ({
  festival,
  openAs,
  browser,
}) => {
  const fleet = await withFleet(festival);
  const { office, ben } = fleet;
  const desk = await openAs(office, "shuttles?tab=vehicles", INSTALLED);
  await goOffline(desk);

  await button(desk, "Add vehicle").click();
  await field(desk, "Name").fill("Car");
  await field(desk, "Seats").fill("0");
  await button(desk, "Save").click();
  await expect(desk.getByText("Must be at least 1.")).toBeVisible();
  await field(desk, "Seats").fill("3");
  await button(desk, "Save").click();

  await tab(desk, "Rides").click();
  await button(desk, "Request ride").last().click();
  await field(desk, "Passengers").fill("11");
  await field(desk, "Pickup").fill("Airport");
  await field(desk, "Drop-off").fill("Hotel");
  await field(desk, "Passenger name").fill("Jule Obermaier-Schwarzenberg");
  await fillDateTime(desk, "Pickup time", "28/03/2027", "02:30");
  await expect(desk.getByText("This time does not exist")).toBeVisible();
  await fillDateTime(desk, "Pickup time", "09/07/2099", "23:30");
  await button(sheet(desk), "Request ride").click();
  await button(sheet(desk), "Dispatch").click();
  await button(sheet(desk), /Van 1/).click();
  await expect(button(desk, "Split into 6 + 5")).toBeVisible();
  await desk.getByRole("radio", { name: "Repeat trips" }).click();
  await expect(field(desk, "Pickup time, time").last()).toHaveValue("00:15");
  await desk.getByRole("radio", { name: "Free vehicles" }).click();
  await field(desk, "Passengers").last().fill("2");
  await button(desk, "Split into 8 + 2").click();
  await expect(desk.getByText("The shares must add up to the ride.")).toBeVisible();
  await field(desk, "Passengers").last().fill("3");
  await button(desk, "Split into 8 + 3").click();
  await button(desk, "Offer to Van 1").click();
  await button(desk, "Offer to Car").click();
  await choose(desk, "Driver", "Ben");
  await expect(desk.getByText(/The driver is busy with 23:30/)).toBeVisible();
  await choose(desk, "Driver", "Cara");
  await button(desk, "Offer the ride").click();

  await card(desk, "3 passengers").getByRole("button").click();
  await button(sheet(desk), "Picked up").click();
  await button(question(desk), "Picked up").click();
  await goOnline(desk);
  await expect(sheet(desk).getByText(/Malte for Cara/)).toBeVisible();
  await button(desk, "Print name sign").click();
  expect(await printAndRead(browser, await lastPrintout(desk))).toMatchObject([
    { widthMm: 297, text: expect.stringContaining("Schwarzenberg") },
  ]);
  await button(sheet(desk), "Close").click();
  await expectLive(desk);

  await button(desk, "Print and export").click();
  await button(desk, "All drivers").click();
  await expect.poll(() => lastPrintout(desk)).toContain("Run sheet");
  expect(
    (await printAndRead(browser, await lastPrintout(desk))).map(
      ({ text }) => text.split(" Run sheet")[0],
    ),
  ).toEqual(["Ben", "Cara"]);
  const [download] = await Promise.all([
    desk.waitForEvent("download"),
    button(sheet(desk), /^All days/).click(),
  ]);
  expect(
    readFileSync(await download.path(), "utf8").match(/2099-07-09 23:30,Airport,Hotel,[83],/g),
  ).toHaveLength(2);
  await button(sheet(desk), "Close").click();

  await report(ben, (await ben.get("/shuttles"))[0], "declined", { reason: "Flat tyre" });
  await expect(card(desk, "8 passengers")).toContainText("Declined: Flat tyre");
});

test("entered times and shifts shape a request with its return, and an edit reaches the driver @laptop", async ({
  festival,
  openAs,
}) => {
  const { office, ben, vans } = await withFleet(festival);
  await office.post("/places", { name: "Airport" });
  const desk = await openAs(office, "shuttles?tab=places");

  await button(desk, "Add place").click();
  await field(desk, "Name").fill("Hotel");
  await field(desk, "Minutes to Airport").fill("40");
  await button(desk, "Save").click();
  await button(desk, /^Standard times/).click();
  await field(desk, "Minutes to board").fill("10");
  await button(desk, "Save").click();

  await tab(desk, "Vehicles").click();
  await button(desk, /^Van 1/).click();
  await button(desk, "Add shift").click();
  await fillDateTime(desk, "Start", "09/07/2099", "12:00");
  await fillDateTime(desk, "End", "09/07/2099", "11:00");
  await button(desk, "Save").click();
  await expect(desk.getByText("The end must be after the start.")).toBeVisible();
  await field(desk, "End, time").fill("18:00");
  await button(desk, "Save").click();

  await tab(desk, "Rides").click();
  await button(desk, "Request ride").first().click();
  await field(desk, "Pickup").fill("Airport");
  await field(desk, "Drop-off").fill("hotel");
  await desk.getByRole("radio", { name: "Arrive by" }).click();
  await fillDateTime(desk, "Arrival time", "09/07/2099", "12:30");
  await expect(desk.getByText("Leaves 11:40, arrives 12:30 · 40 min drive")).toBeVisible();
  await desk.getByRole("checkbox", { name: "Add a return ride" }).click();
  await fillDateTime(desk, "Return pickup", "09/07/2099", "16:00");
  await button(sheet(desk), "Request ride").click();
  await button(sheet(desk), "Dispatch").click();
  await expect(button(sheet(desk), /^Van/)).toHaveText([
    /Van 2.*Best choice/,
    /Van 1.*Outside its shifts/,
  ]);
  await button(sheet(desk), /^Van 1/).click();
  await button(desk, "Offer anyway").click();
  await expect(card(desk, "hotel → Airport")).toContainText("16:00");

  await card(desk, "Van 1 · Ben").getByRole("button").click();
  await button(desk, "Edit ride").click();
  await field(desk, "Passengers").fill("9");
  await button(desk, "Save").click();
  await expect(desk.getByText("“Van 1” has 8 seats")).toBeVisible();
  await field(desk, "Passengers").fill("8");
  await button(desk, "Save").click();
  await expect
    .poll(() => ben.get("/shuttles"))
    .toMatchObject([{ passengers: 8, vehicleId: vans[0].id, unseenChanges: ["passengers"] }]);
});
