import { Exact } from '../../measure/units';
import { interpolate, interpolatePerDegree } from '../interpolate';
import type { Grid } from '../model';
import { refuse, type LookupProblem, type Outcome } from '../problems';
import type { FoundTable, Question } from './found';
import { gridOf } from './grid';
import { columnsClash, columnsOf, FIGURE_ROLES } from './questions';

const grids = new WeakMap<FoundTable, Grid>();

/**
 * A found table's volume, or its correction if it has no volumes. The level is in the file's unit, and `column`
 * is a trim or heel with the file's own sign.
 */
export function lookUp(
  table: FoundTable,
  level: number,
  column = 0,
): Outcome<
  { value: number },
  LookupProblem | { kind: 'unanswered'; question: Question } | { kind: 'notANumber' }
> {
  if (!Number.isFinite(level) || !Number.isFinite(column)) return refuse({ kind: 'notANumber' });
  const { unsettled } = table;
  const role = FIGURE_ROLES.find((each) => columnsOf(table, each).length > 0) ?? 'correction';
  const columns = columnsOf(table, role);
  const isUnsure = unsettled.includes('columns') || (role !== 'volume' && unsettled.includes('corrections'));
  if (unsettled.includes('decimalMark')) return refuse({ kind: 'unanswered', question: 'decimalMark' });
  if (isUnsure || columnsClash({ ...table, columns }))
    return refuse({ kind: 'unanswered', question: 'columns' });

  if (!grids.has(table)) grids.set(table, gridOf(table, columns));
  const grid = grids.get(table)!;
  const found =
    role === 'heelPerDegree'
      ? interpolatePerDegree(grid, Exact(level), Exact(column))
      : interpolate(grid, Exact(level), Exact(column), role !== 'volume');
  if (!found.ok) return found;
  const needsMinus = found.cells.some((cell) => Math.min(cell.level, cell.column, cell.value) < 0);
  if (needsMinus && unsettled.includes('lostMinus'))
    return refuse({ kind: 'unanswered', question: 'lostMinus' });
  return { ok: true, value: found.value.toNumber() + 0 };
}
