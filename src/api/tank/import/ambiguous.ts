// Numbers like "1,234" and "1.234", whose mark may part decimals or thousands.
import memoize from 'lodash/memoize';
import type { DecimalMark } from '../../language/numberFormat';
import { bareNumber, groupMarkOf } from './cells';
import type { Cell } from './found';

export const AMBIGUOUS = /^[+-]?[1-9]\d{0,2}[.,]\d{3}$/;
const BELOW_THOUSAND = /^\s*-?[1-9]\d{0,2}\s*$/;
const PLAIN = /^-?[\d.,]+$/;

export const MARKS = ['.', ','] as const;

/** Nothing for a workbook's own number, which is in no doubt. */
export function numberTextOf(cell: Cell | undefined): string {
  if (typeof cell !== 'string') return '';
  return PLAIN.test(cell) ? cell : bareNumber(cell).replace(/^[?\ufffd-] ?/, '-');
}

export function ambiguousMarkOf(cell: Cell | undefined): DecimalMark | undefined {
  const text = numberTextOf(cell);
  return AMBIGUOUS.test(text) ? (text[text.length - 4] as DecimalMark) : undefined;
}

/** What some rows seem to group their thousands with. A wrong guess costs only time, since marks.ts checks it. */
export function likelyGroupMark(rows: Cell[][], decimalMark?: DecimalMark): string | undefined {
  const hasHundreds = memoize((column: number) =>
    rows.some((row) => BELOW_THOUSAND.test(String(row[column]))),
  );
  const ambiguous = rows.flatMap((row) =>
    row.filter((text, at) => AMBIGUOUS.test(String(text).trim()) && (decimalMark || hasHundreds(at))),
  );
  const mark = ambiguousMarkOf(ambiguous[0]);
  return rows.flat().map(groupMarkOf).find(Boolean) ?? (mark === decimalMark ? undefined : mark);
}

/** Reads a row's ambiguous numbers in those columns again: as thousands with that mark, and otherwise as decimals. */
export function reread(
  values: Cell[],
  written: Cell[],
  columns: number[],
  thousandsMark?: DecimalMark,
): void {
  for (let at = 0; at < columns.length; at++) {
    const column = columns[at];
    const value = values[column];
    if (typeof value !== 'number') continue;
    const mark = ambiguousMarkOf(written[column]);
    if (!mark) continue;
    const digits = value < 1000 && value > -1000 ? Math.round(value * 1000) : value;
    values[column] = mark === thousandsMark ? digits : digits / 1000;
  }
}
