// Pages and folds of one table become one. Their levels do not overlap, where several tanks' do.
import union from 'lodash/union';
import { isNumber, itemsAt } from './cells';
import type { Cell, TableDraft } from './found';
import { breaksIn, spanIn, type Span } from './series';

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
const HEAD_ROWS = 12;
const SAMPLED_ROWS = 60;

/** Its span of levels is found only once another part could join it. */
type Open<Kind extends Part> = Placed<Kind> & { span?: Span };

const levelsOf = ({ part }: Open<Part>): Cell[] => part.columns[0].cells;
const spanOf = (table: Open<Part>): Span => (table.span ??= spanIn(levelsOf(table)));
const overlapOf = ([a, b]: Span[]): Span => ({ min: Math.max(a.min, b.min), max: Math.min(a.max, b.max) });

/** The rows whose levels are in a share of the span: at its bottom, its middle and its top. */
function rowsIn(levels: Cell[], { min, max }: Span, share = 1): number[] {
  const rows: number[] = [];
  const [middle, reach] = [(min + max) / 2, ((max - min) * share) / 3];
  for (let row = 0, count = levels.length; row < count; row++) {
    const level = levels[row];
    if (typeof level !== 'number' || level < min || level > max) continue;
    if (level <= min + reach || level >= max - reach || (level > middle - reach && level < middle + reach))
      rows.push(row);
  }
  return rows;
}

/** Whether those rows of two parts stay in order together. `slack` is the share of them that may be slips. */
function interleave(pair: Open<Part>[], places: number[][], slack: number): boolean {
  const sides = pair.flatMap(({ part: { columns } }, side) =>
    places[side].map((row) => ({ side, row, level: columns[0].cells[row] as number })),
  );
  const all = sides.sort((a, b) => a.level - b.level);
  const [ours, theirs] = pair.map(({ part }) => part);
  // Two cells of a title look like two names. Tanks alternate by rows, and the folds of a page by whole columns.
  const changes = all.filter(({ side }, at) => at > 0 && side !== all[at - 1].side).length;
  if (ours.name !== theirs.name && changes * FEWEST_IN_FOLD > all.length) return false;
  return ours.columns.every((_, column) => {
    if (column === 0) return true;
    const cells = all.map(({ side, row }) => pair[side].part.columns[column].cells[row]);
    const alone = (side: number): number => breaksIn(cells.filter((__, at) => all[at].side === side));
    return breaksIn(cells) <= alone(0) + alone(1) + all.length * slack;
  });
}

/** Levels that alternate, as on a page that is read across, are one table's if its figures stay in order. */
function belongTogether(...pair: Open<Part>[]): boolean {
  const [span, nextSpan] = pair.map(spanOf);
  if (nextSpan.min >= span.max || nextSpan.max <= span.min) return true;
  const overlap = overlapOf([span, nextSpan]);
  const levels = pair.map(levelsOf);
  const heads = levels.map((cells) => cells.slice(0, HEAD_ROWS));

  // Their first rows tell most tanks apart.
  const atHeads = heads.map((head) => rowsIn(head, overlapOf(heads.map(spanIn))));
  if (atHeads.every(({ length }) => length > HEAD_ROWS / 2) && !interleave(pair, atHeads, 0.25)) return false;
  const first = heads[1].filter(isNumber);
  const near = itemsAt(levels[0], rowsIn(levels[0], spanIn(first)));
  if (first.filter((level) => near.includes(level)).length >= Math.min(2, first.length)) return false;

  const share = SAMPLED_ROWS / Math.min(...levels.map(({ length }) => length));
  const sample = levels.map((cells) => rowsIn(cells, overlap, share));
  const places = sample.every(({ length }) => length > HEAD_ROWS)
    ? sample
    : levels.map((cells) => rowsIn(cells, overlap));
  const counts = places.map(({ length }) => length);
  // One mistyped level can stretch a page over the next.
  return (Math.min(...counts) < 2 && Math.max(...counts) > 4) || interleave(pair, places, 0.02);
}

/** Copying is much the faster on Hermes, but a long table is not copied for each short page. */
function extended<Item>(items: Item[], more: Item[]): Item[] {
  if (more.length * 10 > items.length) return items.concat(more);
  for (const item of more) items.push(item);
  return items;
}

function append(table: Open<Part>, next: Open<Part>): void {
  table.part.columns.forEach(
    (column, at) => (column.cells = extended(column.cells, next.part.columns[at].cells)),
  );
  table.part.lines = extended(table.part.lines, next.part.lines);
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
