// The changes that a user makes to a found table. Each gives a new one, in which the rows may have moved.
import pick from 'lodash/pick';
import { LEFT_OUT } from '../model';
import type { Cell, FoundTable, Role } from './found';
import { review } from './review';
import { tidy } from './series';

/** A table always has one level: a column that becomes it trades roles with the old one, which changes no other way. */
export function reassignColumn(table: FoundTable, column: number, role: Role, at = 0): FoundTable {
  const old = table.columns[column];
  if (old.role === 'level') return table;
  const columns = table.columns.map((each) => {
    if (each === old) return { ...each, role, at };
    return role === 'level' && each.role === 'level' ? { ...each, role: old.role, at: old.at } : each;
  });
  // What the headings said of a role need not hold for a column that is new to it.
  const stated =
    role === 'ignore' ? table.stated : role === 'level' ? {} : pick(table.stated, 'levelKind', 'levelUnit');
  return review({ ...table, columns, stated });
}

function withCell(table: FoundTable, row: number, column: number, cell: Cell): FoundTable {
  const columns = table.columns.map((each, at) =>
    at === column ? { ...each, cells: each.cells.map((old, place) => (place === row ? cell : old)) } : each,
  );
  return review({ ...table, columns });
}

export function correctCell(table: FoundTable, row: number, column: number, value: number): FoundTable {
  return withCell(table, row, column, value);
}

/** A lookup then runs between the cells on either side. A level takes its row with it. */
export function leaveOut(table: FoundTable, row: number, column: number): FoundTable {
  return withCell(table, row, column, LEFT_OUT);
}

export interface Step {
  row: number;
  level: number;
  value: number;
  /** The change since the row before for each unit of level, so that rows off the grid make no spike. */
  step: number | null;
}

/** A column's curve, and its steps from row to row, in which a slip shows as a spike. */
export function stepsOf({ levels, columns }: FoundTable, column: number): Step[] {
  const points = columns[column].cells.flatMap((value, row) =>
    typeof value === 'number' ? { row, level: levels[row], value } : [],
  );
  return points.map((point, at) => {
    const before = points[at - 1];
    const hasStep = before && before.level < point.level;
    return {
      ...point,
      step: hasStep ? tidy((point.value - before.value) / (point.level - before.level)) : null,
    };
  });
}
