// A section's columns as blocks: each is one column of levels, with the figures that belong to it.
import { INCHES_PER_FOOT } from '../../measure/levels';
import type { LengthUnit } from '../../measure/units';
import { isNumber, sampleOf } from './cells';
import type { Cell, TableDraft } from './found';
import type { Heading } from './headings';
import { axisIn, headsLevel, isLeftAside, labelOf } from './labels';
import { regularStep, tidy } from './series';
import { lengthUnitIn, namesLevel, namesVolume, WORDS } from './words';

export interface Column {
  /** Its place in the sheet. */
  index: number;
  heading: Heading;
  cells: Cell[];
  /** The unit that is written in its cells. */
  cellUnit?: LengthUnit;
  /** The other of dip and ullage, a row number, a centre of gravity and the like. */
  isAside?: boolean;
}

export interface Block extends Pick<TableDraft, 'name' | 'lines' | 'unsettled'> {
  /** The levels come first. */
  columns: Column[];
  titles: string[];
}

/** Fewer rows than this look regular by chance. */
const ENOUGH_ROWS = 5;

const hasNumber = ({ heading }: Column): boolean => labelOf(heading, true).number !== undefined;
const isUnknown = (column: Column): boolean =>
  !column.isAside &&
  !namesVolume(column.heading.text) &&
  !WORDS.correction.test(column.heading.text) &&
  !hasNumber(column);
const hasLengthUnit = (column: Column): boolean => !!(column.cellUnit ?? lengthUnitIn(column.heading.text));

/** A dip and its ullage add up to the reference height in every row. */
function mirrors(level: Column, other: Column): boolean {
  const sums = level.cells
    .slice(0, 12)
    .map((cell, row) => tidy(Number(cell ?? NaN) + Number(other.cells[row] ?? NaN)));
  return sums.length > 2 && sums.filter((sum) => sum === sums[1]).length > sums.length * 0.75;
}

/** "Dip (cm) Volume (L)" in one cell, beside a column with none, heads both columns. */
function withSharedHeadings(all: Column[]): Column[] {
  const columns = [...all];
  const headed = (column: Column, text: string): Column => ({
    ...column,
    heading: { ...column.heading, shown: text, cells: [text], text },
  });
  all.forEach((column, at) => {
    const { text } = column.heading;
    const bare = [at + 1, at - 1].find((place) => all[place]?.heading.text === '');
    if (bare === undefined) return;
    const [left, cut] = [Math.min(at, bare), text.search(WORDS.volume) + 1];
    if (!namesLevel(text.slice(0, cut))) return;
    columns.splice(
      left,
      2,
      headed(all[left], text.slice(0, cut).trim()),
      headed(all[left + 1], text.slice(cut)),
    );
  });
  return columns;
}

/** Feet, perhaps only where they change, and the inches beside them, as one column of inches. */
function withFeetAndInches(columns: Column[]): Column[] {
  const isPair = (feet?: Column, inches?: Column): boolean =>
    !!feet &&
    !!inches &&
    !inches.isAside &&
    lengthUnitIn(feet.heading.text) === 'ft' &&
    lengthUnitIn(inches.heading.text) === 'in' &&
    sampleOf(inches.cells).every((cell) => !isNumber(cell) || cell <= INCHES_PER_FOOT) &&
    sampleOf(feet.cells).every((cell) => !isNumber(cell) || Number.isInteger(cell));
  return columns.flatMap((column, at) => {
    if (isPair(columns[at - 1], column)) return [];
    if (!isPair(column, columns[at + 1])) return column;
    let feet: Cell = null;
    const cells = columns[at + 1].cells.map((inches, row) => {
      feet = column.cells[row] ?? feet;
      if (!isNumber(feet)) return feet;
      if (inches === null && column.cells[row] !== null) return feet * INCHES_PER_FOOT;
      return isNumber(inches) ? tidy(feet * INCHES_PER_FOOT + inches) : inches;
    });
    return { ...column, cells, cellUnit: 'ftIn' as const };
  });
}

/** The first level is known by its heading, or else by its place. The others also by looking like the first. */
function levelsAmong(columns: Column[]): Column[] {
  const usable = columns.filter(({ isAside }) => !isAside);
  const first =
    usable.find((column) => headsLevel(column.heading)) ??
    usable.find((column) => isUnknown(column) && hasLengthUnit(column)) ??
    usable.find(isUnknown) ??
    usable[0];
  if (!first) return [];

  const step = regularStep(first.cells);
  const levels = [first];
  for (const column of usable.slice(usable.indexOf(first) + 1)) {
    const [last, beforeLast] = [levels[levels.length - 1], levels[levels.length - 2]];
    const isNext = usable.find((each) => each.index > last.index && !each.isAside) === column;
    const isAlike = column.heading.text === first.heading.text;
    const isNamed = headsLevel(column.heading);
    if (!isNamed && !isAlike && axisIn(column.heading.text)) continue;
    if (!isNamed && !isUnknown(column)) continue;
    const isLast = column === usable[usable.length - 1];
    const isOther = isNamed || !(isNext && isLast);
    if (
      isOther &&
      (!isAlike || isNext) &&
      (mirrors(last, column) || (isNext && (isNamed || hasLengthUnit(column))))
    ) {
      column.isAside = true;
      continue;
    }
    const isInStep = step !== undefined && regularStep(column.cells) === step;
    const isInPlace = !!beforeLast && column.index - last.index === last.index - beforeLast.index;
    const isLookalike = isInStep || isInPlace || (isAlike && !!column.heading.text);
    if (isNamed || (!isNext && isLookalike)) levels.push(column);
  }
  return levels;
}

/** Nothing says that the first column is the level, and it is headed like a trim, or another runs as levels do. */
function mayBeSwapped([level, ...others]: Column[]): boolean {
  const isNamed = headsLevel(level.heading) || hasLengthUnit(level);
  if (isNamed || level.cells.length < ENOUGH_ROWS || regularStep(level.cells)) return false;
  return hasNumber(level) || others.some((column) => isUnknown(column) && regularStep(column.cells));
}

export function splitAtLevels(all: Column[]): { columns: Column[]; isUnsure: boolean }[] {
  const columns = withFeetAndInches(
    withSharedHeadings(all).map((column) => ({ ...column, isAside: isLeftAside(column.heading) })),
  );
  const levels = levelsAmong(columns);
  if (levels.length === 0) return [];
  const usable = columns.filter(({ isAside }) => !isAside);
  const standsRight = usable[0] !== levels[0] && usable[usable.length - 1] === levels[levels.length - 1];
  const blocks = levels.map((level) => [level]);
  let at = 0;
  for (const column of columns) {
    const place = levels.indexOf(column);
    if (place >= 0) at = Math.min(place + Number(standsRight), levels.length - 1);
    else {
      // What stands before the first level is a row number, unless its heading says more.
      const isBefore = !standsRight && column.index < levels[0].index && isUnknown(column);
      blocks[at].push(isBefore ? { ...column, isAside: true } : column);
    }
  }
  // Folded columns may be headed over the first block only.
  const headed = (block: Column[]): Column[] =>
    block.length === blocks[0].length && block.every(({ heading }) => !heading.text)
      ? block.map((column, place) => ({ ...column, heading: blocks[0][place].heading }))
      : block;
  return blocks.map(headed).map((block) => ({ columns: block, isUnsure: mayBeSwapped(block) }));
}
