const WIDEST_LETTER = 1.2;

/**
 * A print template runs no script, so widths are estimated, in em. They follow DejaVu Sans Bold,
 * which Linux often prints with and which is wider than Arial.
 */
const LETTER_WIDTHS: readonly [RegExp, number][] = [
  [/[ijlIJ.,:;'|·/ -]/, 0.42],
  [/[frt!()"–]/, 0.53],
  [/[a-ln-vx-z\dß-åç-ÿEFLSTY]/, 0.73],
  [/[а-еёзи-лн-ух-чъь-эя]/, 0.76],
  [/[A-LN-VX-ZÀ-ÅÇ-Ý]/, 0.85],
];

function widthOf(text: string): number {
  let width = 0;
  for (const letter of text)
    width += LETTER_WIDTHS.find(([letters]) => letters.test(letter))?.[1] ?? WIDEST_LETTER;
  return width;
}

const SPACE = widthOf(" ");

function linesNeeded(words: readonly number[], lineWidth: number): number {
  let lines = 0;
  let used = Infinity;
  for (const word of words) {
    used += SPACE + word;
    if (used <= lineWidth) continue;
    // A broken word may leave a letter's room unused on each of its lines.
    lines += word > lineWidth ? Math.ceil(word / (lineWidth - WIDEST_LETTER)) : 1;
    used = word;
  }
  return lines;
}

/** All lengths share one unit, which the result has too. */
interface TextBox {
  width: number;
  height: number;
  largest: number;
  /** A long word is broken rather than set smaller than this. */
  wholeWordsFrom: number;
  lineHeight: number;
}

/** The largest type in which a text fits its box. */
export function fittedSize(text: string, box: TextBox): number {
  const words = text.split(/[ \t\r\n]+/).map(widthOf);
  // Just under the full width, so that rounding cannot break the longest word.
  const keepingWords = (0.99 * box.width) / Math.max(...words);
  let size = Math.min(box.largest, Math.max(keepingWords, box.wholeWordsFrom));
  while (linesNeeded(words, box.width / size) * size * box.lineHeight > box.height) size *= 0.97;
  return Math.floor(size * 10) / 10;
}
