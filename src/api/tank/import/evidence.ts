// Whether "1,234" and "1.234" have decimals or thousands. A wrong guess is a factor of 1,000.
import range from 'lodash/range';
import { OTHER_MARK } from '../../form/numberText';
import type { DecimalMark } from '../../language/numberFormat';
import { AMBIGUOUS, numberTextOf } from './ambiguous';
import { itemsAt } from './cells';
import type { Cell, FileAnswers, Sheet } from './found';

const UNGROUPED = /^-?\d{4,}$/;
/** Fewer may be slips. */
const ENOUGH_PROOFS = 3;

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
export interface Evidence {
  column: number;
  rows: number[];
  texts: string[];
  /** The mark in its ambiguous numbers, if it has any. */
  used?: DecimalMark;
  proven: DecimalMark[];
}

export function evidenceOf(column: number, rows: number[], written: Cell[][]): Evidence {
  const evidence: Evidence = { column, rows, texts: [], proven: [] };
  for (let at = 0; at < rows.length; at++) {
    const text = (evidence.texts[at] = numberTextOf(written[at][column]));
    const last = Math.max(text.lastIndexOf('.'), text.lastIndexOf(','));
    if (last < 0) continue;
    const mark = text[last] as DecimalMark;
    if (last === text.length - 4 && AMBIGUOUS.test(text)) evidence.used ??= mark;
    // A number proves a decimal mark by having it, or by grouping with the other one twice.
    else evidence.proven.push(text.indexOf(mark) === last ? mark : OTHER_MARK[mark]);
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
    const read = rows.map((row, at) =>
      ambiguous[at] ? Number(texts[at].replace(',', '.')) * factor : (cells[row][column] as number),
    );
    return Math.min(...orders.map((order) => turnsOf(itemsAt(read, order))));
  });
  return Math.min(asDecimals, asThousands) <= Math.max(2, rows.length / 4) ? asDecimals - asThousands : 0;
}

/**
 * By column. A mark that several of the sheet's numbers prove, and none denies, decides. Otherwise a column's own
 * cells do, then the other columns.
 */
export function decimalMarksOf(
  evidence: Evidence[],
  { delimiter }: Sheet,
  cells: Cell[][],
  { decimalMark }: FileAnswers,
): (DecimalMark | undefined)[] {
  if (!evidence.some(({ used }) => used)) return [];
  const proofs = evidence.flatMap(({ proven }) => proven);
  const beyondDoubt = proofs.length >= ENOUGH_PROOFS ? onlyOne(proofs) : undefined;
  const own = evidence.map((each) => {
    const { used, proven } = each;
    if (!used || beyondDoubt) return used && beyondDoubt;
    const saved = turnsSaved(
      each,
      cells,
      evidence.find((other) => other !== each),
    );
    const byOrder = saved === 0 ? undefined : saved > 0 ? OTHER_MARK[used] : used;
    // The order outweighs one mistyped cell, but not two.
    return proven.length === 1 && Math.abs(saved) > 1 ? byOrder : (onlyOne(proven) ?? byOrder);
  });
  const ofSheet = decimalMark ?? onlyOne(evidence.flatMap(({ proven }, at) => own[at] ?? proven));
  // Where commas part the cells and nothing else tells, a point is the decimal mark.
  return evidence.map(
    ({ used }, at) => own[at] ?? ofSheet ?? (used === '.' && delimiter === ',' ? used : undefined),
  );
}

/** The decimal mark of the whole sample. One that is to be asked about stands meanwhile. */
export function agreedMark(
  evidence: Evidence[],
  marks: (DecimalMark | undefined)[],
): DecimalMark | undefined {
  const said = evidence.flatMap(({ used, proven }, at) => (used ? (marks[at] ?? used) : proven));
  return said.length >= ENOUGH_PROOFS || evidence.some(({ used }) => used) ? onlyOne(said) : undefined;
}
