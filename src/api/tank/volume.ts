// From a level, a trim and a list to a volume.
import type { Big } from 'big.js';
import findLast from 'lodash/findLast';
import { isLengthUnit, type LevelKind } from '../measure/levels';
import { convertExactly, Exact, type LengthUnit, type TradeVolumeUnit } from '../measure/units';
import { interpolate, interpolatePerDegree } from './interpolate';
import type {
  Length,
  Level,
  LevelVolume,
  Lookup,
  Shape,
  StoredTable,
  TankGeometry,
  TankTables,
} from './model';
import { refuse, type GaugeProblem, type Outcome, type TablePart } from './problems';
import { heightOf, shapeVolume } from './shapes';

export interface Trim extends Length {
  by: 'stern' | 'head';
}

export interface List {
  degrees: string;
  to: 'port' | 'starboard';
}

/** How the ship lies. Neither has a default, where the tank's tables need it. */
export interface Attitude {
  trim?: Trim;
  list?: List;
}

export type Gauged = Outcome<LevelVolume, GaugeProblem>;
export type Heights = Pick<TankGeometry, 'referenceHeight' | 'datumOffset'>;

export function trimOfDrafts(forward: string, aft: string, unit: LengthUnit): Trim {
  const difference = Exact(aft).minus(forward);
  return { value: difference.abs().toFixed(), unit, by: difference.lt(0) ? 'head' : 'stern' };
}

/** Positive by the stern, as a stored table's columns are. */
export function signedTrim({ value, by }: Omit<Trim, 'unit'>): Big {
  return Exact(value).times(by === 'head' ? -1 : 1);
}

/** Positive to starboard. */
export function signedList({ degrees, to }: List): Big {
  return Exact(degrees).times(to === 'port' ? -1 : 1);
}

/** Which inputs a tank needs, and the terms in which its table or shape is written. */
export function termsOf(tank: TankGeometry): {
  needsTrim: boolean;
  needsList: boolean;
  levelKind: LevelKind;
  levelUnit: LengthUnit;
  unit: TradeVolumeUnit;
} {
  if ('shape' in tank) {
    const { lengthUnit, unit } = tank.shape;
    return { needsTrim: false, needsList: false, levelKind: 'dip', levelUnit: lengthUnit, unit };
  }
  const { volumes, trim, heel } = tank.tables;
  const { levelKind, levelUnit, unit } = volumes;
  return { needsTrim: !!(trim ?? volumes.trimUnit), needsList: !!heel, levelKind, levelUnit, unit };
}

function lengthIn(unit: LengthUnit, length: Length | undefined): Big {
  return length ? convertExactly(length.value, length.unit, unit) : Exact(0);
}

/** The same surface as a dip or an ullage. There is none of the other kind without a reference height. */
function asKind(
  { referenceHeight }: Heights,
  level: Level,
  kind: LevelKind,
  unit: LengthUnit,
): Big | undefined {
  if (level.kind === kind) return lengthIn(unit, level);
  if (!referenceHeight) return undefined;
  // By way of millimetres, in which every length is an exact decimal.
  return convertExactly(lengthIn('mm', referenceHeight).minus(lengthIn('mm', level)), 'mm', unit);
}

function moved(level: Level, byMm: Big): Level {
  return byMm.eq(0) ? level : { ...level, value: lengthIn('mm', level).plus(byMm).toFixed(), unit: 'mm' };
}

function withOffset({ datumOffset }: Heights, read: Level): Level {
  return read.kind === 'dip' ? moved(read, lengthIn('mm', datumOffset)) : read;
}

/** A reading as a table of that kind and unit counts it. */
export function tableLevel(tank: Heights, read: Level, kind: LevelKind, unit: LengthUnit): Big | undefined {
  return asKind(tank, withOffset(tank, read), kind, unit);
}

/** What the tape reads at a table's level: the way back from `tableLevel`. */
export function tapeLevel(tank: Heights, level: Level, kind: LevelKind, unit: LengthUnit): Big | undefined {
  const mm = asKind(tank, level, kind, 'mm');
  return mm && convertExactly(kind === 'dip' ? mm.minus(lengthIn('mm', tank.datumOffset)) : mm, 'mm', unit);
}

/** The most that the tank holds, in its own unit. A volume per level with no height has no such figure. */
export function capacityOf(tank: TankGeometry): Big | undefined {
  if ('shape' in tank) {
    const height = heightOf(tank.shape);
    return height ? shapeVolume(tank.shape, Exact(height)) : undefined;
  }
  const { levelKind, cells } = tank.tables.volumes;
  const isFigure = (cell: unknown): cell is number => typeof cell === 'number';
  const fullest = cells.map((column) =>
    levelKind === 'dip' ? findLast(column, isFigure) : column.find(isFigure),
  );
  return Exact(Math.max(...fullest.map((volume) => volume ?? 0)));
}

function columnOf(part: TablePart, trimUnit: LengthUnit | undefined, { trim, list }: Attitude): Big {
  if (part === 'heel') return signedList(list!);
  return trimUnit ? convertExactly(signedTrim(trim!), trim!.unit, trimUnit) : Exact(0);
}

function lookInto(
  tank: Heights,
  part: TablePart,
  table: StoredTable,
  level: Level,
  attitude: Attitude,
): Outcome<{ lookup: Lookup }, GaugeProblem> {
  const { levelKind, levelUnit, unit } = table;
  const at = asKind(tank, level, levelKind, levelUnit);
  if (!at) return refuse({ kind: 'needsReferenceHeight' });
  const trimUnit = 'trimUnit' in table ? table.trimUnit : undefined;
  const perDegree = 'perDegree' in table && table.perDegree;
  const column = columnOf(part, trimUnit, attitude);
  const found = perDegree
    ? interpolatePerDegree(table, at, column)
    : interpolate(table, at, column, part !== 'volumes');
  if (!found.ok) return refuse({ ...found.problem, table: part, levelKind, levelUnit, trimUnit });
  const lookup: Lookup = {
    table: part,
    level: { value: at.toFixed(), unit: levelUnit, kind: levelKind },
    column: column.toFixed(),
    ...(trimUnit && { trimUnit }),
    ...(perDegree && { perDegree }),
    cells: found.cells,
    value: found.value.toFixed(),
    unit,
  };
  return { ok: true, lookup };
}

function byTables(tank: Heights, tables: TankTables, read: Level, attitude: Attitude): Gauged {
  const { needsTrim, needsList, unit } = termsOf({ tables });
  if (needsTrim && !attitude.trim) return refuse({ kind: 'needsTrim' });
  if (needsList && !attitude.list) return refuse({ kind: 'needsList' });
  const corrections = (['trim', 'heel'] as const).filter((part) => tables[part]);
  const toLevel = corrections.filter((part) => isLengthUnit(tables[part]!.unit));
  const toVolume = corrections.filter((part) => !toLevel.includes(part));

  const lookups: Lookup[] = [];
  let level = read;
  let volume = Exact(0);
  for (const part of [...toLevel, 'volumes' as const, ...toVolume]) {
    const table = tables[part]!;
    const found = lookInto(tank, part, table, isLengthUnit(table.unit) ? read : level, attitude);
    if (!found.ok) return found;
    const { value } = found.lookup;
    lookups.push(found.lookup);
    if (isLengthUnit(table.unit))
      level = moved(
        level,
        convertExactly(value, table.unit, 'mm').times(table.levelKind === read.kind ? 1 : -1),
      );
    else volume = volume.plus(convertExactly(value, table.unit, unit));
  }
  return {
    ok: true,
    source: 'table',
    correctedLevel: lookups[toLevel.length].level,
    lookups,
    correctedForTrim: needsTrim,
    correctedForList: needsList,
    // Near the bottom, a correction can take more than the tank holds.
    volume: volume.lt(0) ? '0' : volume.toFixed(),
    unit,
  };
}

function byShape(tank: Heights, shape: Shape, level: Level): Gauged {
  const { lengthUnit: levelUnit, unit } = shape;
  const dip = asKind(tank, level, 'dip', levelUnit);
  if (!dip) return refuse({ kind: 'needsReferenceHeight' });
  const height = heightOf(shape);
  if (dip.lt(0) || (height && dip.gt(height))) {
    const max = Number(height ?? Infinity);
    return refuse({ kind: 'levelOutside', min: 0, max, table: 'volumes', levelKind: 'dip', levelUnit });
  }
  return {
    ok: true,
    source: 'shape',
    correctedLevel: { value: dip.toFixed(), unit: levelUnit, kind: 'dip' },
    lookups: [],
    correctedForTrim: false,
    correctedForList: false,
    volume: shapeVolume(shape, dip).toFixed(),
    unit,
  };
}

/** For a level that already has its datum offset. */
export function volumeAtTableLevel(tank: TankGeometry, level: Level, attitude: Attitude): Gauged {
  return 'shape' in tank ? byShape(tank, tank.shape, level) : byTables(tank, tank.tables, level, attitude);
}

/** The oil's level or the free water's, as read. */
export function volumeAt(tank: TankGeometry, read: Level, attitude: Attitude = {}): Gauged {
  return volumeAtTableLevel(tank, withOffset(tank, read), attitude);
}

/** Of a volume in the tank's own unit. None for a tank of unknown capacity. */
export function percentFull(tank: TankGeometry, volume: string): string | undefined {
  const capacity = capacityOf(tank);
  return capacity?.gt(0) ? Exact(volume).times(100).div(capacity).toFixed() : undefined;
}
