// Finds every column that has a number like "1,234", and reads it as its evidence says.
import once from 'lodash/once';
import sortBy from 'lodash/sortBy';
import union from 'lodash/union';
import { toAscii } from '../../form/characters';
import { OTHER_MARK } from '../../form/numberText';
import type { DecimalMark } from '../../language/numberFormat';
import { ambiguousMarkOf, MARKS, reread } from './ambiguous';
import { balanceOf, cellsOf, isNumber, itemsAt, numericOf, sampleOf, writtenAt } from './cells';
import { agreedMark, decimalMarksOf, evidenceOf, type Evidence } from './evidence';
import type { Cell, FileAnswers, Sheet } from './found';
import type { ReadRows } from './rows';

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
  const width = Math.max(...written.map(({ length }) => length));
  // One row of 2,000 cells must not cost as many passes over the table.
  const widerRows = once(() => dataRows.filter((row) => read.cells[row].length > width));
  return numericColumns(read, dataRows).map((column) => {
    const hasNumber = (row: number): boolean => typeof read.cells[row][column] === 'number';
    const inSample = sample.filter(hasNumber);
    if (inSample.length === sample.length) return evidenceOf(column, sample, written);
    const possible = column < width ? dataRows : widerRows();
    const rows = inSample.length < sample.length * 0.75 ? sampleOf(possible.filter(hasNumber)) : inSample;
    return evidenceOf(column, rows, writtenAt(sheet, rows));
  });
}

const textIn = (row: Cell[]): string => toAscii(row.filter((cell) => typeof cell === 'string').join(''), '.');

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
      : textIn(cellsOf(sheet, rows[row])).includes(mark);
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
  if (!isNumber(value) || ambiguousMarkOf(written[column]) !== OTHER_MARK[used!]) return;
  const beside = [row - 1, row + 1].map((each) => Math.abs(Number(cells[each]?.[column]) || 0));
  if (Math.max(...beside) > Math.abs(value) * Math.sqrt(1000))
    reread(cells[row], written, [column], OTHER_MARK[used!]);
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
  // Where the sample bears out how a mark was read, its other rows need no look.
  const doubted = MARKS.filter((mark) => agreed !== (mark === assumed ? OTHER_MARK[mark] : mark));
  const searched = doubted.flatMap((mark) => rowsWith(mark, sheet, read, dataRows));
  const evidence = withAmbiguousAmong(searched, sampled, sheet, cells);
  const marks = searched.length > 0 ? decimalMarksOf(evidence, sheet, cells, answers) : ofSample;

  const columnsWhere = (holds: (used: DecimalMark, mark?: DecimalMark) => boolean): number[] =>
    evidence.filter(({ used }, at) => used && holds(used, marks[at])).map(({ column }) => column);
  for (const thousandsMark of [...MARKS, undefined]) {
    if (thousandsMark === assumed) continue;
    const columns = columnsWhere(
      (used, mark) => (mark && OTHER_MARK[mark]) === thousandsMark && (!!assumed || used === thousandsMark),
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
