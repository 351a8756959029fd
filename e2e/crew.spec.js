import { readFile } from "node:fs/promises";
import {
  button,
  choose,
  expect,
  field,
  fillDateTime,
  goOffline,
  goOnline,
  INSTALLED,
  openScreen,
  question,
  sheet,
  test,
} from "./support/test.js";

const alarm = (page) => page.getByRole("alert").filter({ hasText: /^\W*Emergency/ });
const notifications = (page) =>
  page.evaluate(async () =>
    (await (await navigator.serviceWorker.ready).getNotifications()).map(({ title }) => title),
  );

/** Chromium forgets a notification if the list is read while it is being put up. */
const noteWhenShown = (page) =>
  page.evaluate(() => {
    const { prototype } = ServiceWorkerRegistration;
    const show = prototype.showNotification;
    prototype.showNotification = function (...parameters) {
      return show.apply(this, parameters).then(() => (window.hasShown = true));
    };
  });

async function downloadedJson(page, name) {
  const [download] = await Promise.all([page.waitForEvent("download"), button(page, name).click()]);
  return JSON.parse(await readFile(await download.path(), "utf8"));
}

test("an emergency says when it is stuck, shows above a sheet and tells who has heard @notifications", async ({
  festival,
  openAs,
}) => {
  const profile = { displayName: "Sam Ott", phone: "+49 30 23125003" };
  const sam = await festival.invite("staff", { news: "none" }, profile);
  const sender = await openAs(festival.admin, "news", INSTALLED);
  const receiver = await openAs(sam, "tasks", { ...INSTALLED, permissions: ["notifications"] });
  await receiver.waitForFunction(() => navigator.serviceWorker.controller);
  await noteWhenShown(receiver);
  await button(receiver, "New task").click();

  await goOffline(sender);
  await button(sender, "New post").click();
  await field(sender, "Title").fill("Storm");
  await sender.getByRole("checkbox", { name: "Emergency" }).click();
  await button(sender, "Send emergency").click();
  await button(question(sender), "Send emergency").click();
  await expect(alarm(sender)).toContainText("Emergency NOT sent");

  await goOnline(sender);
  await expect(alarm(receiver)).toContainText("Storm");
  await receiver.waitForFunction(() => window.hasShown);
  expect(await notifications(receiver)).toEqual(["Emergency: Storm"]);
  await expect(alarm(sender)).toBeHidden();
  await expect(sender.getByTestId("post")).toContainText("Not yet: Sam Ott");
  await button(sender, "Who has heard?").click();
  await expect(button(sender, "Call Sam Ott")).toBeVisible();

  await button(receiver, "Acknowledge").click();
  await expect(alarm(receiver)).toBeHidden();
  await expect(sheet(receiver)).toBeVisible();
  await expect.poll(() => notifications(receiver)).toEqual([]);
  await expect(sheet(sender)).toContainText("1 of 1 acknowledged");
});

/** A finger or the mouse: press and hold one widget, and move it onto another. */
async function dragWidget(page, from, to, hasTouch) {
  const centreOf = async (type) => {
    const { x, y, width, height } = await page.getByTestId(`widget-${type}`).boundingBox();
    return { x: x + width / 2, y: y + height / 2 };
  };
  const [start, end] = [await centreOf(from), await centreOf(to)];
  const devtools = await page.context().newCDPSession(page);
  const touch = (type, ...touchPoints) =>
    devtools.send("Input.dispatchTouchEvent", { type, touchPoints });
  const pointer = hasTouch
    ? {
        down: (point) => touch("touchStart", point),
        move: (point) => touch("touchMove", point),
        up: () => touch("touchEnd"),
      }
    : {
        down: ({ x, y }) => page.mouse.move(x, y).then(() => page.mouse.down()),
        move: ({ x, y }) => page.mouse.move(x, y),
        up: () => page.mouse.up(),
      };
  await pointer.down(start);
  await expect(page.getByTestId(`widget-${from}`)).toHaveCSS("outline-style", "solid");
  for (const share of [0.1, 0.4, 0.7, 1])
    await pointer.move({
      x: start.x + (end.x - start.x) * share,
      y: start.y + (end.y - start.y) * share,
    });
  await pointer.up();
}

/** Presses a control before its new sheet has moved, and lets go once the sheet stands. */
async function clickWhileSheetRises(page, opener, control) {
  const realNow = await page.evaluateHandle(() => Date.now);
  await page.evaluate((stopped) => void (Date.now = () => stopped), Date.now());
  await opener.click();
  await control.hover();
  await page.mouse.down();
  await realNow.evaluate((now) => void (Date.now = now));
  await expect(sheet(page)).toHaveCSS("transform", "matrix(1, 0, 0, 1, 0, 0)");
  await page.mouse.up();
}

test("tasks reach the dashboard, whose widgets are dragged, removed and kept", async ({
  festival,
  openAs,
  hasTouch,
}) => {
  const sam = await festival.invite("staff", undefined, { displayName: "Sam Ott" });
  await festival.admin.post("/tasks", { scope: "global", title: "Sweep the stage" });
  const page = await openAs(sam, "tasks?tab=global");
  await page.getByRole("checkbox", { name: "Done: Sweep the stage" }).click();
  await button(page, "New task").click();
  await field(page, "Title").fill("Refuel");
  await choose(page, "Assignee", "Sam Ott");
  await fillDateTime(page, "Due", "09/07/2020", "20:30");
  await button(page, "Save").click();
  await page.getByRole("checkbox", { name: "Overdue · 1" }).click();
  await expect(page.getByTestId("task")).toHaveText([/Refuel.*Sam Ott.*20:30/]);

  await openScreen(page, "Dashboard");
  const savedOrder = async () =>
    (await sam.get("/dashboard-layouts"))[0]?.widgets.map(({ type }) => type);
  await expect(page.getByTestId("widget-tasks")).toContainText("Refuel");
  await page.getByTestId("widget-news").click({ trial: true });
  await dragWidget(page, "news", "timetable", hasTouch);
  await expect
    .poll(savedOrder)
    .toEqual(["news", "timetable", "tasks", "riders", "shuttles", "resources"]);

  const packing = page.getByRole("checkbox", { name: "Packing progress" });
  await clickWhileSheetRises(page, button(page, "Add or remove widgets"), packing);
  await expect(sheet(page).getByRole("checkbox")).toHaveCount(4);
  await expect.poll(savedOrder).not.toContain("riders");
  await page.reload();
  await expect(page.getByTestId(/^widget-/)).toHaveText([/Latest news/, /Next slots/, /My tasks/]);
  await button(page, /My tasks/).click();
  await expect(page.getByTestId("task")).toHaveText([/Refuel/]);
});

test("an Admin exports and erases an event, then exports and deletes their account @laptop", async ({
  festival: { admin },
  openAs,
}) => {
  await admin.post("/acts", { name: "Velvet Antenna" });
  const page = await openAs(admin, "settings?tab=event");
  expect((await downloadedJson(page, "Export event")).rows.acts).toMatchObject([
    { name: "Velvet Antenna" },
  ]);
  await button(page, "Erase event").click();
  await button(sheet(page), "Erase event").click();
  await expect(sheet(page)).toContainText("That is not the same.");
  await sheet(page).getByRole("textbox").fill("testival");
  await button(sheet(page), "Erase event").click();
  await expect(page.getByText("No events yet.")).toBeVisible();

  await openScreen(page, "Account");
  expect((await downloadedJson(page, "Export my data")).account.email).toBe(admin.email);
  await button(page, "Delete account").click();
  await sheet(page).getByRole("textbox").fill(admin.email);
  await button(sheet(page), "Delete account").click();
  await expect(field(page, "E-mail address")).toBeVisible();
  expect((await admin.root.request("GET", "/me")).status).toBe(401);
});
