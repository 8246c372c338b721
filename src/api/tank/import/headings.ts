// What stands above a section: each column's heading, the titles, and the tanks' names.
import findLast from 'lodash/findLast';
import uniq from 'lodash/uniq';
import { sampleOf } from './cells';
import type { Cell } from './found';
import { isHeadingWord, plain, WORDLESS, WORDS } from './words';

export interface Heading {
  /** As the file has it. */
  shown: string;
  /** Its cells from the top down, in plain letters. */
  cells: string[];
  text: string;
  /** A heading above it or to its left that spans several columns, such as "Trim by stern". */
  group: string;
}

export interface Headings {
  byColumn: (column: number) => Heading;
  /** Whether any row looks like headings. */
  isHeaded: boolean;
  /** Every other cell above, in plain letters. */
  titles: string[];
  name?: string;
  /** The last rows above, from the bottom up. */
  nearest: string[][];
}

const MAX_HEADING_ROWS = 4;
const MAX_NAME_LENGTH = 60;
export const NAME_LABEL =
  /^(tank|tk|compartment|name|tanque|cuve|резервуар|танк)( ?(no|nr|id|name|number|#|№))?\.? ?:?$/;
const AXIS_WORDS = [WORDS.trim, WORDS.heel, WORDS.correction];
const SIDE_WORDS = [WORDS.stern, WORDS.head, WORDS.port, WORDS.starboard];
/** "Heel = 0" and "without trim" say what the columns are not. */
const DENIAL = /(^|[^\d.,])0([.,]0+)?(?![\d.,])|\b(even|no|without|zero)\b/;

/** Without the apostrophe that keeps it text in a spreadsheet. */
export function asName(text: string): string {
  return [
    ...text
      .replace(/^'/, '')
      .replace(/[\s\0-\x1f]+/g, ' ')
      .trim(),
  ]
    .slice(0, MAX_NAME_LENGTH)
    .join('');
}

function nameIn(rows: string[][], titleRows: string[][]): string | undefined {
  const filled = (each: string[][]): string[][] => each.map((row) => row.filter(Boolean)).reverse();
  const labelled = filled(rows).flatMap((row) =>
    row.flatMap((cell, at) => {
      const [, label, value] = /^([^:]{1,20}):(.*)$/.exec(cell) ?? [];
      if (label && value.trim() && NAME_LABEL.test(plain(label))) return value;
      const isLabel = NAME_LABEL.test(plain(cell)) && row[at + 1];
      return isLabel && (row.length === 2 || !isHeadingWord(plain(row[at + 1]))) ? row[at + 1] : [];
    }),
  );
  const titles = filled(titleRows);
  const namesTank = (cell: string): boolean =>
    WORDS.tank.test(plain(cell)) && !/table|chart|calibrat/i.test(cell);
  const isShortName = (row: string[]): boolean =>
    row.length === 1 &&
    /^(?=.*\d)(?=.*[a-z])[\w .()/-]{1,24}$/i.test(row[0]) &&
    !isHeadingWord(plain(row[0])) &&
    !WORDS.page.test(plain(row[0]));
  const name = labelled[0] ?? titles.flat().find(namesTank) ?? titles.find(isShortName)?.[0];
  return name && asName(name);
}

/** "Tank, 1P" or "Issued, 2019" is a title: its digits must not join the heading below and pass for a trim. */
function isLabelledValue(row: string[]): boolean {
  const [label, value, ...others] = row.filter(Boolean).map(plain);
  const isPair = others.length === 0 && /^\D+$/.test(label) && /\d/.test(value ?? '');
  return isPair && !isHeadingWord(label) && !isHeadingWord(value);
}

/** Headings are the last rows that fill most columns of figures, with any between and below them. */
export function headingsOf(above: Cell[][], columns: number[]): Headings {
  const rows = sampleOf(above).map((row) => row.map((cell) => String(cell ?? '').trim()));
  const isDense = (row: string[]): boolean => {
    const filled = columns.filter((column) => row[column]).length;
    return filled > columns.length / 2 || (filled > 0 && filled === columns.length - 1 && !row[columns[0]]);
  };
  const isRule = (row: string[]): boolean => row.every((cell) => /^[-=_:+| ]*$/.test(cell));
  const isPageNumber = (row: string[]): boolean =>
    row.some((cell) => WORDS.page.test(plain(cell))) && !row.some((cell) => isHeadingWord(plain(cell)));

  const own: string[][] = [];
  let passed: string[][] = [];
  let top = rows.length;
  for (let at = rows.length - 1; at >= 0 && own.length + passed.length < MAX_HEADING_ROWS; at--) {
    const row = rows[at];
    if (own.length > 0 && (!row.some(Boolean) || isLabelledValue(row))) break;
    if (isRule(row) || isPageNumber(row)) continue;
    // Folded columns may be headed over the first block only.
    const isWords = columns.slice(0, 2).every((column) => isHeadingWord(plain(row[column] ?? '')));
    if (!isDense(row) && !isWords) passed.unshift(row);
    else {
      own.unshift(row, ...passed);
      [top, passed] = [at, []];
    }
  }

  const titleRows = rows.slice(0, top);
  const spanning = [rows[top - 1] ?? [], ...own.slice(0, -1)].map((row) =>
    row.map((cell) => cell && plain(cell)),
  );
  const groupOf = (column: number): string =>
    spanning
      .map((row) => findLast(row, (cell, at) => !!cell && at > columns[0], column) ?? '')
      .filter(hasGroupWords)
      .join(' ');
  const known = new Map<number, Heading>();
  const byColumn = (column: number): Heading => {
    if (!known.has(column)) {
      const shown = own.map((row) => row[column]).filter(Boolean);
      const cells = shown.map(plain);
      known.set(column, { shown: shown.join(' '), cells, text: cells.join(' '), group: groupOf(column) });
    }
    return known.get(column)!;
  };
  return {
    byColumn,
    isHeaded: own.length > 0,
    titles: titleRows.flat().filter(Boolean).map(plain),
    name: nameIn([...titleRows, ...own.slice(0, -1)], titleRows),
    nearest: rows.slice(-MAX_HEADING_ROWS - 2).reverse(),
  };
}

/** The names of tanks side by side: the nearest row that has another text over each one's columns. */
export function namesOver({ nearest }: Headings, spans: [from: number, to: number][]): string[] {
  const isName = (cell: string): boolean =>
    /[^\d\s.,+\-−?]/.test(cell) && (WORDS.tank.test(plain(cell)) || !isHeadingWord(plain(cell)));
  const byRow = nearest.map((row) => spans.map(([from, to]) => row.slice(from, to + 1).find(isName) ?? ''));
  return byRow.find((names) => names.every(Boolean) && uniq(names).length > 1)?.map(asName) ?? [];
}

export function hasGroupWords(text: string): boolean {
  if (WORDLESS.test(text) || DENIAL.test(text)) return false;
  // "1 port" is a tank.
  return (/\d/.test(text) ? AXIS_WORDS : [...AXIS_WORDS, ...SIDE_WORDS]).some((pattern) =>
    pattern.test(text),
  );
}
