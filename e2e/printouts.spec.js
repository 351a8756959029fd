import { LABEL_SIZES, labelPrintout } from "../core/src/riders/labels";
import { doorSigns } from "../core/src/schedule/doorSigns";
import { nameSign } from "../core/src/shuttles/paperwork";
import { timeFormats } from "../core/src/time/format";
import { booking, CALENDAR, room, scheduleWith } from "../core/test/schedule.js";
import { printAndRead } from "./support/pdf.js";
import { expect, test } from "./support/test.js";

const POINTS_PER_MM = 72 / 25.4;
const NAMES = [
  "Ada",
  "Nordlicht Orchester",
  "WE WERE PROMISED MOONWALKS, WITH MANY MORE FRIENDS: ".repeat(6).slice(0, 276),
  "W".repeat(500),
  "Щедрик Мумий Тролль",
  "東京スカパラダイスオーケストラ",
  "<b>&amp; Sons</b>",
  "DRUMMING WORKSHOP",
  "bedouin dub and hip hop band",
  "MORGAN MUNDO AND HER WONDROUS HOUND ORGAN",
  "Donaudampfschifffahrtsgesellschaftskapelle",
  "Dr. Johanna Hohenberg, Mohammed Abdou-Ngoma, Gudrun Oppenheim und Begleitung",
];
const format = timeFormats(CALENDAR.timezone, "en");
const squeezed = (text) => text.normalize("NFKC").replace(/\s/g, "");

/** The texts that need more room than their boxes have, in this system's font or in a wide one. */
async function overflowing(page, html, widthMm, selector) {
  const texts = [];
  for (const font of ["", 'font-family: "DejaVu Sans", Verdana']) {
    await page.setContent(`${html}<style>body { width: ${widthMm}mm; ${font} }</style>`);
    const found = await page.locator(selector).evaluateAll((boxes) => {
      const heights = boxes.map((box) => box.offsetHeight);
      for (const { style } of boxes)
        Object.assign(style, { height: "auto", webkitLineClamp: "none" });
      return boxes
        .filter(
          (box, index) => box.offsetHeight > heights[index] || box.scrollWidth > box.offsetWidth,
        )
        .map((box) => box.textContent);
    });
    texts.push(...found);
  }
  return texts;
}

test("check 11: any name fits its own A4 page, whole, as text and clear of the other lines @laptop", async ({
  browser,
  page,
}) => {
  const bookings = NAMES.map((name) => booking(name, "Garderobe 12", "18:00", "22:30"));
  const { html } = doorSigns(scheduleWith(room("Garderobe 12"), ...bookings), bookings, {
    format,
    title: "Signs",
    unnamed: "",
  });
  const pages = await printAndRead(browser, html);

  expect(pages.map(({ widthMm, heightMm, text }) => [widthMm, heightMm, squeezed(text)])).toEqual(
    NAMES.map((name) => [297, 210, squeezed(`Garderobe 12${name}Fri 9 Jul18:00–22:30`)]),
  );
  const typeSizeOf = (text) =>
    pages[1].items.find(({ str }) => str.includes(text)).height / POINTS_PER_MM;
  expect(typeSizeOf("Nordlicht")).toBeGreaterThan(35);
  for (const text of ["Garderobe", "18:00"]) expect(typeSizeOf(text)).toBeGreaterThan(23);
  expect(await overflowing(page, html, 273, ".sheet div")).toEqual([]);
});

test("a name sign holds any name and any event's name on one page @laptop", async ({
  browser,
  page,
}) => {
  for (const name of NAMES)
    expect(await overflowing(page, nameSign(name, name).html, 267, ".sheet")).toEqual([]);
  const pages = await printAndRead(browser, nameSign(NAMES[2], "Testival").html);
  expect(pages.map(({ text }) => squeezed(text))).toEqual([squeezed(`${NAMES[2]}Testival`)]);
});

test("a label holds a long name whole, and marks where it cuts a longer one @laptop", async ({
  browser,
  page,
}) => {
  const set = { start: "2027-07-09T18:00:00Z", stage: "THE WOODLAND ROUNDHOUSE AND GARDEN" };
  const label = (size, name) =>
    labelPrintout({ size, actName: name, set, items: [{ name, qty: 24 }], format });
  for (const size of Object.keys(LABEL_SIZES))
    for (const name of NAMES.filter(({ length }) => length <= 80)) {
      const { html, widthMm } = label(size, name);
      expect(await overflowing(page, html, widthMm, ".sheet, p"), size).toEqual([]);
    }

  const [cut, ...more] = await printAndRead(browser, label("62x29", NAMES[2]).html);
  expect(more).toEqual([]);
  expect(cut.text).toMatch(/^WE WERE .*….* 24 × WE WERE .*….* 20:00 · THE WOODLAND .* GARDEN$/);
  for (const { str, height } of cut.items) if (str.trim()) expect(height).toBeGreaterThan(5.9);
});
