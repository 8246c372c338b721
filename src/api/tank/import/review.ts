// A draft's rows in order, with its suspect cells and its open questions.
import range from 'lodash/range';
import sortBy from 'lodash/sortBy';
import type { LevelKind } from '../../measure/levels';
import { LEFT_OUT } from '../model';
import { isNumber, itemsAt, samplePlaces } from './cells';
import type { Cell, FoundColumn, FoundTable, Suspect, TableDraft } from './found';
import { questionsLeft } from './questions';
import { isSound, movesOf, rowsOnGrid, rowsOutOfOrder, tidy } from './series';

const holdsFigures = ({ role }: FoundColumn): boolean => role !== 'level' && role !== 'ignore';
const levelCells = ({ columns }: TableDraft): Cell[] => columns.find(({ role }) => role === 'level')!.cells;

function withRows<Table extends TableDraft>(draft: Table, rows: number[]): Table {
  const columns = draft.columns.map((column) => ({ ...column, cells: itemsAt(column.cells, rows) }));
  return { ...draft, lines: itemsAt(draft.lines, rows), columns };
}

function ascends(cells: Cell[]): cells is number[] {
  let last = -Infinity;
  for (let row = 0, count = cells.length; row < count; row++) {
    const cell = cells[row];
    if (typeof cell !== 'number' || cell <= last) return false;
    last = cell;
  }
  return true;
}

/** Drops rows that have no level and no place between two, and rows that only repeat another. */
function inOrder(draft: TableDraft): TableDraft & { levels: number[] } {
  const cells = levelCells(draft);
  if (ascends(cells)) return { ...draft, levels: cells };
  const onGrid = rowsOnGrid(cells);
  if (onGrid) return inOrder(withRows(draft, onGrid));
  const figures = draft.columns.filter(holdsFigures);
  const levels = cells.map((cell, row) => {
    if (typeof cell === 'number') return cell;
    const [before, after] = [cells[row - 1], cells[row + 1]];
    const hasFigure = cell !== LEFT_OUT && figures.some((column) => isNumber(column.cells[row]));
    return hasFigure && isNumber(before) && isNumber(after) ? tidy((before + after) / 2) : NaN;
  });
  const placed = cells.map((_, row) => row).filter((row) => levels[row] === levels[row]);
  if (levels[placed[0]] > levels[placed[placed.length - 1]]) placed.reverse();
  const isSorted = placed.every((row, at) => at === 0 || levels[row] >= levels[placed[at - 1]]);
  if (!isSorted) placed.sort((a, b) => levels[a] - levels[b] || a - b);
  const rows = placed.filter((row, at) => {
    const before = placed[at - 1];
    return (
      levels[row] !== levels[before] || figures.some((column) => column.cells[row] !== column.cells[before])
    );
  });
  return { ...withRows(draft, rows), levels: itemsAt(levels, rows) };
}

function curveOf(columns: FoundColumn[], stated: LevelKind | undefined): LevelKind | undefined {
  const volumes = columns.filter(({ role }) => role === 'volume');
  const places = samplePlaces(columns[0].cells.length);
  const balance = (lists: Cell[][]): number =>
    lists.map(movesOf).reduce((sum, { ups, downs }) => sum + ups - downs, 0);
  const whole = volumes.map(({ cells }) => cells);
  const ofSample = balance(whole.map((cells) => itemsAt(cells, places)));
  // With one volume only, the zeros tell which end is the bottom.
  const way =
    (Math.abs(ofSample) > 8 * volumes.length ? ofSample : balance(whole)) ||
    (stated ? 0 : balance(whole.map((cells) => cells.map((cell) => (cell === 0 ? -1 : cell)))));
  return way > 0 ? 'dip' : way < 0 ? 'ullage' : volumes.length > 0 ? stated : undefined;
}

function suspectsOf(columns: FoundColumn[], levels: number[], curve: LevelKind | undefined): Suspect[] {
  // Cells serve as the levels only where they ascend.
  const repeats = columns.some(({ cells }) => cells === levels)
    ? []
    : range(1, levels.length, 1).filter((row) => levels[row] === levels[row - 1]);
  const suspects = columns.flatMap(({ role, cells }, column) => {
    const isClear =
      role === 'level' ? cells === levels : role === 'volume' && isSound(cells, curve !== 'ullage');
    if (role === 'ignore' || (isClear && repeats.length === 0)) return [];
    const reasons = new Map<number, Suspect['reason']>();
    if (role === 'volume')
      for (const row of rowsOutOfOrder(levels, cells, curve !== 'ullage')) reasons.set(row, 'outOfOrder');
    for (const row of repeats)
      if (isNumber(cells[row]) && isNumber(cells[row - 1]) && cells[row] !== cells[row - 1])
        reasons.set(row - 1, 'repeatedLevel').set(row, 'repeatedLevel');
    for (let row = 0, count = cells.length; row < count; row++) {
      const cell = cells[row];
      if (typeof cell !== 'number' && (cell === null ? role === 'level' : cell !== LEFT_OUT))
        reasons.set(row, 'unreadable');
    }
    return [...reasons].map(([row, reason]) => ({ row, column, reason }));
  });
  return sortBy(suspects, 'row');
}

export function review(draft: TableDraft): FoundTable {
  const { name, columns, lines, levels, unsettled } = inOrder(draft);
  const { levelKind, ...others } = draft.stated;
  const curve = curveOf(columns, levelKind);
  const stated = curve && levelKind !== curve ? others : draft.stated;
  const table = {
    name,
    columns,
    lines,
    levels,
    unsettled,
    stated,
    curve,
    suspects: suspectsOf(columns, levels, curve),
  };
  return { ...table, questions: questionsLeft(table) };
}

function isBlankRow(figures: FoundColumn[], row: number): boolean {
  for (let at = 0; at < figures.length; at++) if (figures[at].cells[row] !== null) return false;
  return figures.length > 0;
}

function rowsFrom(draft: TableDraft, first: number, last: number): TableDraft {
  return last - first + 1 === draft.lines.length ? draft : withRows(draft, range(first, last + 1));
}

/** Also drops what only pads a file's ends: rows with no figure, and dummy rows of zeros. */
export function firstReview(draft: TableDraft): FoundTable {
  const volumes = draft.columns.filter(({ role }) => role === 'volume');
  const levels = levelCells(draft);
  const figures = draft.columns.filter(holdsFigures);
  const isBlank = (row: number): boolean => isBlankRow(figures, row);
  const isZeros = (row: number): boolean =>
    volumes.length > 0 && levels[row] === 0 && volumes.every(({ cells }) => !cells[row]);
  let [first, last] = [0, levels.length - 1];
  while (first < last && (isBlank(first) || isZeros(first))) first++;
  while (first < last && (isBlank(last) || isZeros(last))) last--;

  // A row of zeros is real at the bottom of a table by dip, unless that has another row for 0.
  const [way, growth] = [levels, volumes[0]?.cells ?? []].map((cells) => {
    const { ups, downs } = movesOf(samplePlaces(last + 1 - first).map((at) => cells[first + at]));
    return Math.sign(ups - downs);
  });
  const zeroAt = levels.indexOf(0, first);
  if (way * growth >= 0 && (zeroAt < 0 || zeroAt > last)) {
    if (way >= 0 && first > 0 && isZeros(first - 1) && !isBlank(first - 1)) first--;
    else if (way <= 0 && isZeros(last + 1) && !isBlank(last + 1)) last++;
  }
  const table = review(rowsFrom(draft, first, last));

  // On folded pages, the ends of the file are not the ends of the table.
  const sorted = table.columns.filter(holdsFigures);
  [first, last] = [0, table.levels.length - 1];
  while (first < last && isBlankRow(sorted, first)) first++;
  while (first < last && isBlankRow(sorted, last)) last--;
  return last - first + 1 === table.levels.length ? table : review(rowsFrom(table, first, last));
}
