import { createFestival } from "../server/test/festival.js";
import { printAndRead } from "./support/pdf.js";
import {
  button,
  choose,
  expect,
  expectLive,
  field,
  goOffline,
  goOnline,
  INSTALLED,
  lastPrintout,
  openScreen,
  question,
  sheet,
  test,
} from "./support/test.js";

// Years ahead, so that no screen opens on today.
const DATES = { startDate: "2047-07-12", endDate: "2047-07-14" };
const at = (time, day = 12) => new Date(`2047-07-${day}T${time}:00+02:00`).toISOString();
const during = (from, to) => ({ start: at(from), end: at(to) });

/** A stage with two sets, two rooms, and the first act in Room 1. */
async function lineUp(server) {
  const { admin, invite } = await createFestival(server, DATES);
  const place = (kind, name, more) => admin.post("/resources", { kind, name, ...more });
  const stage = await place("stage", "Main");
  const rooms = [
    await place("dressing", "Room 1", { capacity: 6 }),
    await place("dressing", "Room 2", { capacity: 6 }),
  ];
  const acts = [
    await admin.post("/acts", { name: "Kiosk Royal", partySize: 4 }),
    await admin.post("/acts", { name: "Blechlawine", partySize: 5 }),
  ];
  const set = (act, from, to) =>
    admin.post("/slots", {
      actId: act.id,
      stageId: stage.id,
      ...during(from, to),
      changeoverMin: 15,
    });
  const slots = [await set(acts[0], "20:00", "21:00"), await set(acts[1], "22:00", "23:00")];
  const booking = await admin.post("/bookings", {
    actId: acts[0].id,
    resourceId: rooms[0].id,
    ...during("19:00", "22:00"),
  });
  return { admin, invite, stage, rooms, acts, slots, booking };
}

const block = (page, { id }) => page.getByTestId(`block-${id}`);
const tab = (page, name) => page.getByRole("tab", { name });
const saved = (admin, path) => expect.poll(() => admin.get(path));
const middleOf = ({ x, y, width, height }) => ({ x: x + width / 2, y: y + height / 2 });

async function fillSpan(page, from, to) {
  await field(sheet(page), "Start").fill(from);
  await field(sheet(page), "End").fill(to);
}

async function pull(page, from, dx, dy = 0) {
  await page.mouse.move(from.x, from.y);
  await page.mouse.down();
  await page.mouse.move(from.x + dx, from.y + dy, { steps: 8 });
}

test("check 2, cases 1 to 4: slots are typed in the event's time, and a conflict asks first @laptop", async ({
  server,
  openAs,
}) => {
  const { admin, slots } = await lineUp(server);
  const page = await openAs(admin, "timetable");
  const hour = (await block(page, slots[0]).boundingBox()).width;
  async function addSlot(day, from, to) {
    await button(page, "Add slot").click();
    await choose(page, "Act", "Blechlawine");
    await field(page, "Festival day").fill(day);
    await fillSpan(page, from, to);
    await button(sheet(page), "Save").click();
  }
  const hoursOf = async (times) =>
    (await button(page, `Blechlawine, ${times}`).boundingBox()).width / hour;

  await addSlot("12/07/2047", "21:10", "21:40");
  await expect(question(page)).toContainText("within the 15 min changeover after Kiosk Royal");
  await button(question(page), "Cancel").click();
  expect(await admin.get("/slots")).toHaveLength(2);
  await button(sheet(page), "Save").click();
  await button(question(page), "Save anyway").click();
  await expect(block(page, slots[0])).toHaveAccessibleName(/Slots overlap/);

  await addSlot("12/07/2047", "23:30", "00:30");
  expect(await hoursOf("23:30–00:30")).toBeCloseTo(1, 1);

  await addSlot("13/07/2047", "08:45", "09:30");
  await addSlot("14/07/2047", "01:00", "02:00");
  await saved(admin, "/slots").toContainEqual(expect.objectContaining({ start: at("01:00", 15) }));
  await button(page, "Next day").click();
  expect(await hoursOf("08:45–09:30")).toBeCloseTo(0.75, 1);
  await button(page, "Next day").click();
  await expect(button(page, "Blechlawine, 01:00–02:00")).toBeVisible();

  await addSlot("27/03/2027", "02:30", "04:00");
  await expect(sheet(page)).toContainText("This time does not exist");
  await field(page, "Festival day").fill("26/10/2047");
  await fillSpan(page, "01:00", "04:00");
  await button(sheet(page), "Save").click();
  await saved(admin, "/slots").toHaveLength(7);
  const longNight = (await admin.get("/slots")).at(-1);
  await page.goto(`/e/${admin.eventId}/timetable?slot=${longNight.id}`);
  await expect(sheet(page)).toContainText("Sun 27 Oct, 01:00–04:00");
  expect((await block(page, longNight).boundingBox()).width / hour).toBeCloseTo(4, 1);
});

test("a mouse moves, resizes and books, sees a conflict coming, and undoes it all offline @laptop", async ({
  server,
  openAs,
}) => {
  const { admin, rooms, slots, booking } = await lineUp(server);
  const page = await openAs(admin, "resources?tab=timeline", INSTALLED);
  const box = await block(page, booking).boundingBox();
  const hour = box.width / 3;
  const lane = (await page.getByTestId(`lane-${rooms[0].id}`).boundingBox()).height;
  await goOffline(page);

  await pull(page, middleOf(box), hour, -lane);
  await expect(page.getByTestId("draft")).toContainText("Does not belong here");
  await page.mouse.move(middleOf(box).x + hour / 2, middleOf(box).y + lane, { steps: 4 });
  await page.mouse.up();
  await expect(block(page, booking)).toHaveAccessibleName("Kiosk Royal, 19:30–22:30");

  const moved = await block(page, booking).boundingBox();
  await pull(page, { ...middleOf(moved), x: moved.x + moved.width - 4 }, hour);
  await page.mouse.up();
  await expect(block(page, booking)).toHaveAccessibleName("Kiosk Royal, 19:30–23:30");

  await pull(page, middleOf(await block(page, slots[1]).boundingBox()), -hour);
  await expect(page.getByTestId("draft")).toContainText("changeover after Kiosk Royal");
  await page.mouse.up();
  await button(question(page), "Cancel").click();
  await expect(block(page, slots[1])).toHaveAccessibleName("Blechlawine, 22:00–23:00");

  await pull(page, { ...middleOf(box), x: box.x + 2 * hour }, 2 * hour);
  await page.mouse.up();
  await choose(page, "Act", "Blechlawine");
  await button(sheet(page), "Save").click();
  await expect(button(page, "Blechlawine, 21:00–23:00")).toBeVisible();
  await button(page, /^Undo: Blechlawine/).click();
  await button(page, /^Undo: Kiosk Royal/).click();
  await expect(block(page, booking)).toHaveAccessibleName("Kiosk Royal, 19:30–22:30");

  await goOnline(page);
  await expectLive(page);
  await saved(admin, "/bookings").toMatchObject([
    { resourceId: rooms[1].id, ...during("19:30", "22:30") },
  ]);
});

test("fingers pinch about their middle, and drag after a long press @phone", async ({
  server,
  openAs,
}) => {
  const { admin, slots } = await lineUp(server);
  const page = await openAs(admin, "timetable");
  const screen = await page.context().newCDPSession(page);
  const touch = (type, ...touchPoints) =>
    screen.send("Input.dispatchTouchEvent", { type, touchPoints });
  const before = await block(page, slots[0]).boundingBox();
  const centre = middleOf(before);

  const fingers = (spread) =>
    [-spread, spread].map((dx, id) => ({ id, x: centre.x + dx, y: centre.y + 250 }));
  await touch("touchStart", ...fingers(68));
  for (let spread = 64; spread >= 24; spread -= 4) await touch("touchMove", ...fingers(spread));
  await touch("touchEnd");
  await expect
    .poll(async () => (await block(page, slots[0]).boundingBox()).width)
    .toBeLessThan(before.width * 0.7);
  const after = await block(page, slots[0]).boundingBox();
  expect(Math.abs(middleOf(after).x - centre.x)).toBeLessThan(12);

  const from = middleOf(after);
  await touch("touchStart", from);
  await expect(page.getByTestId("draft")).toBeVisible();
  for (let step = 1; step <= 6; step++)
    await touch("touchMove", { ...from, x: from.x - (after.width * step) / 6 });
  await touch("touchEnd");
  await saved(admin, `/slots/${slots[0].id}`).toMatchObject(during("19:00", "20:00"));
});

test("check 11: a liaison houses an act, prints its sign, absorbs a delay and mends the conflict @phone", async ({
  server,
  openAs,
  browser,
}) => {
  const { admin, acts, rooms, slots } = await lineUp(server);
  await admin.post("/bookings", {
    resourceId: rooms[0].id,
    ...during("22:15", "23:30"),
    purpose: "Press",
  });
  const ride = await admin.post("/shuttles", {
    passengers: 5,
    pickup: "Gate",
    dropoff: "Hotel",
    pickupAt: at("23:15"),
    actId: acts[1].id,
  });
  const page = await openAs(admin, "resources?tab=housing");

  await button(page, /^Auto-assign/).click();
  await expect(sheet(page)).toContainText("Blechlawine → Room 2");
  await button(page, "Make 1 booking").click();
  await expect(page.getByText("Every act with a set has a room.")).toBeVisible();

  await openScreen(page, "Artists");
  await button(page, /Kiosk Royal/).click();
  await button(page, /^Room 1/).click();
  await button(sheet(page), "Door sign").click();
  expect(await printAndRead(browser, await lastPrintout(page))).toMatchObject([
    { widthMm: 297, heightMm: 210, text: "Room 1 Kiosk Royal Fri 12 Jul 19:00–22:00" },
  ]);
  await button(sheet(page), "Close").click();

  await button(page, /^Main/).click();
  await button(sheet(page), "Delay").click();
  await page.getByRole("checkbox", { name: "+40" }).click();
  await expect(sheet(page)).toContainText("1 new conflict");
  await button(page, "Move 5 entries").click();
  await button(question(page), "Save anyway").click();
  await saved(admin, `/shuttles/${ride.id}`).toMatchObject({ pickupAt: at("23:55") });
  expect(await admin.get(`/slots/${slots[1].id}`)).toMatchObject(during("22:40", "23:40"));

  await openScreen(page, "Resources");
  await button(page, "More").click();
  await button(page, "Add resources").click();
  await field(page, "Name").fill("Room 3–5");
  await button(sheet(page), "Save").click();
  await saved(admin, "/resources").toHaveLength(6);
  await tab(page, "Conflicts (1)").click();
  await expect(page.getByText("1 door sign is out of date.")).toBeVisible();
  await button(page, "Move Kiosk Royal to Room 3").click();
  await expect(page.getByText("No open conflicts.")).toBeVisible();
  await button(page, "Print again").click();
  await expect(page.getByText("1 door sign is out of date.")).toBeHidden();
  expect(await lastPrintout(page)).toMatch(/Room 3.*19:40–22:40/s);
});

test("a card follows check-in, check-out and cleaning, and a reader sees it with no edit control @laptop", async ({
  server,
  openAs,
}) => {
  const { admin, invite, acts, rooms, slots } = await lineUp(server);
  const minutesOn = (minutes) => new Date(Date.now() + minutes * 60_000).toISOString();
  await admin.post("/bookings", {
    actId: acts[1].id,
    resourceId: rooms[1].id,
    start: minutesOn(-60),
    end: minutesOn(60),
  });
  const reader = await openAs(
    await invite("staff", { resources: "read", artists: "read" }),
    "resources",
  );
  const page = await openAs(admin, "resources");
  const card = reader.getByTestId(`occupancy-${rooms[1].id}`);
  const edits =
    /^(Add|Book$|Book or|Edit|Delete|Delay|Check (in|out)|Cleaned|Auto-assign|Import|Move)/;

  await expect(card).toContainText(/Occupied.*Blechlawine · until/);
  await expect(button(reader, edits)).toHaveCount(0);
  await button(page, "Check in: Blechlawine").click();
  await button(page, "Check out: Blechlawine").click();
  await expect(card).toContainText(/Turning over.*To be cleaned after Blechlawine/);
  await button(page, "Cleaned: Blechlawine").click();
  await expect(card).toContainText("Free");

  await button(page, /Now, /).click();
  await field(page, "Time, date").fill("12/07/2047");
  await field(page, "Time, time").fill("20:30");
  await button(sheet(page), "Show").click();
  await page.getByRole("checkbox", { name: "Occupied · 2" }).click();
  await expect(page.getByTestId(/^occupancy-/)).toHaveText([
    /Room 1.*until 22:00/,
    /Main.*until 21:00.*Next: Blechlawine, 22:00/,
  ]);

  await button(page, "More").click();
  await button(page, "Print and export").click();
  const download = page.waitForEvent("download");
  await button(page, "All bookings as CSV").click();
  expect((await download).suggestedFilename()).toBe("Testival Bookings.csv");

  await tab(reader, "No room").click();
  await expect(reader.getByText("Blechlawine")).toBeVisible();
  await expect(button(reader, edits)).toHaveCount(0);
  await openScreen(reader, "Timetable");
  await pull(reader, middleOf(await block(reader, slots[0]).boundingBox()), 60);
  await expect(reader.getByTestId("draft")).toHaveCount(0);
  await reader.mouse.up();
  await expect(async () => {
    await block(reader, slots[0]).click({ timeout: 1000 });
    await expect(sheet(reader)).toContainText("15 min changeover", { timeout: 1000 });
  }).toPass();
  await expect(button(reader, edits)).toHaveCount(0);
  await button(reader, "Open act").click();
  await expect(reader.getByRole("heading", { name: "Kiosk Royal" })).toBeVisible();
  await expect(button(reader, edits)).toHaveCount(0);
});
