import sortBy from 'lodash/sortBy';
import { LEFT_OUT, type Grid, type GridCell } from '../model';
import type { FoundColumn, FoundTable } from './found';

/** Some columns of a found table, with each level once and null for each suspect cell. `sign` turns their trims. */
export function gridOf(table: FoundTable, chosen: FoundColumn[], sign = 1): Grid {
  const columns = sortBy(chosen, ({ at }) => at * sign);
  const cells = columns.map((column) => [...column.cells] as GridCell[]);
  for (const { row, column } of table.suspects) {
    const suspect = table.columns[column];
    columns.forEach((each, at) => {
      if (each === suspect || suspect.role === 'level') cells[at][row] = null;
    });
  }
  const rows: number[] = [];
  table.levels.forEach((level, row) => {
    const last = rows[rows.length - 1];
    if (cells.every((column) => column[row] === LEFT_OUT)) return;
    if (level !== table.levels[last]) rows.push(row);
    else
      for (const column of cells)
        if (typeof column[row] === 'number' || column[last] === LEFT_OUT) column[last] = column[row];
  });
  return {
    levels: rows.map((row) => table.levels[row] + 0),
    columns: columns.map(({ at }) => at * sign + 0),
    cells: cells.map((column) => rows.map((row) => column[row])),
  };
}
