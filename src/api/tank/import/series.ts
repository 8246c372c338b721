// The look of a column of figures: its step, its direction, and the cells that break its order.
import sortedLastIndex from 'lodash/sortedLastIndex';
import { filled, isNumber } from './cells';
import type { Cell } from './found';

/** Without a double's noise, which a difference of two decimals has. */
export const tidy = (value: number): number => (value === (value | 0) ? value + 0 : Number(value.toFixed(9)));

export interface Span {
  min: number;
  max: number;
}

export function spanIn(levels: Cell[]): Span {
  let [min, max] = [Infinity, -Infinity];
  for (let row = 0, count = levels.length; row < count; row++) {
    const level = levels[row];
    if (typeof level !== 'number') continue;
    if (level < min) min = level;
    if (level > max) max = level;
  }
  return { min, max };
}

/** The rows by rising level, if those are numbers about a step apart. Hermes takes ten times as long to sort them. */
export function rowsOnGrid(levels: Cell[]): number[] | undefined {
  const { min, max } = spanIn(levels);
  const slots = new Int32Array(2 * levels.length + 1);
  const scale = (slots.length - 1) / (max - min);
  for (let row = 0, count = levels.length; row < count; row++) {
    const level = levels[row];
    if (typeof level !== 'number') return undefined;
    const slot = ((level - min) * scale) | 0;
    if (slots[slot] > 0) return undefined;
    slots[slot] = row + 1;
  }
  const rows = filled(levels.length, 0);
  for (let slot = 0, at = 0, count = slots.length; slot < count; slot++) {
    const row = slots[slot];
    if (row > 0) rows[at++] = row - 1;
  }
  return rows;
}

/** The step that most of its first rows share, in any order of rows. */
export function regularStep(cells: Cell[]): number | undefined {
  const values = cells
    .slice(0, 40)
    .filter(isNumber)
    .sort((a, b) => a - b);
  const steps = values.slice(1).map((value, at) => tidy(value - values[at]));
  return steps.find((step) => step > 0 && steps.filter((each) => each === step).length > steps.length * 0.6);
}

/** Zeros may be typed for blanks, and so say nothing. */
export function movesOf(cells: Cell[]): { ups: number; downs: number } {
  let [ups, downs, last] = [0, 0, NaN];
  for (const cell of cells) {
    if (typeof cell !== 'number' || cell === 0) continue;
    if (cell > last) ups++;
    else if (cell < last) downs++;
    last = cell;
  }
  return { ups, downs };
}

export function breaksIn(cells: Cell[]): number {
  const { ups, downs } = movesOf(cells);
  return Math.min(ups, downs);
}

/** Which of `values` make the longest run that never falls. */
function longestRun(values: number[]): boolean[] {
  const tails: number[] = [];
  const ends: number[] = [];
  const before = values.map((value, at) => {
    const length = sortedLastIndex(tails, value);
    tails[length] = value;
    ends[length] = at;
    return length > 0 ? ends[length - 1] : -1;
  });
  const kept = values.map(() => false);
  for (let at = ends[ends.length - 1] ?? -1; at >= 0; at = before[at]) kept[at] = true;
  return kept;
}

/** Where blaming its neighbour restores the order as well, the one further from the curve is the slip. */
function blameTheFurther(kept: boolean[], levels: number[], values: number[]): void {
  const keptFrom = (start: number, way: number): number[] =>
    [0, 1, 2, 3].map((step) => start + step * way).filter((at) => kept[at]);
  kept.forEach((isKept, at) => {
    if (isKept) return;
    for (const other of [at - 1, at + 1].filter((each) => kept[each])) {
      const [below, above] = [keptFrom(Math.min(at, other) - 1, -1), keptFrom(Math.max(at, other) + 1, 1)];
      const [a, b] = [below[0], above[0], below[1], above[1]].filter((each) => each !== undefined);
      const isOpenEnded =
        (below.length === 0 && Math.min(at, other) > 0) ||
        (above.length === 0 && Math.max(at, other) < kept.length - 1);
      if (b === undefined || isOpenEnded || values[at] < values[below[0]] || values[at] > values[above[0]])
        continue;
      const slope = (values[b] - values[a]) / (levels[b] - levels[a]);
      const miss = (each: number): number =>
        Math.abs(values[a] + slope * (levels[each] - levels[a]) - values[each]);
      if (miss(at) >= miss(other)) continue;
      [kept[at], kept[other]] = [true, false];
      return;
    }
  });
}

/** Whether it has no text, and its volumes never fall as the tank fills. Most columns need no other look. */
export function isSound(cells: Cell[], rises: boolean): boolean {
  const way = rises ? 1 : -1;
  let last = 0;
  for (let row = rises ? 0 : cells.length - 1, end = rises ? cells.length : -1; row !== end; row += way) {
    const cell = cells[row];
    if (typeof cell === 'number' && cell >= last) last = cell;
    else if (cell !== null) return false;
  }
  return true;
}

/** The fewest rows without which the volume never falls as the tank fills. */
export function rowsOutOfOrder(levels: number[], cells: Cell[], rises: boolean): number[] {
  const rows = cells.map((_, row) => row).filter((row) => isNumber(cells[row]));
  if (!rises) rows.reverse();
  // Zeros above the last volume stand for blanks, however many they are.
  let end = rows.length;
  while (end > 0 && cells[rows[end - 1]] === 0) end--;
  if (end === 0) return [];
  const possible = rows.slice(0, end).filter((row) => (cells[row] as number) >= 0);
  const values = possible.map((row) => cells[row] as number);
  const kept = longestRun(values);
  blameTheFurther(
    kept,
    possible.map((row) => levels[row]),
    values,
  );
  const sound = new Set(possible.filter((_, at) => kept[at]));
  return rows.filter((row) => !sound.has(row));
}
