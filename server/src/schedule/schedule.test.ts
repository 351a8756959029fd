import { randomUUID } from "node:crypto";
import { conflictsIn } from "@festival/core/schedule/conflicts";
import { delayedSlots, editOf, planDelay } from "@festival/core/schedule/delay";
import { scheduleOf } from "@festival/core/schedule/schedule";
import { UndoHistory } from "@festival/core/schedule/undo";
import { expect, test } from "vitest";
import { CALENDAR, iso } from "../../../core/test/schedule";
import { openDevice } from "../../test/device";
import { createFestival } from "../../test/festival";
import { serverForFile } from "../../test/server";

const server = serverForFile();
const during = (from, to) => ({ start: iso(from), end: iso(to) });

async function festivalWithASet() {
  const festival = await createFestival(server);
  const { admin } = festival;
  const act = await admin.post("/acts", { name: "Kiosk Royal" });
  const stage = await admin.post("/resources", { kind: "stage", name: "Main" });
  const room = await admin.post("/resources", { kind: "dressing", name: "Room 1" });
  const slot = await admin.post("/slots", {
    actId: act.id,
    stageId: stage.id,
    ...during("20:00", "21:00"),
    changeoverMin: 15,
  });
  const booking = await admin.post("/bookings", {
    actId: act.id,
    resourceId: room.id,
    ...during("18:00", "22:00"),
    notes: "Needs a doctor",
    plate: "B-KR 1",
  });
  const ride = await admin.post("/shuttles", {
    passengers: 2,
    pickup: "Gate",
    dropoff: "Hotel",
    pickupAt: iso("22:30"),
    actId: act.id,
    slotId: slot.id,
  });
  return { ...festival, act, stage, room, slot, booking, ride };
}

async function deviceWithUndo(member) {
  const device = await openDevice(member);
  const { engine } = device;
  const viewer = { userId: member.userId, ...(await member.get("")) };
  const history = new UndoHistory({
    source: engine.replica,
    edit: (edits) => engine.edit(edits),
    newId: randomUUID,
  });
  return {
    ...device,
    apply: (...edits) => history.apply("", edits, viewer),
    undo: () => history.undo(history.last),
  };
}

test("check 2: the API saves a conflicting slot without asking, and lists it until it is mended", async () => {
  const { admin, act, stage, room, slot } = await festivalWithASet();
  expect(room.turnaroundMin).toBe(0);
  const second = await admin.post("/slots", {
    actId: act.id,
    stageId: stage.id,
    ...during("21:10", "22:00"),
  });
  expect(await admin.get("/conflicts")).toEqual([
    { kind: "slotOverlap", ids: [slot.id, second.id] },
  ]);
  await admin.put(`/slots/${second.id}`, { start: iso("21:15") });
  expect(await admin.get("/conflicts")).toEqual([]);
});

test("case 6: two offline devices book one room for one hour; both are kept and both flagged", async () => {
  const { admin, invite, act, room } = await festivalWithASet();
  const devices = [await openDevice(admin), await openDevice(await invite("management"))];
  const ids = [];
  for (const { engine, network } of devices) {
    network.offline = true;
    ids.push(
      await engine.create("bookings", {
        actId: act.id,
        resourceId: room.id,
        ...during("10:00", "11:00"),
      }),
    );
    network.offline = false;
  }
  for (const device of [...devices, ...devices]) await device.sync();
  const expected = [{ kind: "bookingOverlap", ids: expect.arrayContaining(ids) }];
  expect(await admin.get("/conflicts")).toEqual(expected);
  for (const { engine } of devices)
    expect(conflictsIn(scheduleOf(engine.replica))).toEqual(expected);
});

test("the timetable shows Staff who is where, but no booking's notes or plate", async () => {
  const { invite, booking } = await festivalWithASet();
  expect(await (await invite("staff")).get("/bookings")).toEqual([
    { ...booking, notes: "", plate: "" },
  ]);
});

test("a resource in use cannot be deleted; a deleted act takes its slots and bookings, and leaves its rides", async () => {
  const { admin, act, stage, room } = await festivalWithASet();
  for (const { id } of [stage, room]) {
    const { status, body } = await admin.request("DELETE", `/resources/${id}`);
    expect([status, body.message]).toEqual([409, expect.stringContaining("Kiosk Royal")]);
  }
  await admin.delete(`/acts/${act.id}`);
  expect([await admin.get("/slots"), await admin.get("/bookings")]).toEqual([[], []]);
  expect(await admin.get("/shuttles")).toMatchObject([
    { actId: null, slotId: null, actName: "Kiosk Royal" },
  ]);
});

test("a delay is all or nothing, and one undo takes all of it back", async () => {
  const { admin, slot, booking } = await festivalWithASet();
  const device = await deviceWithUndo(admin);
  function delay() {
    const schedule = scheduleOf(device.engine.replica);
    const slots = delayedSlots(schedule, { slot, scope: "day" }, CALENDAR);
    return device.apply(
      ...planDelay(schedule, device.rows("shuttles"), { slots, minutes: 40, now: 0 }).map(editOf),
    );
  }
  async function savedTimes() {
    await device.sync();
    const rows = await Promise.all(
      ["/slots", "/bookings", "/shuttles"].map((path) => admin.get(path)),
    );
    return rows.flat().map(({ start, pickupAt }) => start ?? pickupAt);
  }
  await delay();
  expect(await savedTimes()).toEqual(["20:40", "18:40", "23:10"].map(iso));
  await device.undo();
  expect(await savedTimes()).toEqual(["20:00", "18:00", "22:30"].map(iso));
  await delay();
  await admin.delete(`/bookings/${booking.id}`);
  expect(await savedTimes()).toEqual(["20:00", "22:30"].map(iso));
});

test("undo brings a deleted slot back with its rides, and goes on to the step before", async () => {
  const { admin, slot, ride } = await festivalWithASet();
  const device = await deviceWithUndo(admin);
  await device.apply({
    action: "update",
    collection: "slots",
    id: slot.id,
    values: { end: iso("21:30") },
  });
  await device.apply({ action: "delete", collection: "slots", id: slot.id });
  await device.undo();
  await device.undo();
  await device.sync();
  const [restored] = await admin.get("/slots");
  expect(restored).toEqual({ ...slot, id: expect.any(String), version: expect.any(Number) });
  expect((await admin.get(`/shuttles/${ride.id}`)).slotId).toBe(restored.id);
});

test("undo does not overwrite what someone else has changed since", async () => {
  const { admin, booking } = await festivalWithASet();
  const device = await deviceWithUndo(admin);
  await device.apply({
    action: "update",
    collection: "bookings",
    id: booking.id,
    values: { partySize: 5 },
  });
  await device.sync();
  await admin.put(`/bookings/${booking.id}`, { partySize: 7 });
  await device.sync();
  await expect(device.undo()).rejects.toMatchObject({ code: "changedSince" });
  expect(device.rows("bookings")[0].partySize).toBe(7);
});

test.each([
  ["room-settings", "beforeMin"],
  ["shuttle-settings", "boardingMin"],
])("an event has one row of %s, whatever id it is given", async (collection, field) => {
  const { admin } = await createFestival(server);
  await admin.post(`/${collection}`, { id: admin.eventId, [field]: 10 });
  await admin.post(`/${collection}`, { [field]: 20 });
  expect(await admin.get(`/${collection}`)).toMatchObject([{ [field]: 20 }]);
});
