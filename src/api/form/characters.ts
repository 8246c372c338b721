// The many ways in which keyboards and documents write a digit, a sign or a mark.

/** Arabic, Persian, Devanagari, Bengali and full-width. Each zero is followed by its nine digits. */
const ZEROS = [0x0660, 0x06f0, 0x0966, 0x09e6, 0xff10];

const SPELLINGS: [ascii: string, others: string][] = [
  // The katakana length marks are what a Japanese keyboard's minus key types.
  ['-', '‐‑‒–—―⁃−﹘﹣－ーｰ'],
  ['+', '＋'],
  ['.', '．。｡'],
  [',', '，、､،'],
  // The Arabic thousands mark, like an apostrophe, can only group.
  ["'", '’‘ʼ＇٬'],
];

/** The Arabic decimal mark can be nothing else, so it becomes the device's own. */
const ARABIC_DECIMAL = /٫/g;

const ASCII: Record<string, string | undefined> = {};
for (const zero of ZEROS)
  for (let digit = 0; digit < 10; digit++) ASCII[String.fromCharCode(zero + digit)] = String(digit);
for (const [ascii, others] of SPELLINGS) for (const other of others) ASCII[other] = ascii;

/** Soft hyphen, direction marks, zero-width characters and the byte-order mark. */
const INVISIBLE = /[\u00ad\u061c\u180e\u200b-\u200f\u202a-\u202e\u2060-\u2069\ufeff]/g;

/** What parts the cells and rows of a spreadsheet. */
export const CELL_BREAK = /[\t\n\v\f\r\u0085\u2028\u2029]+/g;

/** As nearly all typing is. */
const PLAIN = /^[!-~]*$/;

/** Leaves a tab where cells were parted, and one space for any other gap. */
export function toAscii(text: string, decimalMark: string): string {
  if (PLAIN.test(text)) return text;
  return text
    .replace(INVISIBLE, '')
    .replace(ARABIC_DECIMAL, decimalMark)
    .replace(/[^ -~]/g, (character) => ASCII[character] ?? character)
    .replace(CELL_BREAK, '\t')
    .replace(/[^\S\t]+/g, ' ')
    .trim();
}
