import { writeFileSync } from "node:fs";
import { threePageRider } from "../server/test/riders.js";
import { printAndRead } from "./support/pdf.js";
import {
  button,
  choose,
  expect,
  field,
  giveFiles,
  goOffline,
  goOnline,
  INSTALLED,
  lastPrintout,
  sheet,
  test,
} from "./support/test.js";

const choosePdf = (page, buffer) =>
  giveFiles(page, button(page, /^PDF:/), {
    name: "Bühne.pdf",
    mimeType: "application/pdf",
    buffer,
  });

const progress = (page) => page.getByRole("progressbar", { name: "Packing progress" });
const mark = (page, item, status) =>
  page.getByRole("radiogroup", { name: item }).getByRole("radio", { name: status }).click();

test("checks 3 and 4: a three-page rider becomes a pack list, is half packed and labelled @phone", async ({
  festival,
  openAs,
  browser,
}) => {
  const { admin } = festival;
  const act = await admin.post("/acts", { name: "Paper Lanterns" });
  const stage = await admin.post("/resources", { kind: "stage", name: "Lake Stage" });
  await admin.post("/slots", {
    actId: act.id,
    stageId: stage.id,
    start: "2027-07-09T18:00:00Z",
    end: "2027-07-09T19:00:00Z",
  });

  const office = await openAs(await festival.invite("management"), "riders");
  await button(office, "Upload rider").click();
  await choose(office, "Act", "Paper Lanterns");
  await choosePdf(office, await threePageRider());
  await button(office, "Upload").click();
  await expect(office.getByText("Read by the built-in reader.")).toBeVisible({ timeout: 30_000 });
  await expect(office.getByText("Page 1: “2x cymbal stands”")).toBeVisible();
  await button(office, /^2 × cymbal stands/).click();
  await field(office, "Quantity").fill("3");
  await button(office, "Save").click();
  await button(office, "Accept 4 items").click();
  await expect(progress(office)).toHaveAttribute("aria-valuenow", "0");

  const crew = await openAs(
    await festival.invite("staff", { timetable: "none" }),
    "riders",
    INSTALLED,
  );
  await expect(button(crew, "Upload rider")).toHaveCount(0);
  await button(crew, /^Paper Lanterns/).click();
  await goOffline(crew);
  await mark(crew, "3 × cymbal stands", "Packed");
  await mark(crew, "1 × Ampeg 8x10 cabinet", "Packed");
  await expect(crew.getByText("50%")).toBeVisible();

  await button(crew, "Print labels").click();
  for (const [roll, widthMm, heightMm] of [
    ["62 × 29 mm", 62, 29],
    ["62 × 100 mm", 100, 62],
    ["29 × 90 mm", 90, 29],
  ]) {
    await crew.getByRole("radio", { name: roll }).click();
    await button(crew, "Print 4 labels").click();
    await expect.poll(() => lastPrintout(crew)).toContain(`${widthMm}mm ${heightMm}mm`);
    const labels = await printAndRead(browser, await lastPrintout(crew));
    expect(labels).toMatchObject(Array(4).fill({ widthMm, heightMm }));
    expect(labels[0].text).toMatch(
      /^Paper Lanterns 3 × cymbal stands Fri,? 9 Jul, 20:00 · Lake Stage$/,
    );
  }

  await goOnline(crew);
  await expect(progress(office)).toHaveAttribute("aria-valuenow", "50", { timeout: 20_000 });
});

test("a PDF that is too large or unreadable says so, and its items are entered by hand @laptop", async ({
  festival,
  openAs,
}) => {
  const act = await festival.admin.post("/acts", { name: "Night Bus" });
  const page = await openAs(festival.admin, `artists/${act.id}`);
  await button(page, "Upload rider").click();
  // From disk: Playwright takes many seconds to hand over a buffer of this size.
  const oversized = test.info().outputPath("oversized.pdf");
  writeFileSync(oversized, Buffer.alloc(20 * 1024 * 1024 + 1));
  await giveFiles(page, button(page, /^PDF:/), oversized);
  await expect(sheet(page).getByText("A rider may be at most 20 MB.")).toBeVisible();
  await expect(button(sheet(page), "Enter items by hand")).toBeVisible();
  await choosePdf(page, Buffer.from("Dear promoter"));
  await button(page, "Upload").click();

  const cause = page.getByText("This file is not a PDF.");
  await expect(cause).toBeVisible({ timeout: 30_000 });
  const retried = page.waitForResponse(
    (response) => response.url().endsWith("/parse") && response.ok(),
  );
  await button(page, "Retry").click();
  await retried;
  await expect.poll(() => festival.admin.get("/riders")).toMatchObject([{ status: "failed" }]);
  await expect(cause).toBeVisible({ timeout: 30_000 });
  await button(page, "Enter items by hand").click();
  await field(page, "Item").fill("Ice");
  await button(page, "Save").click();
  await button(page, /^1 × Ice/).click();
  await button(page, "Remove").click();
  await button(page, "Undo").click();
  await button(page, "Accept 1 item").click();
  await mark(page, "1 × Ice", "Loaded");
  await expect
    .poll(() => festival.admin.get("/pack-items"))
    .toMatchObject([{ name: "Ice", status: "loaded" }]);
});
