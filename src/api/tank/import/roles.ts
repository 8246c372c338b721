// What each column of a block holds: volumes, corrections, or nothing that a gauging needs.
import range from 'lodash/range';
import uniq from 'lodash/uniq';
import type { Block, Column } from './blocks';
import { isNumber, itemsAt, sampleOf, samplePlaces } from './cells';
import type { Role } from './found';
import { hasGroupWords } from './headings';
import { axisIn, labelOf, type Axis, type Label } from './labels';
import { movesOf } from './series';
import { namesVolume, volumeUnitIn, WORDS } from './words';

export interface Assigned extends Column, Label {
  role: Role;
  at: number;
  /** Some of its figures, by rising level. */
  sample: number[];
  /** Its size, which one slip does not decide. */
  top: number;
}

export interface Roles {
  columns: Assigned[];
  /** Columns of volumes that share the levels, and are each a tank. */
  tanks: Assigned[];
  unsettled: Block['unsettled'];
  /** The axes whose headings say which way each column runs. */
  directed: Axis[];
}

const CORRECTIONS = { trim: 'trimCorrection', heel: 'heelCorrection' } as const;
/** A volume is at least so many times its correction. */
const DWARFS = 4;

function measured({ columns: [level, ...others] }: Block, lostMinus: boolean): Assigned[] {
  const byLevel = (rows: number[]): number[] =>
    rows
      .filter((row) => isNumber(level.cells[row]))
      .sort((a, b) => Number(level.cells[a]) - Number(level.cells[b]));
  const count = level.cells.length;
  const rows = byLevel(samplePlaces(count));
  return others.map((column) => {
    const { cells } = column;
    const isShort = itemsAt(cells, rows).filter(Boolean).length < rows.length / 2 && count > rows.length;
    const own = isShort ? byLevel(sampleOf(range(count).filter((row) => cells[row]))) : rows;
    const sample = itemsAt(cells, own).filter(isNumber);
    const sizes = new Float64Array(sample).map(Math.abs).sort();
    const top = sizes[sizes.length - (sizes.length > 6 ? 3 : 1)] ?? 0;
    return { ...column, ...labelOf(column.heading, lostMinus), role: 'ignore', at: 0, sample, top };
  });
}

/** Volumes are not negative, and run one way. */
function looksLikeCorrections({ sample }: Assigned): boolean {
  const figures = sample.filter(Boolean);
  const { ups, downs } = movesOf(sample);
  const wanders = Math.min(ups, downs) > Math.max(1, (ups + downs) / 4);
  const isFlat = ups + downs === 0 && figures.length > 2;
  return figures.filter((figure) => figure < 0).length > figures.length / 5 || wanders || isFlat;
}

const looksLikeVolumes = (column: Assigned): boolean => column.top > 0 && !looksLikeCorrections(column);
const says = (pattern: RegExp, { heading }: Assigned): boolean => pattern.test(heading.text);
const largest = (columns: Assigned[]): number => columns.reduce((most, { top }) => Math.max(most, top), 0);

/** A figure per degree for each side. One heading may span both: "1 deg heel, port stbd". */
function assignPerDegree(columns: Assigned[]): void {
  columns.forEach((column, at) => {
    const next = columns[at + 1];
    const spans = says(WORDS.port, column) && says(WORDS.starboard, column);
    if (!next || column.role !== 'ignore') return;
    const text = `${column.heading.group} ${column.heading.text} ${next.heading.text}`;
    if (!WORDS.heel.test(text) || !WORDS.perDegree.test(text) || !/deg|°/.test(text)) return;
    const portFirst = column.heading.text.search(WORDS.port) < column.heading.text.search(WORDS.starboard);
    const way = spans ? (portFirst ? -1 : 1) : column.heelWay;
    const isPair = way && (spans ? next.number === undefined : next.heelWay === -way);
    const hasOtherAngles = columns.some(({ axis, number = 1 }) => axis === 'heel' && Math.abs(number) !== 1);
    if (!isPair || hasOtherAngles) return;
    Object.assign(column, { role: 'heelPerDegree', at: way });
    Object.assign(next, { role: 'heelPerDegree', at: -way });
  });
  for (const column of columns.filter(
    (each) => each.role === 'ignore' && each.heelWay && says(/per deg/, each),
  ))
    Object.assign(column, { role: 'heelPerDegree', at: column.heelWay });
}

/** Those whose number is a trim or a heel, and not part of a name. */
function labelledAmong(columns: Assigned[], context: Axis | undefined): Assigned[] {
  const numbered = columns.filter(({ number }) => number !== undefined);
  const crossesZero = numbered.length > 1 && numbered.some(({ number }) => number! <= 0);
  return numbered.filter((column) => {
    if (column.axis || column.isBare || says(WORDS.correction, column)) return true;
    if (column.heelWay) return context === 'heel' || numbered.some(looksLikeCorrections);
    return (crossesZero || context === 'trim') && !says(WORDS.tank, column);
  });
}

function assignLabelled(labelled: Assigned[], plain: Assigned[], titles: string[], context?: Axis): void {
  const zeros = labelled.filter(({ number }) => number === 0);
  const clear = labelled.filter(looksLikeCorrections);
  const volumes = plain.filter((column) => namesVolume(column.heading.text));
  const areAllCorrections =
    (zeros.length > 0 && zeros.every(({ sample }) => !sample.some(Boolean))) ||
    largest(volumes) > DWARFS * largest(labelled) ||
    (zeros.length === 0 && titles.some((title) => WORDS.correction.test(title) && !namesVolume(title)));
  // One column that is mistyped or padded does not make corrections of the rest.
  const areMostlyVolumes =
    clear.length * 5 <= labelled.length &&
    zeros.some(looksLikeVolumes) &&
    largest(clear) * DWARFS > largest(zeros);

  for (const column of labelled) {
    const isVolume = (): boolean => {
      if (says(WORDS.correction, column)) return false;
      if (says(WORDS.volume, column) && !looksLikeCorrections(column)) return true;
      if (says(/^volume \(/, column)) return true;
      if (WORDS.correction.test(column.heading.group) && column.number !== 0) return false;
      if (areAllCorrections) return false;
      if (column.axis === 'heel' && largest([...labelled, ...volumes]) > DWARFS * column.top) return false;
      return (
        areMostlyVolumes ||
        clear.length === 0 ||
        (looksLikeVolumes(column) && column.top > DWARFS * largest(clear))
      );
    };
    column.role = isVolume() ? 'volume' : 'correction';
    column.at = column.number!;
  }
  const hasBothSides = [-1, 1].every((way) => labelled.some(({ heelWay }) => heelWay === way));
  const hasTrims = labelled.filter(({ role }) => role === 'volume').length > 1;
  for (const column of labelled.filter(({ role }) => role === 'correction')) {
    const sided = column.heelWay && hasBothSides ? 'heel' : column.trimWay ? 'trim' : undefined;
    column.axis ??= sided ?? (hasTrims && context === 'trim' ? undefined : context);
  }
  // A column for 0, such as "Upright", says less than its neighbours.
  labelled.forEach((column, at) => {
    if (column.role !== 'correction') return;
    const neighbour = [labelled[at - 1], labelled[at + 1]].find((each) => each && each.role !== 'volume');
    const axis = column.axis ?? (column.at === 0 ? neighbour?.axis : undefined);
    if (axis) column.role = CORRECTIONS[axis];
  });
}

/** "1.0 by stern" and "1.0 by head" become 1 and −1. Columns that have their own signs keep them. */
function directColumns(family: Assigned[], axis: Axis): 'directed' | 'signed' | 'unclear' {
  const wayOf = ({ trimWay, heelWay }: Assigned): number | undefined => (axis === 'trim' ? trimWay : heelWay);
  const sided = family.filter(({ at }) => at !== 0);
  if (sided.some(({ at }) => at < 0) || !sided.some(wayOf)) return 'signed';
  if (!sided.every(wayOf)) return 'unclear';
  for (const column of sided) column.at *= wayOf(column)!;
  // A heading that is centred over its columns gives some of them to its neighbour, which breaks their order.
  const { ups, downs } = movesOf(family.map(({ at }) => at));
  const isOwn = sided.every(
    ({ heading }) => hasGroupWords(heading.text.replace(/trim|heel|[\d.,]+/g, '')) || !heading.group,
  );
  return isOwn || Math.min(ups, downs) <= 1 ? 'directed' : 'unclear';
}

/** Per cent full ends at about 100, and is in proportion to another column. */
function isPercentage(column: Assigned, others: Assigned[]): boolean {
  const most = Math.max(...column.sample);
  const isShareOf = ({ sample }: Assigned): boolean =>
    sample.every(
      (figure, at) => Math.abs((100 * figure) / Math.max(...sample) - (100 * column.sample[at]) / most) < 1,
    );
  return (
    most > 95 &&
    most <= 100.5 &&
    others.some(
      (other) => other !== column && Math.abs(Math.max(...other.sample) - 98) > 3 && isShareOf(other),
    )
  );
}

function namesTank(column: Assigned): boolean {
  return says(WORDS.tank, column) || column.number !== undefined || !!column.heelWay;
}

/** The columns with no trim that could be the tank's volumes. The same volumes in a second unit are not. */
function plainVolumes(plain: Assigned[]): Assigned[] {
  const possible = plain.filter((column) => column.sample.length > 0 && !says(WORDS.correction, column));
  const named = possible.filter(({ heading }) => namesVolume(heading.text));
  const unnamed = possible.filter((column) => looksLikeVolumes(column) && !isPercentage(column, possible));
  const tanks = possible.filter(
    (column) => namesTank(column) && (named.includes(column) || unnamed.includes(column)),
  );
  if (tanks.length > 1) return tanks;
  const units = named.map(({ heading }) => volumeUnitIn(heading.text));
  if (named.length > 1 && uniq(units).length === named.length) return [named[units.findIndex(Boolean)]];
  if (named.length > 0) return named;
  // Litres per mm and centres of gravity stay of one size, where volumes start from little.
  const startsBelow = (share: number, { sample, top }: Assigned): boolean =>
    Math.min(...sample) < share * top;
  return unnamed.some((column) => startsBelow(0.2, column))
    ? unnamed.filter((column) => startsBelow(0.5, column))
    : unnamed;
}

export function rolesOf(block: Block, lostMinus: boolean): Roles {
  const columns = measured(block, lostMinus);
  const titles = [block.columns[0].heading.text, ...block.titles].filter(hasGroupWords);
  const context = axisIn([...titles, ...columns.map(({ heading }) => heading.group)].join(' '));
  assignPerDegree(columns.filter(({ isAside }) => !isAside));
  const open = columns.filter(({ isAside, role }) => !isAside && role === 'ignore');
  const labelled = labelledAmong(open, context);
  const plain = open.filter((column) => !labelled.includes(column));
  assignLabelled(labelled, plain, titles, context);

  const byTrim = labelled.filter(({ role }) => role === 'volume');
  const candidates = plainVolumes(plain).filter(
    (column) => namesVolume(column.heading.text) || column.top > DWARFS * largest(labelled),
  );
  const tanks = byTrim.length === 0 && candidates.length > 1 && candidates.every(namesTank) ? candidates : [];
  const [even] = candidates;
  const fitsTrims = even && !byTrim.some(({ at }) => at === 0) && even.top < 2 * largest(byTrim);
  if (even && (byTrim.length === 0 || fitsTrims)) even.role = 'volume';

  const unsettled = new Set<Block['unsettled'][number]>();
  const ask = (role: Role): unknown => unsettled.add(role === 'volume' ? 'columns' : 'corrections');
  if (even?.role === 'volume' && candidates.length > 1 && tanks.length === 0) ask('volume');
  if (byTrim.some(({ axis, at }) => at !== 0 && (axis ?? context) === 'heel')) ask('volume');
  // Columns that merely count may be tanks, and a title's trim would pass for an even keel.
  const onlyCount = byTrim.length > 1 && byTrim.every(({ at, axis }, place) => !axis && at === place + 1);
  const hasTitledTrim =
    byTrim.length === 0 && even && titles.some((title) => /trim[ =:]*[-+]?\d/.test(title));
  if ((onlyCount && !context) || hasTitledTrim) ask('volume');
  open.forEach((column, place) => {
    const [left, right] = [open[place - 1], open[place + 1]];
    const isUnread = Number.isNaN(column.at) || (says(WORDS.port, column) && says(WORDS.starboard, column));
    if (labelled.includes(column) && isUnread) {
      ask(column.role);
      Object.assign(column, { role: 'ignore', at: 0 });
    } else if (column.role === 'ignore' && column.sample.length > 0) {
      // Without it, a lookup would run between its neighbours.
      if (labelled.includes(left) && left.role === right?.role) ask(left.role);
      // A comma inside the numbers of a comma-separated file leaves their ends in a column with no heading.
      const isCutOff =
        !column.heading.text &&
        column.sample.every((figure) => Number.isInteger(figure) && figure >= 0 && figure < 1000);
      if (isCutOff && left?.role === 'volume' && left.sample.every(Number.isInteger)) ask('volume');
      if (says(WORDS.correction, column) || column.axis) ask('correction');
    }
  });

  const directed = (['trim', 'heel'] as const).filter((axis) => {
    const families = (axis === 'trim' ? ['volume', 'trimCorrection'] : ['heelCorrection'])
      .map((role) => columns.filter((column) => column.role === role))
      .filter((family) => family.some(({ at }) => at !== 0));
    const results = families.map((family) => directColumns(family, axis));
    results.forEach((result, at) => {
      if (result === 'unclear' || result !== results[0]) ask(families[at][0].role);
    });
    return results.length > 0 && results.every((result) => result === 'directed');
  });
  return { columns, tanks, unsettled: [...unsettled], directed };
}
