// Pages and folds of one table become one. Their levels do not overlap, where several tanks' do.
import union from 'lodash/union';
import { columnOf, isNumber } from './cells';
import type { Cell, TableDraft } from './found';
import { breaksIn } from './series';

interface Part extends Pick<TableDraft, 'name' | 'lines' | 'unsettled'> {
  /** The levels come first. */
  columns: { cells: Cell[] }[];
}

export interface Placed<Kind extends Part> {
  part: Kind;
  /** Only parts with the same key can be one table. */
  key: string;
  section: number;
  /** Its first column in the sheet. */
  position: number;
}

const FEWEST_IN_FOLD = 4;

interface Span {
  min: number;
  max: number;
}

/** Its span of levels is found only once another part could join it. */
type Open<Kind extends Part> = Placed<Kind> & { span?: Span };

function spanOf(table: Open<Part>): Span {
  if (table.span) return table.span;
  const [{ cells }] = table.part.columns;
  let [min, max] = [Infinity, -Infinity];
  for (let row = 0; row < cells.length; row++) {
    const level = cells[row];
    if (typeof level !== 'number') continue;
    if (level < min) min = level;
    if (level > max) max = level;
  }
  return (table.span = { min, max });
}

/** Levels that alternate, as on a page that is read across, are one table's if its figures stay in order. */
function belongTogether(table: Open<Part>, next: Open<Part>): boolean {
  const [span, nextSpan] = [spanOf(table), spanOf(next)];
  if (nextSpan.min >= span.max || nextSpan.max <= span.min) return true;
  const [levels, nextLevels] = [table, next].map(({ part }) => part.columns[0].cells);
  const first = nextLevels.slice(0, 12).filter(isNumber);
  if (first.filter((level) => levels.includes(level)).length >= Math.min(2, first.length)) return false;

  const [min, max] = [Math.max(span.min, nextSpan.min), Math.min(span.max, nextSpan.max)];
  const [ours, theirs] = [table, next].map(({ part: { columns } }) =>
    columns[0].cells.flatMap((level, row) =>
      isNumber(level) && level >= min && level <= max ? [columns.map(({ cells }) => cells[row])] : [],
    ),
  );
  // One mistyped level can stretch a page over the next.
  if (Math.min(ours.length, theirs.length) < 2 && Math.max(ours.length, theirs.length) > 4) return true;
  const byLevel = (rows: Cell[][]): Cell[][] => [...rows].sort((a, b) => Number(a[0]) - Number(b[0]));
  const all = byLevel([...ours, ...theirs]);
  // Two cells of a title look like two names. Tanks alternate by rows, and the folds of a page by whole columns.
  const own = new Set(ours);
  const changes = all.filter((row, at) => at > 0 && own.has(row) !== own.has(all[at - 1])).length;
  if (table.part.name !== next.part.name && changes * FEWEST_IN_FOLD > all.length) return false;
  const breaks = (rows: Cell[][], column: number): number => breaksIn(columnOf(rows, column));
  const [oursInOrder, theirsInOrder] = [byLevel(ours), byLevel(theirs)];
  return table.part.columns.every(
    (_, column) =>
      breaks(all, column) <= breaks(oursInOrder, column) + breaks(theirsInOrder, column) + all.length * 0.02,
  );
}

function append(table: Open<Part>, next: Open<Part>): void {
  const add = <Item>(to: Item[], items: Item[]): void => items.forEach((item) => to.push(item));
  table.part.columns.forEach(({ cells }, at) => add(cells, next.part.columns[at].cells));
  add(table.part.lines, next.part.lines);
  table.part.unsettled = union(table.part.unsettled, next.part.unsettled);
  table.section = next.section;
  const [span, nextSpan] = [spanOf(table), spanOf(next)];
  table.span = { min: Math.min(span.min, nextSpan.min), max: Math.max(span.max, nextSpan.max) };
}

/** Grows the first part of each table in place. Nothing, if there are more tables than `most`. */
export function joinParts<Kind extends Part>(
  parts: Iterable<Placed<Kind>>,
  most: number,
): Placed<Kind>[] | undefined {
  const tables: Open<Kind>[] = [];
  for (const placed of parts) {
    const next: Open<Kind> = { ...placed };
    const alike = tables.filter(({ key }) => key === next.key);
    // A page continues the tables of the page before it, and no earlier ones.
    const isSecondOnPage = alike.some(({ section }) => section === next.section);
    const page = Math.max(
      ...alike.map(({ section }) => section).filter((section) => section !== next.section),
    );
    const open = alike.filter(
      ({ section, position }) =>
        section === next.section || (section === page && (!isSecondOnPage || position === next.position)),
    );
    const fitting = open.filter((table) => belongTogether(table, next));
    const named = fitting.filter(({ part }) => part.name === next.part.name);
    const sure =
      fitting.find(({ position }) => position === next.position) ??
      (named.length === 1 ? named[0] : undefined);
    const table = sure ?? fitting[fitting.length - 1];
    if (!table) {
      if (tables.push(next) > most) return undefined;
      continue;
    }
    if (!sure && fitting.length > 1)
      for (const { part } of fitting) part.unsettled = union(part.unsettled, ['columns']);
    append(table, next);
  }
  return tables;
}
