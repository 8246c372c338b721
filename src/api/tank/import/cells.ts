// One cell's text as a number. A single mark is taken as the decimal one here; marks.ts checks that.
import range from 'lodash/range';
import { toAscii } from '../../form/characters';
import { parseFeetAndInches } from '../../form/levelText';
import { MAX_NUMBER_LENGTH, parseNumber } from '../../form/numberText';
import { LEFT_OUT } from '../model';
import type { Cell, Sheet } from './found';

/** Beyond any level or volume. */
const LARGEST = 1e15;
const BLANK = /^(full|empty|n\/?a|nil|none|[-*. ]*)\.?$/;
const UNIT = / ?(mm|cm|m|m[3³]|l|ltrs?|lit(er|re)s?|gal|gallons|bbls?|%)\.?$/;
/** One or two groups of thousands, and perhaps decimals. Not "1,234" or "1.234", which could be either. */
const GROUPED =
  /^\s*([1-9]\d{0,2})(?![.,]\d{3}\s*$)([., '’\u00a0\u202f])(?:(\d{3})\2)?(\d{3})(?:(?!\2)[.,](\d+))?\s*$/;
/** A code page with no minus sign writes one of these in its place. */
export const LOST_MINUS = /^\s*[?\ufffd] ?(?=[.,]?\d)/;

/** Without its unit, and with an accountant's minus in front. */
export function bareNumber(text: string): string {
  return toAscii(text, '.')
    .toLowerCase()
    .replace(UNIT, '')
    .replace(/^'(?=-?\d)/, '')
    .replace(/^\(([\d., ]+)\)$|^([\d., ]+)-$/, '-$1$2');
}

export function readSlowly(text: string, lostMinus: boolean): Cell {
  const trimmed = text.trim();
  if (trimmed.length > MAX_NUMBER_LENGTH || /^[a-z].*\d/i.test(trimmed)) return trimmed;
  const bare = bareNumber(lostMinus ? trimmed.replace(LOST_MINUS, '-') : trimmed);
  if (!/\d/.test(bare) && !/[¼-¾⅛-⅞]/.test(bare)) {
    if (bare === LEFT_OUT) return LEFT_OUT;
    return BLANK.test(trimmed.normalize('NFKC').toLowerCase().replace(/[–—−]/g, '-')) ? null : trimmed;
  }
  const inches = parseFeetAndInches(trimmed, '.');
  if (inches) return inches.toNumber();
  const parsed = parseNumber(bare, bare.lastIndexOf(',') > bare.lastIndexOf('.') ? ',' : '.');
  return parsed.ok && Math.abs(parsed.value) < LARGEST ? parsed.value : trimmed;
}

/** In a tenth of the time that `parseNumber` takes. It also keeps the Swiss 1'005 from being a foot and 5 inches. */
function readGrouped(text: string): number | undefined {
  const parts = GROUPED.exec(text);
  return parts ? +(parts[1] + (parts[3] ?? '') + parts[4] + '.' + (parts[5] ?? '')) : undefined;
}

export function groupMarkOf(cell: Cell): string | undefined {
  return GROUPED.exec(String(cell))?.[2];
}

/** Nearly every cell is a plain number, so that is tried first. */
export function readRow(row: Cell[], readText: (text: string) => Cell): Cell[] {
  const cells = row.slice();
  const largest = LARGEST;
  let hasCommas = false;
  for (let at = 0, count = row.length; at < count; at++) {
    const text = row[at];
    if (typeof text !== 'string') continue;
    if (text === '') {
      cells[at] = null;
      continue;
    }
    let value: number = hasCommas ? NaN : +text;
    if (value !== value) {
      const comma: number = text.indexOf(',');
      value = comma < 0 ? +text : +(text.slice(0, comma) + '.' + text.slice(comma + 1));
      hasCommas = comma >= 0;
    }
    // JavaScript also reads a gap as 0, and "0x10" as 16.
    const isPlain =
      value < largest && value > -largest && (value !== (value | 0) || (text[0] === '0') === (value === 0));
    cells[at] = isPlain ? value : (readGrouped(text) ?? readText(text));
  }
  return cells;
}

export function cellsOf({ delimiter = ',' }: Sheet, row: Cell[] | string, most?: number): Cell[] {
  return typeof row === 'string' ? row.split(delimiter, most) : row;
}

/** Those rows, as the file has them. */
export function writtenAt(sheet: Sheet, places: number[]): Cell[][] {
  return places.map((at) => cellsOf(sheet, sheet.rows[at]));
}

export function readCell(text: string, lostMinus = true): Cell {
  return readRow([text], (each) => readSlowly(each, lostMinus))[0];
}

export function isNumber(cell: Cell | undefined): cell is number {
  return typeof cell === 'number';
}

/** Both ends, where a column's telling cells are, and some from between them, in their order. */
export function samplePlaces(count: number, each = 12): number[] {
  if (count <= 3 * each) return range(count);
  const stride = (count - 2 * each) / each;
  const places = filled(3 * each, 0);
  for (let at = 0; at < each; at++) {
    places[at] = at;
    places[each + at] = each + Math.floor(at * stride);
    places[2 * each + at] = count - each + at;
  }
  return places;
}

export function sampleOf<Item>(list: Item[], each?: number): Item[] {
  return itemsAt(list, samplePlaces(list.length, each));
}

/** By place in the sheet: how many more of its cells are numbers than text. Nothing for a blank column. */
export function balanceOf(rows: Cell[][]): (number | undefined)[] {
  const balance: (number | undefined)[] = [];
  for (const row of rows)
    for (let at = 0; at < row.length; at++) {
      const cell = row[at];
      if (cell !== null)
        balance[at] = (balance[at] ?? 0) + (typeof cell === 'number' || cell === LEFT_OUT ? 1 : -0.5);
    }
  return balance;
}

export function numericOf(balance: (number | undefined)[]): number[] {
  return balance.flatMap((count, at) => (count! > 0 ? at : []));
}

/** Hermes makes this in a fraction of the time of `slice`, and fills it faster than a new array. */
export function copyOf<Item>(items: Item[]): Item[] {
  return items.concat();
}

/** Hermes takes three times as long to set the items of an array that is empty or has holes. */
export function filled<Item>(count: number, item: Item): Item[] {
  let items = [item];
  while (items.length < count) items = items.concat(items);
  items.length = count;
  return items;
}

/** The items in those places. On Hermes a loop takes half as long as `map`. */
export function itemsAt<Item>(items: Item[], places: number[]): Item[] {
  const result = copyOf(places) as Item[];
  for (let at = 0, count = places.length; at < count; at++) result[at] = items[places[at]];
  return result;
}

export function columnOf(rows: Cell[][], index: number): Cell[] {
  const column = copyOf(rows) as unknown as Cell[];
  for (let row = 0, count = rows.length; row < count; row++) column[row] = rows[row][index] ?? null;
  return column;
}
