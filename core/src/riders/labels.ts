import { fittedSize } from "../fitText";
import { markup, printout, type Printout } from "../html";
import type { Row } from "../rows/registry";
import type { TimeFormats } from "../time/format";
import { toMs } from "../time/zone";
import { itemTitle } from "./packing";

/** Brother QL die-cut labels. Long ones are printed along the roll, so they lie on their side. */
export const LABEL_SIZES = {
  "62x29": { widthMm: 62, heightMm: 29, actPt: 10, itemPt: 13 },
  "62x100": { widthMm: 100, heightMm: 62, actPt: 20, itemPt: 26 },
  "29x90": { widthMm: 90, heightMm: 29, actPt: 11, itemPt: 14 },
};
export type LabelSize = keyof typeof LABEL_SIZES;

/** The printers leave 1.5 mm at a roll's edges and 3 mm at a label's ends. */
const MARGIN_MM = 3;
const LINE_HEIGHT = 1.15;
const MM_PER_POINT = 25.4 / 72;
/** Smaller type would not be read, so what is still too long ends in an ellipsis. */
const SMALLEST_PT = 6;
const HEIGHT_SHARES = { act: 0.32, item: 0.46, set: 0.22 };

type ActSet = Row<"riders">["sets"][number];

/** The set that things are being packed for: the next, or else the last. */
export const currentSet = (sets: readonly ActSet[], now: number): ActSet | undefined =>
  sets.find(({ end }) => toMs(end) > now) ?? sets.at(-1);

/** The time comes first: a stage's long name must not push it off. */
export const describeSet = ({ start, stage }: ActSet, format: TimeFormats) =>
  `${format.dayTime(start)} · ${stage}`;

const withinMarginsPt = (mm: number) => (mm - 2 * MARGIN_MM) / MM_PER_POINT;

/** One page for each item. */
export function labelPrintout(job: {
  size: LabelSize;
  actName: string;
  set: ActSet | undefined;
  items: readonly Pick<Row<"pack-items">, "name" | "qty">[];
  format: TimeFormats;
}): Printout {
  const { widthMm, heightMm, actPt, itemPt } = LABEL_SIZES[job.size];
  const text = (content: string, largest: number, part: keyof typeof HEIGHT_SHARES) => {
    const box = {
      width: withinMarginsPt(widthMm),
      height: withinMarginsPt(heightMm) * HEIGHT_SHARES[part],
      largest,
      wholeWordsFrom: SMALLEST_PT,
      lineHeight: LINE_HEIGHT,
    };
    const pt = Math.max(SMALLEST_PT, fittedSize(content, box));
    const lines = Math.floor(box.height / (pt * LINE_HEIGHT));
    return markup`<p style="font-size: ${pt}pt; -webkit-line-clamp: ${lines}">${content}</p>`;
  };
  const act = text(job.actName, actPt, "act");
  const set = text(job.set ? describeSet(job.set, job.format) : "", actPt * 0.9, "set");
  return printout({
    title: job.actName,
    widthMm,
    heightMm,
    marginMm: 0,
    css: `
      .sheet { display: flex; flex-direction: column; justify-content: space-between; overflow: hidden;
        height: ${heightMm - 0.5}mm; padding: ${MARGIN_MM}mm ${MARGIN_MM}mm ${MARGIN_MM - 0.5}mm }
      p { display: -webkit-box; -webkit-box-orient: vertical; line-height: ${LINE_HEIGHT}; overflow: hidden; font-weight: 700 }
      p:nth-child(3) { font-weight: 400 }`,
    body: job.items.map(
      (item) =>
        markup`<div class="sheet">${act}${text(itemTitle(item), itemPt, "item")}${set}</div>`,
    ),
  });
}
