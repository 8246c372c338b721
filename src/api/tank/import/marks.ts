// Whether "1,234" and "1.234" have decimals or thousands. A wrong guess is a factor of 1,000.
import range from 'lodash/range';
import sortBy from 'lodash/sortBy';
import type { DecimalMark } from '../../language/numberFormat';
import { bareNumber, isNumber, itemsAt, sampleOf } from './cells';
import type { Cell, FileAnswers, Sheet } from './found';

export const AMBIGUOUS = /^[+-]?[1-9]\d{0,2}[.,]\d{3}$/;
const PLAIN = /^-?[\d.,]+$/;

const OTHER = { '.': ',', ',': '.' } as const;

function textOf(cell: Cell | undefined): string {
  if (typeof cell !== 'string') return '';
  return PLAIN.test(cell) ? cell : bareNumber(cell).replace(/^\?/, '-');
}

function lastMark(text: string): DecimalMark | undefined {
  const at = Math.max(text.lastIndexOf('.'), text.lastIndexOf(','));
  return text[at] as DecimalMark | undefined;
}

/** The decimal mark that a number proves: by having it, or by grouping with the other one twice. */
function provenMark(text: string): DecimalMark | undefined {
  const mark = lastMark(text);
  if (!mark || AMBIGUOUS.test(text)) return undefined;
  return text.indexOf(mark) === text.lastIndexOf(mark) ? mark : OTHER[mark];
}

function turnsOf(values: number[]): number {
  const ways = values.map((value, at) => Math.sign(value - values[at - 1])).filter((way) => way);
  return ways.filter((way, at) => at > 0 && way !== ways[at - 1]).length;
}

function onlyOne(marks: DecimalMark[]): DecimalMark | undefined {
  return marks.every((mark) => mark === marks[0]) ? marks[0] : undefined;
}

/** The decimal mark that several of these numbers prove, and none denies. */
export function markProvenBy(texts: string[]): DecimalMark | undefined {
  const proven = texts.filter((text) => PLAIN.test(text)).flatMap((text) => provenMark(text) ?? []);
  return proven.length > 2 ? onlyOne(proven) : undefined;
}

interface Evidence {
  /** The mark in the column's ambiguous numbers, if it has any. */
  used?: DecimalMark;
  decimal?: DecimalMark;
  proven: DecimalMark[];
}

/** `orders` are ways to arrange the cells, in one of which a sound column runs one way. */
function evidenceOf(texts: string[], values: number[], orders: () => number[][]): Evidence {
  const proven = texts.flatMap((text) => (text && provenMark(text)) || []);
  const ambiguous = texts.map((text) => text !== '' && AMBIGUOUS.test(text));
  if (!ambiguous.includes(true)) return { proven };
  const used = lastMark(texts[ambiguous.indexOf(true)])!;
  const [asDecimals, asThousands] = [1, 1000].map((factor) => {
    const read = values.map((value, at) => (ambiguous[at] ? value * factor : value));
    return Math.min(...orders().map((order) => turnsOf(itemsAt(read, order))));
  });
  // 328, 691, 1.054 keeps its order only as thousands. That outweighs one mistyped cell, but not two.
  const hasOrder = Math.min(asDecimals, asThousands) <= Math.max(2, values.length / 4);
  const saved = hasOrder ? asDecimals - asThousands : 0;
  const byOrder = saved === 0 ? undefined : saved > 0 ? OTHER[used] : used;
  const isOutweighed = proven.length === 1 && Math.abs(saved) > 1;
  return { used, proven, decimal: isOutweighed ? byOrder : (onlyOne(proven) ?? byOrder) };
}

/**
 * Reads as thousands, in `cells`, the numbers that have them. A column's own cells decide, then the sheet's other
 * columns. Returns the columns that neither decides.
 */
export function settleMarks(
  sheet: Sheet,
  cells: Cell[][],
  dataRows: number[],
  columns: number[],
  { decimalMark }: FileAnswers,
): number[] {
  const sample = sampleOf(dataRows, 8);
  const evidence = columns.map((column) => {
    const inSample = sample.filter((row) => isNumber(cells[row][column]));
    const isShort = inSample.length < sample.length * 0.75;
    const rows = isShort ? sampleOf(dataRows.filter((row) => isNumber(cells[row][column]))) : inSample;
    const textsIn = (each: number): string[] => rows.map((row) => textOf(sheet.rows[row][each]));
    // A folded page that is read across is in order only by its neighbour, if that is certain itself.
    const orders = (): number[][] => {
      const [inFile, neighbour] = [range(rows.length), columns.find((each) => each !== column) ?? column];
      const isCertain = !textsIn(neighbour).some((text) => AMBIGUOUS.test(text));
      return isCertain ? [inFile, sortBy(inFile, (at) => Number(cells[rows[at]][neighbour]))] : [inFile];
    };
    return evidenceOf(
      textsIn(column),
      rows.map((row) => cells[row][column] as number),
      orders,
    );
  });
  const known = evidence.flatMap(({ proven, decimal }) => (decimal ? [decimal] : proven));
  const ofSheet = decimalMark ?? onlyOne(known);

  return columns.filter((column, at) => {
    const { used, decimal } = evidence[at];
    if (!used) return false;
    const mark = decimal ?? ofSheet ?? (used === sheet.mark ? used : undefined);
    if (mark && mark !== used)
      for (const row of dataRows) {
        const text = textOf(sheet.rows[row][column]);
        if (AMBIGUOUS.test(text) && text.includes(used)) cells[row][column] = Number(text.replace(used, ''));
      }
    return !mark;
  });
}
