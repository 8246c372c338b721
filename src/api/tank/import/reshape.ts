// Layouts that are not a row for each level: two are rewritten as one that is, and the others are known.
import uniq from 'lodash/uniq';
import { INCHES_PER_FOOT } from '../../measure/levels';
import { TABLE_LIMITS } from '../problems';
import type { Block } from './blocks';
import { filled, isNumber, samplePlaces } from './cells';
import type { Cell } from './found';
import { axisIn, labelOf } from './labels';
import type { Assigned } from './roles';
import { breaksIn, regularStep, tidy } from './series';
import { lengthUnitIn, namesVolume } from './words';

const FEWEST_DIGITS = 4;
const FEWEST_ACROSS = 5;
/** In metres or feet. */
const LARGEST_TRIM = 20;

/** Whether each row carries on where the one before it ends, by about its own step. Trims do not. */
function runsOn(levels: Cell[], columns: Cell[][], step: number): boolean {
  const [first, last] = [columns[0], columns[columns.length - 1]];
  const ratios = samplePlaces(levels.length).map((row) => {
    const level = tidy(Number(levels[row]) + step);
    const next = levels[row + 1] === level ? row + 1 : levels.lastIndexOf(level);
    const [start, end, onward] = [first[row], last[row], first[next]].map((cell) =>
      isNumber(cell) ? cell : NaN,
    );
    return (end - start) / (onward - start) / (1 - 1 / columns.length);
  });
  const known = ratios.filter(Number.isFinite);
  return (
    known.filter((ratio) => ratio > 0.7 && ratio < 1 / (1 - 1 / columns.length) + 1e-9).length >
    known.length * 0.6
  );
}

function readAcross<Item>(columns: Item[][]): Item[] {
  const [width, height] = [columns.length, columns[0].length];
  const items = filled(width * height, columns[0][0]);
  for (let at = 0; at < width; at++) {
    const column = columns[at];
    for (let row = 0; row < height; row++) items[row * width + at] = column[row];
  }
  return items;
}

function levelsFrom(starts: Cell[], offsets: number[], scale: number): Cell[] {
  const width = offsets.length;
  const levels = filled<Cell>(width * starts.length, null);
  for (let row = 0; row < starts.length; row++) {
    const start = starts[row];
    if (typeof start !== 'number') continue;
    for (let at = 0; at < width; at++) {
      const level = (start + offsets[at]) * scale;
      levels[row * width + at] = level === (level | 0) ? level : tidy(level);
    }
  }
  return levels;
}

/** Columns headed 0 to 9 that are the level's last digit, or 0 to 11 that are its inches. */
export function withLastDigits(block: Block): Block {
  const [level, ...others] = block.columns;
  const labelled = others
    .filter(({ isAside }) => !isAside)
    .map((column) => ({ column, ...labelOf(column.heading, true) }))
    .sort((a, b) => a.number! - b.number!);
  const count = labelled.length;
  const isEven = labelled.every(
    ({ number, axis }, at) => !axis && number === tidy(at * (labelled[1]?.number ?? NaN)),
  );
  if (count < FEWEST_DIGITS || !isEven || !labelled[1].number) return block;
  const step = regularStep(level.cells);
  const columns = labelled.map(({ column }) => column.cells);
  if (!step) return block;
  const span = tidy(labelled[1].number * count);
  const areInches = span === INCHES_PER_FOOT && step === 1;
  const isDecimal = Number.isInteger(tidy(Math.log10(span / step)));
  if (!areInches && !isDecimal) return block;
  if (!runsOn(level.cells, columns, step))
    return count === 10 && labelled[1].number === 1
      ? { ...block, unsettled: [...block.unsettled, 'columns'] }
      : block;

  const offsets = columns.map((_, at) => (at * step) / count);
  const levels = levelsFrom(level.cells, offsets, areInches ? INCHES_PER_FOOT : 1);
  const [cells, lines] = [readAcross(columns), readAcross(columns.map(() => block.lines))];
  const { heading } = labelled[0].column;
  const words = heading.cells.filter(namesVolume);
  const volumes = { ...heading, shown: words.join(' '), cells: words, text: words.join(' ') };
  return {
    ...block,
    lines,
    columns: [
      { ...level, cells: levels, ...(areInches && { cellUnit: 'ftIn' as const }) },
      { ...labelled[0].column, heading: volumes, cells },
    ],
  };
}

/** A row for each level and trim, as a database keeps them. */
export function withTrimsAcross(block: Block): Block {
  const [level, ...others] = block.columns;
  const usable = others.filter(({ isAside }) => !isAside);
  const trim = usable.find(({ heading: { text } }) => axisIn(text) && !/\d/.test(text) && !namesVolume(text));
  const figures = usable.find((column) => column !== trim);
  if (!trim || !figures || usable.length > 2) return block;
  const [trims, levels] = [uniq(trim.cells), uniq(level.cells)];
  if (
    !trims.every(isNumber) ||
    trims.length > TABLE_LIMITS.columns + 1 ||
    levels.length === level.cells.length
  )
    return block;

  const rowAt = new Map(levels.map((each, row) => [each, row]));
  const lines: number[] = [];
  const cells = trims.map(() => levels.map((): Cell => null));
  level.cells.forEach((each, from) => {
    const [row, column] = [rowAt.get(each)!, cells[trims.indexOf(trim.cells[from] as number)]];
    const figure = figures.cells[from];
    column[row] =
      column[row] === null || column[row] === figure ? figure : `${column[row]} / ${figure}`.slice(0, 80);
    lines[row] ??= block.lines[from];
  });
  const columns = trims.map((at, place) => {
    const parts = [
      figures.heading.text,
      `${axisIn(trim.heading.text)} ${at} ${lengthUnitIn(trim.heading.text) ?? ''}`,
    ];
    const heading = { shown: `${trim.heading.shown} ${at}`, cells: parts, text: parts.join(' '), group: '' };
    return { ...figures, heading, cells: cells[place] };
  });
  return { ...block, lines, columns: [{ ...level, cells: levels }, ...columns] };
}

/** Whether the first row is a scale of levels, with each level's figure below it. */
export function startsWithScale(rows: Cell[][]): boolean {
  const [scale, below = [], third = []] = rows.slice(0, 3).map((row) => row.filter(isNumber));
  if (scale.length < FEWEST_ACROSS || below.length < scale.length) return false;
  const step = regularStep(scale);
  const runsDown = tidy(below[0] - scale[0]) === tidy(third[0] - below[0]);
  return tidy(Math.abs(scale[1] - scale[0])) === step && breaksIn(scale) + breaksIn(below) === 0 && !runsDown;
}

/**
 * Whether its volumes fill the tank from column to column, as no trim does. They then grow little from row to row,
 * or their headings are too large for trims.
 */
export function fillsAcross(columns: Assigned[]): boolean {
  const volumes = columns.filter(({ role, axis, top }) => role === 'volume' && !axis && top > 0);
  const areLevels =
    volumes.length > 2 && volumes.every(({ at }) => at >= 0) && volumes.some(({ at }) => at > LARGEST_TRIM);
  if (volumes.length < FEWEST_ACROSS && !areLevels) return false;
  const tops = volumes.map(({ top }) => top);
  const across = Math.max(...tops) - Math.min(...tops);
  const down = Math.max(...volumes.map(({ sample, top }) => top - Math.min(...sample)));
  return across > Math.max(...tops) / 2 && (areLevels || across > 2 * down);
}
