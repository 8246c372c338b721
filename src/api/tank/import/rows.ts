// A sheet's rows as numbers. On Hermes JSON reads a whole line several times faster than `readRow` reads its cells,
// so lines are respelled for it. Both read the same, but for numbers too large for any table.
import escapeRegExp from 'lodash/escapeRegExp';
import memoize from 'lodash/memoize';
import range from 'lodash/range';
import { OTHER_MARK } from '../../form/numberText';
import type { DecimalMark } from '../../language/numberFormat';
import { likelyGroupMark, MARKS, reread } from './ambiguous';
import { cellsOf, copyOf, filled, LOST_MINUS, readRow, readSlowly, sampleOf } from './cells';
import type { Cell, FileAnswers, Sheet } from './found';

/** Without one of these or a quote, JSON takes nothing but plain numbers. */
const MORE_THAN_PLAIN = ['e', 'E', 'l', '[', '{'];
const PLAIN_NUMBER = /^\s*-?(0|[1-9]\d*)([.,]\d+)?\s*$/;
/** Each costs a copy of its line, and a spreadsheet may export thousands of blank columns. */
const MOST_FILLERS = 12;
/** A number of more digits would be infinite. */
const LONGEST_FINITE = 308;

/** A cell that is the same from row to row, and no number: a blank, a star, FULL or the tank's name. */
interface Filler {
  column: number;
  text: string;
  cell: Cell;
  /** Between the marks on either side of it. */
  bare: string;
  quoted: string;
}

/** A mark stays wherever it groups no thousands, as in "12,5". */
function withoutGrouping(text: string, mark: string, delimiter: string): string {
  const [group, ends] = [`${escapeRegExp(mark)}\\d\\d\\d\\b`, `\\n${escapeRegExp(delimiter)}`];
  const [thousands, rest] = [`[${ends}]-?[1-9]\\d{0,2}${group}`, `[^${ends}${mark}]*`];
  // Hermes is fastest with many cells to a match, and with the rare millions last.
  const cells = `(?:${thousands}${rest}|[${ends}]${rest}|(?<=${thousands})${group}${rest}){1,200}`;
  return text.replace(new RegExp(cells, 'g'), (sound) => sound.replaceAll(mark, ''));
}

function respelled(text: string, delimiter: string, groupMark: string | undefined): string {
  let json = groupMark ? withoutGrouping(text, groupMark, delimiter) : text;
  const put = (from: string, to: string): void => {
    if (json.includes(from)) json = json.replaceAll(from, to);
  };
  for (const each of MORE_THAN_PLAIN) put(each, `?${each}`);
  // What is left of it must not pass for a decimal mark. No line has a quote of its own.
  if (groupMark && groupMark in OTHER_MARK) put(groupMark, '?"');
  for (const minus of '−–') put(minus, '-');
  // A gap that no blank cell has, or a lone "%" would pass for one.
  if (json.includes('%')) for (const end of ['\r', '\n', delimiter]) put(`%${end}`, `\r\r${end}`);
  if (delimiter === ',') return json;
  put(',', '.');
  put(delimiter, ',');
  return json;
}

function fillersOf(
  written: Cell[],
  above: Cell[],
  cells: Cell[],
  respell: (text: string) => string,
): Filler[] {
  const fillers: Filler[] = [];
  for (let column = 0; column < written.length; column++) {
    const text = written[column];
    if (text !== above[column] || typeof text !== 'string' || PLAIN_NUMBER.test(text)) continue;
    const [before, after] = [column > 0 ? ',' : '[', column < written.length - 1 ? ',' : ']'];
    const [bare, quoted] = [respell(text), JSON.stringify(text)].map((cell) => before + cell + after);
    if (fillers.push({ column, text, cell: cells[column], bare, quoted }) > MOST_FILLERS) return [];
  }
  return fillers;
}

/** Nothing, unless it has those fillers in their columns and numbers in all others. */
function parsed(line: string, fillers: Filler[]): Cell[] | undefined {
  let json = '[' + line + ']';
  for (let each = 0; each < fillers.length; each++) {
    const { bare, quoted } = fillers[each];
    const at = json.indexOf(bare);
    if (at < 0) return undefined;
    json = json.slice(0, at) + quoted + json.slice(at + bare.length);
  }
  try {
    const row: Cell[] = JSON.parse(json);
    for (let each = 0; each < fillers.length; each++)
      if (row[fillers[each].column] !== fillers[each].text) return undefined;
    const isInfinite = line.length > LONGEST_FINITE && (row.includes(Infinity) || row.includes(-Infinity));
    return isInfinite ? undefined : row;
  } catch {
    return undefined;
  }
}

export interface ReadRows {
  cells: Cell[][];
  /** By row: whether it is known to differ from the row above only in its numbers' values. */
  isLikeAbove: boolean[];
  hasLostMinus: boolean;
  /** Numbers like "1,234" were read as thousands if they have this mark, and otherwise as decimals. */
  thousandsMark?: DecimalMark;
  /** Those that occur at all in the rows that are lines. */
  marksInLines: DecimalMark[];
}

export function readRows(sheet: Sheet, { lostMinus = true, decimalMark }: FileAnswers): ReadRows {
  const { rows, delimiter = ',' } = sheet;
  let hasLostMinus = false;
  const readText = memoize((text: string): Cell => {
    hasLostMinus ||= LOST_MINUS.test(text);
    return readSlowly(text, lostMinus);
  });
  const first = rows.findIndex((row) => typeof row === 'string');
  const lines = first < 0 ? [] : rows.slice(first);
  const sample = sampleOf(lines, 2).map((line) => cellsOf(sheet, line));
  const likely = likelyGroupMark(sample, decimalMark);
  // Where commas part the cells, a point is all but always the decimal mark.
  const groupMark = likely === '.' && delimiter === ',' ? undefined : likely;
  const thousandsMark = MARKS.find((mark) => mark === groupMark);
  const respell = (text: string): string => respelled(`\n${text}\n`, delimiter, groupMark).slice(1, -1);
  const respellCell = memoize(respell);
  const joined = lines.join('\n');
  const json = respell(joined).split('\n');

  const cells = copyOf(rows) as Cell[][];
  const isLikeAbove = filled(rows.length, false);
  let fillers: Filler[] = [];
  let lastWritten: Cell[] = [];
  let above: Cell[] | undefined;
  for (let at = 0, count = rows.length; at < count; at++) {
    const line = at >= first && json[at - first];
    const row = line ? parsed(line, fillers) : undefined;
    isLikeAbove[at] = row !== undefined && row.length === above?.length;
    above = row;
    if (row) {
      for (let each = 0; each < fillers.length; each++) row[fillers[each].column] = fillers[each].cell;
      cells[at] = row;
    } else {
      const written = cellsOf(sheet, rows[at]);
      cells[at] = readRow(written, readText);
      if (thousandsMark) reread(cells[at], written, range(written.length), thousandsMark);
      if (line) [fillers, lastWritten] = [fillersOf(written, lastWritten, cells[at], respellCell), written];
    }
  }
  const marksInLines = MARKS.filter((mark) => mark !== delimiter && joined.includes(mark));
  return { cells, isLikeAbove, hasLostMinus, thousandsMark, marksInLines };
}
