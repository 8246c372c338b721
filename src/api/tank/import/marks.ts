// Whether "1,234" and "1.234" have decimals or thousands. A wrong guess is a factor of 1,000.
import range from 'lodash/range';
import sortBy from 'lodash/sortBy';
import union from 'lodash/union';
import { toAscii } from '../../form/characters';
import type { DecimalMark } from '../../language/numberFormat';
import { AMBIGUOUS, ambiguousMarkOf, MARKS, numberTextOf, OTHER, reread } from './ambiguous';
import { balanceOf, cellsOf, isNumber, itemsAt, numericOf, sampleOf, writtenAt } from './cells';
import type { Cell, FileAnswers, Sheet } from './found';
import type { ReadRows } from './rows';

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
    const text = (evidence.texts[at] = numberTextOf(written[at][column]));
    const last = Math.max(text.lastIndexOf('.'), text.lastIndexOf(','));
    if (last < 0) continue;
    const mark = text[last] as DecimalMark;
    if (last === text.length - 4 && AMBIGUOUS.test(text)) evidence.used ??= mark;
    // A number proves a decimal mark by having it, or by grouping with the other one twice.
    else evidence.proven.push(text.indexOf(mark) === last ? mark : OTHER[mark]);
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

/** Also those that only a few rows fill, such as a short table's between two long ones. */
function numericColumns({ cells, isLikeAbove }: ReadRows, dataRows: number[]): number[] {
  const among = (rows: number[]): number[] => numericOf(balanceOf(itemsAt(cells, rows)));
  const sampled = among(sampleOf(dataRows));
  const firstOther = sampled.filter((column, at) => column === at).length;
  const unlike: number[] = [];
  for (let at = 0, count = dataRows.length; at < count; at++) {
    const row = dataRows[at];
    if (!isLikeAbove[row] && cells[row].length > firstOther) unlike.push(row);
  }
  return union(sampled, among(unlike));
}

function sampledEvidence(sheet: Sheet, read: ReadRows, dataRows: number[]): Evidence[] {
  const sample = sampleOf(dataRows, 8);
  const written = writtenAt(sheet, sample);
  return numericColumns(read, dataRows).map((column) => {
    const hasNumber = (row: number): boolean => typeof read.cells[row][column] === 'number';
    const inSample = sample.filter(hasNumber);
    if (inSample.length === sample.length) return evidenceOf(column, sample, written);
    const rows = inSample.length < sample.length * 0.75 ? sampleOf(dataRows.filter(hasNumber)) : inSample;
    return evidenceOf(column, rows, writtenAt(sheet, rows));
  });
}

/**
 * By column. A mark that several of the sheet's numbers prove, and none denies, decides. Otherwise a column's own
 * cells do, then the other columns.
 */
function decimalMarksOf(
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
    const byOrder = saved === 0 ? undefined : saved > 0 ? OTHER[used] : used;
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
function agreedMark(evidence: Evidence[], marks: (DecimalMark | undefined)[]): DecimalMark | undefined {
  const said = evidence.flatMap(({ used, proven }, at) => (used ? (marks[at] ?? used) : proven));
  return said.length >= ENOUGH_PROOFS || evidence.some(({ used }) => used) ? onlyOne(said) : undefined;
}

function rowsWith(
  mark: DecimalMark,
  sheet: Sheet,
  { isLikeAbove, marksInLines }: ReadRows,
  dataRows: number[],
): number[] {
  const { rows } = sheet;
  const isInLines = marksInLines.includes(mark);
  const found: number[] = [];
  for (let at = 0, count = dataRows.length; at < count; at++) {
    const row = dataRows[at];
    // Such a row is a line of plain numbers, and need not be split.
    const hasMark = isLikeAbove[row]
      ? isInLines && rows[row].includes(mark)
      : toAscii(
          cellsOf(sheet, rows[row])
            .filter((cell) => typeof cell === 'string')
            .join(''),
          '.',
        ).includes(mark);
    if (hasMark) found.push(row);
  }
  return found;
}

/** A correction may pass 1,000 only between the sampled rows. */
function withAmbiguousAmong(rows: number[], evidence: Evidence[], sheet: Sheet, cells: Cell[][]): Evidence[] {
  const missed = evidence.map((): number[] => []);
  for (const row of rows) {
    const written = cellsOf(sheet, sheet.rows[row]);
    for (let at = 0; at < evidence.length; at++) {
      const { column, used } = evidence[at];
      if (!used && typeof cells[row][column] === 'number' && ambiguousMarkOf(written[column]))
        missed[at].push(row);
    }
  }
  return evidence.map((each, at) => {
    if (missed[at].length === 0) return each;
    const sample = sortBy(union(each.rows, sampleOf(missed[at], 2)));
    return evidenceOf(each.column, sample, writtenAt(sheet, sample));
  });
}

/** Among numbers like 999.125, "1,004" is a whole number if its neighbour is near that, and otherwise a slip for 1.004. */
function readOtherMark({ column, used }: Evidence, row: number, written: Cell[], cells: Cell[][]): void {
  const value = cells[row][column];
  if (!isNumber(value) || ambiguousMarkOf(written[column]) !== OTHER[used!]) return;
  const beside = [row - 1, row + 1].map((each) => Math.abs(Number(cells[each]?.[column]) || 0));
  if (Math.max(...beside) > Math.abs(value) * Math.sqrt(1000))
    reread(cells[row], written, [column], OTHER[used!]);
}

/** Reads as thousands, in `read`, the numbers that have them. Returns the columns that are left undecided. */
export function settleMarks(
  sheet: Sheet,
  read: ReadRows,
  dataRows: number[],
  answers: FileAnswers,
): number[] {
  const { cells, thousandsMark: assumed } = read;
  const sampled = sampledEvidence(sheet, read, dataRows);
  const ofSample = decimalMarksOf(sampled, sheet, cells, answers);
  const agreed = agreedMark(sampled, ofSample);
  const doubted = MARKS.filter((mark) => agreed !== (mark === assumed ? OTHER[mark] : mark));
  const searched = doubted.flatMap((mark) => rowsWith(mark, sheet, read, dataRows));
  const evidence = withAmbiguousAmong(searched, sampled, sheet, cells);
  const marks = searched.length > 0 ? decimalMarksOf(evidence, sheet, cells, answers) : ofSample;

  const columnsWhere = (holds: (used: DecimalMark, mark?: DecimalMark) => boolean): number[] =>
    evidence.filter(({ used }, at) => used && holds(used, marks[at])).map(({ column }) => column);
  for (const thousandsMark of [...MARKS, undefined]) {
    if (thousandsMark === assumed) continue;
    const columns = columnsWhere(
      (used, mark) => (mark && OTHER[mark]) === thousandsMark && (!!assumed || used === thousandsMark),
    );
    if (columns.length > 0)
      for (const row of dataRows) reread(cells[row], cellsOf(sheet, sheet.rows[row]), columns, thousandsMark);
  }
  const withDecimals = evidence.filter(({ used }, at) => used && used === marks[at]);
  if (withDecimals.length > 0)
    for (const row of searched) {
      const written = cellsOf(sheet, sheet.rows[row]);
      for (const each of withDecimals) readOtherMark(each, row, written, cells);
    }
  return columnsWhere((_, mark) => !mark);
}
