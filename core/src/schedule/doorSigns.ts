import { fittedSize } from "../fitText";
import { A4_LANDSCAPE, markup, printout, type Printout } from "../html";
import type { TimeFormats } from "../time/format";
import { DAY } from "../time/zone";
import { byStart, spanOf, type Booking, type Entry, type Schedule } from "./schedule";

const MARGIN_MM = 12;
const WIDTH_MM = A4_LANDSCAPE.widthMm - 2 * MARGIN_MM;
const LINE_HEIGHT = 1.2;

/** Each part's box and largest type, in millimetres. Type of 24 mm reads well from five metres. */
const PARTS = {
  room: { height: 32, largest: 24 },
  name: { height: 100, largest: 60 },
  day: { height: 18, largest: 14 },
  times: { height: 32, largest: 26 },
};

const sizeOf = (text: string, part: keyof typeof PARTS) =>
  fittedSize(text, {
    ...PARTS[part],
    width: WIDTH_MM,
    wholeWordsFrom: PARTS.room.largest,
    lineHeight: LINE_HEIGHT,
  });

/** The name for anything that hangs on a door: an alias hides the act's own. */
export function publicNameOf(schedule: Schedule, entry: Entry): string {
  return schedule.act(entry.actId)?.alias || schedule.nameOf(entry);
}

const roomOf = (schedule: Schedule, booking: Booking) =>
  schedule.resource(booking.resourceId)?.name ?? "";

/** What a sign says, in any language: kept in `printedSign` to notice a change. */
export const signTextOf = (schedule: Schedule, booking: Booking) =>
  [booking.start, roomOf(schedule, booking), publicNameOf(schedule, booking), booking.end].join(
    "\n",
  );

export const isSignOutdated = (schedule: Schedule, booking: Booking) =>
  booking.printedSign !== "" &&
  !booking.checkedOutAt &&
  booking.printedSign !== signTextOf(schedule, booking);

/** One A4 page a booking. `unnamed` stands for a block that has no purpose. */
export function doorSigns(
  schedule: Schedule,
  bookings: readonly Booking[],
  { format, title, unnamed }: { format: TimeFormats; title: string; unnamed: string },
): Printout {
  const pages = bookings.map((booking) => {
    const { start, end } = spanOf(booking);
    const texts = {
      room: roomOf(schedule, booking),
      name: publicNameOf(schedule, booking) || unnamed,
      day: end - start < DAY ? format.day(start) : `${format.day(start)} – ${format.day(end)}`,
      times: `${format.time(start)}–${format.time(end)}`,
    };
    const parts = (Object.keys(PARTS) as (keyof typeof PARTS)[]).map(
      (part) =>
        markup`<div class="${part}" style="height:${PARTS[part].height}mm;font-size:${sizeOf(texts[part], part)}mm"><p dir="auto">${texts[part]}</p></div>`,
    );
    return markup`<section class="sheet">${parts}</section>`;
  });
  return printout({
    title,
    ...A4_LANDSCAPE,
    marginMm: MARGIN_MM,
    css: `
      .sheet { break-inside: avoid; font-weight: 700; line-height: ${LINE_HEIGHT}; text-align: center }
      .sheet div { display: flex; align-items: center; justify-content: center }
      .room { border-bottom: 1mm solid #000 }
      .day { font-weight: 400 }`,
    body: pages,
  });
}

export const outdatedSigns = (schedule: Schedule) =>
  schedule.rows.bookings.filter((booking) => isSignOutdated(schedule, booking)).sort(byStart);
