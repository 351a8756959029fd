import { getDocument } from "pdfjs-dist/legacy/build/pdf.mjs";

const toMillimetres = (points) => Math.round((points / 72) * 25.4);

/** Prints HTML to a real PDF, and reads back each page's size and text. */
export async function printAndRead(browser, html) {
  const page = await browser.newPage({ isMobile: false });
  await page.setContent(html);
  const bytes = await page.pdf({ preferCSSPageSize: true });
  await page.close();
  const pdf = await getDocument({ data: new Uint8Array(bytes), verbosity: 0 }).promise;
  const pages = [];
  for (let number = 1; number <= pdf.numPages; number++) {
    const printed = await pdf.getPage(number);
    const { items } = await printed.getTextContent();
    const [, , width, height] = printed.view;
    pages.push({
      widthMm: toMillimetres(width),
      heightMm: toMillimetres(height),
      items,
      // Where a line wraps depends on the system's fonts, so each line's end reads as a space.
      text: items.map(({ str, hasEOL }) => (hasEOL ? `${str} ` : str)).join(""),
    });
  }
  await pdf.destroy();
  return pages;
}
