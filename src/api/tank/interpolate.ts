// Straight lines between a grid's rows and columns, and never beyond them.
import type { Big } from 'big.js';
import sortedIndex from 'lodash/sortedIndex';
import { Exact } from '../measure/units';
import { LEFT_OUT, type Grid, type UsedCell } from './model';
import { refuse, type LookupProblem, type Outcome } from './problems';

export type Interpolated = Outcome<{ value: Big; cells: UsedCell[] }, LookupProblem>;

/** The places on either side of `x`, or its own place twice. Beyond the list, one of them is no place. */
function around(list: number[], x: Big): [number, number] {
  let above = sortedIndex(list, x.toNumber());
  // The double nearest to x may be in the list although x is a little more.
  if (above < list.length && x.gt(list[above])) above++;
  return above < list.length && x.eq(list[above]) ? [above, above] : [above - 1, above];
}

/** Divides last, so that a decimal tie stays one. */
export function between(x: Big, x0: Big.BigSource, x1: Big.BigSource, y0: Big, y1: Big): Big {
  return y1.minus(y0).times(x.minus(x0)).div(Exact(x1).minus(x0)).plus(y0);
}

function inColumn({ levels, columns, cells }: Grid, at: number, level: Big): Interpolated {
  const values = cells[at];
  let [below, above] = around(levels, level);
  while (values[below] === LEFT_OUT) below--;
  while (values[above] === LEFT_OUT) above++;
  if (below < 0 || above >= levels.length) {
    let [first, last] = [0, levels.length - 1];
    while (first < last && values[first] === LEFT_OUT) first++;
    while (first < last && values[last] === LEFT_OUT) last--;
    return refuse({ kind: 'levelOutside', min: levels[first], max: levels[last] });
  }
  const used: UsedCell[] = [];
  for (const row of below === above ? [below] : [below, above]) {
    const [value, place] = [values[row], { level: levels[row], column: columns[at] }];
    if (typeof value !== 'number') return refuse({ kind: 'unusableCell', ...place });
    used.push({ ...place, value });
  }
  const [y0, y1] = used.map(({ value }) => Exact(value));
  return { ok: true, value: y1 ? between(level, levels[below], levels[above], y0, y1) : y0, cells: used };
}

/** `zeroAtZero`: a table of corrections with no column for 0 has 0 there. */
export function interpolate(grid: Grid, level: Big, column: Big, zeroAtZero = false): Interpolated {
  const { levels } = grid;
  const columns =
    zeroAtZero && !grid.columns.includes(0) ? [...grid.columns, 0].sort((a, b) => a - b) : grid.columns;
  const [left, right] = around(columns, column);
  if (left < 0 || right >= columns.length)
    return refuse({ kind: 'columnOutside', min: columns[0], max: columns[columns.length - 1] });

  const read = (place: number): Interpolated => {
    const at = grid.columns.indexOf(columns[place]);
    if (at >= 0) return inColumn(grid, at, level);
    const [min, max] = [levels[0], levels[levels.length - 1]];
    return level.lt(min) || level.gt(max)
      ? refuse({ kind: 'levelOutside', min, max })
      : { ok: true, value: Exact(0), cells: [] };
  };
  const first = read(left);
  if (!first.ok || left === right) return first;
  const second = read(right);
  if (!second.ok) return second;
  const value = between(column, columns[left], columns[right], first.value, second.value);
  return { ok: true, value, cells: [...first.cells, ...second.cells] };
}

/** For a grid with a figure per degree in column −1, to port, and in column 1, to starboard. */
export function interpolatePerDegree(grid: Grid, level: Big, degrees: Big): Interpolated {
  const found = interpolate(grid, level, Exact(degrees.cmp(0)), true);
  return found.ok ? { ...found, value: found.value.times(degrees.abs()) } : found;
}
