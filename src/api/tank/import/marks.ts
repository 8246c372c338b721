// Whether "1,234" and "1.234" have decimals or thousands. A wrong guess is a factor of 1,000.
import range from 'lodash/range';
import type { DecimalMark } from '../../language/numberFormat';
import { bareNumber, cellsOf, itemsAt, sampleOf, writtenAt } from './cells';
import type { Cell, FileAnswers, Sheet } from './found';

export const AMBIGUOUS = /^[+-]?[1-9]\d{0,2}[.,]\d{3}$/;
const PLAIN = /^-?[\d.,]+$/;
const UNGROUPED = /^-?\d{4,}$/;

const OTHER = { '.': ',', ',': '.' } as const;

function textOf(cell: Cell | undefined): string {
  if (typeof cell !== 'string') return '';
  return PLAIN.test(cell) ? cell : bareNumber(cell).replace(/^\?/, '-');
}

function lastMark(text: string): DecimalMark | undefined {
  const at = Math.max(text.lastIndexOf('.'), text.lastIndexOf(','));
  return text[at] as DecimalMark | undefined;
}

function turnsOf(values: number[]): number {
  let [turns, last] = [0, 0];
  for (let at = 1; at < values.length; at++) {
    const step = values[at] - values[at - 1];
    if (step * last < 0) turns++;
    last = step || last;
  }
  return turns;
}

function onlyOne(marks: DecimalMark[]): DecimalMark | undefined {
  return marks.every((mark) => mark === marks[0]) ? marks[0] : undefined;
}

/** A sample of one column's numbers. */
interface Evidence {
  column: number;
  rows: number[];
  texts: string[];
  /** The mark in its ambiguous numbers, if it has any. */
  used?: DecimalMark;
  proven: DecimalMark[];
}

function evidenceOf(column: number, rows: number[], written: Cell[][]): Evidence {
  const evidence: Evidence = { column, rows, texts: [], proven: [] };
  for (let at = 0; at < rows.length; at++) {
    const text = (evidence.texts[at] = textOf(written[at][column]));
    const mark = lastMark(text);
    if (!mark) continue;
    if (AMBIGUOUS.test(text)) evidence.used ??= mark;
    // A number proves a decimal mark by having it, or by grouping with the other one twice.
    else evidence.proven.push(text.indexOf(mark) === text.lastIndexOf(mark) ? mark : OTHER[mark]);
  }
  return evidence;
}

/** How many fewer times a column turns back when it is read as thousands: 328, 691, 1.054 saves one. */
function turnsSaved({ column, rows, texts }: Evidence, cells: Cell[][], neighbour?: Evidence): number {
  const ambiguous = texts.map((text) => AMBIGUOUS.test(text));
  // 148123 among numbers like 147.512 has lost its mark, and says nothing of theirs.
  const inFile = range(rows.length).filter((at) => !UNGROUPED.test(texts[at]));
  if (inFile.every((at) => ambiguous[at])) return 0;
  // A folded page that is read across is in order only by its neighbour, if that is certain itself.
  const orders = [inFile];
  if (neighbour && !neighbour.used) {
    const beside = rows.map((row) => Number(cells[row][neighbour.column]) || 0);
    orders.push([...inFile].sort((a, b) => beside[a] - beside[b] || a - b));
  }
  const [asDecimals, asThousands] = [1, 1000].map((factor) => {
    const read = rows.map((row, at) => (cells[row][column] as number) * (ambiguous[at] ? factor : 1));
    return Math.min(...orders.map((order) => turnsOf(itemsAt(read, order))));
  });
  return Math.min(asDecimals, asThousands) <= Math.max(2, rows.length / 4) ? asDecimals - asThousands : 0;
}

function readAsThousands(sheet: Sheet, cells: Cell[][], rows: number[], grouped: Evidence[]): void {
  for (const row of rows) {
    const [written, values] = [cellsOf(sheet, sheet.rows[row]), cells[row]];
    for (let at = 0; at < grouped.length; at++) {
      const { column, used } = grouped[at];
      const text = written[column];
      if (
        typeof text === 'string' &&
        text.includes(used!) &&
        (AMBIGUOUS.test(text) || AMBIGUOUS.test(textOf(text)))
      )
        values[column] = Math.round(Number(values[column]) * 1000) || values[column];
    }
  }
}

/**
 * Reads as thousands, in `cells`, the numbers that have them. A mark that several of the sheet's numbers prove, and
 * none denies, decides. Otherwise a column's own cells do, then the other columns. Returns those left undecided.
 */
export function settleMarks(
  sheet: Sheet,
  cells: Cell[][],
  dataRows: number[],
  columns: number[],
  { decimalMark }: FileAnswers,
): number[] {
  const sample = sampleOf(dataRows, 8);
  const written = writtenAt(sheet, sample);
  const evidence = columns.map((column) => {
    const hasNumber = (row: number): boolean => typeof cells[row][column] === 'number';
    const inSample = sample.filter(hasNumber);
    if (inSample.length === sample.length) return evidenceOf(column, sample, written);
    const rows = inSample.length < sample.length * 0.75 ? sampleOf(dataRows.filter(hasNumber)) : inSample;
    return evidenceOf(column, rows, writtenAt(sheet, rows));
  });
  if (!evidence.some(({ used }) => used)) return [];

  const proofs = evidence.flatMap(({ proven }) => proven);
  const beyondDoubt = proofs.length > 2 ? onlyOne(proofs) : undefined;
  const own = evidence.map((each) => {
    const { used, proven } = each;
    if (!used || beyondDoubt) return used && beyondDoubt;
    const saved = turnsSaved(
      each,
      cells,
      evidence.find((other) => other !== each),
    );
    const byOrder = saved === 0 ? undefined : saved > 0 ? OTHER[used] : used;
    // The order outweighs one mistyped cell, but not two.
    return proven.length === 1 && Math.abs(saved) > 1 ? byOrder : (onlyOne(proven) ?? byOrder);
  });
  const ofSheet = decimalMark ?? onlyOne(evidence.flatMap(({ proven }, at) => own[at] ?? proven));
  // Where commas part the cells and nothing else tells, a point is the decimal mark.
  const marks = evidence.map(
    ({ used }, at) => own[at] ?? ofSheet ?? (used === '.' && sheet.delimiter === ',' ? used : undefined),
  );
  const grouped = evidence.filter(({ used }, at) => used && marks[at] === OTHER[used]);
  if (grouped.length > 0) readAsThousands(sheet, cells, dataRows, grouped);
  return columns.filter((_, at) => evidence[at].used && !marks[at]);
}
