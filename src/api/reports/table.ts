// From rows of facts to a table.
import type { Fact, Value } from '../language/facts';
import type { Column, TableBlock } from './report';

/** A fact that is `filesOnly` makes its column so. */
export type Cell = Fact & Omit<Column, 'label'>;

/** The columns that any row fills, in the order of the rows' facts. One name under two labels gets two. */
export function columnsOf(rows: Cell[][]): Cell[] {
  const byName = new Map<string, Cell[]>();
  for (const cell of rows.flat()) {
    const columns = byName.get(cell.name) ?? [];
    const isNew = cell.value !== '' && !columns.some(({ label }) => label === cell.label);
    byName.set(cell.name, isNew ? [...columns, cell] : columns);
  }
  return [...byName.values()].flat();
}

/** The first fact of each row names it. */
export function tableOf(rows: Cell[][], columns = columnsOf(rows)): TableBlock {
  const valueIn = (row: Cell[], column: Cell): Value =>
    row.find(({ name, label }) => name === column.name && label === column.label)?.value ?? '';
  return {
    kind: 'table',
    columns: columns.map(({ label, unit, filesOnly, csvOnly, main }) => ({
      label,
      unit,
      filesOnly,
      csvOnly,
      main,
    })),
    rows: rows.map((row) => columns.map((column) => valueIn(row, column))),
  };
}
