// The way back: the level at which a tank that is being filled first holds a volume.
import type { Big } from 'big.js';
import type { LevelKind } from '../measure/levels';
import { convertExactly, Exact, type LengthUnit, type TradeVolumeUnit } from '../measure/units';
import { between } from './interpolate';
import type { Level, Shape, TankGeometry } from './model';
import { refuse, type GaugeProblem, type Outcome } from './problems';
import { heightOf, shapeVolume } from './shapes';
import { capacityOf, tapeLevel, termsOf, volumeAtTableLevel, type Attitude } from './volume';

export type Wanted = { volume: string; unit: TradeVolumeUnit } | { percent: string };
type Solved = Outcome<{ level: Big }, GaugeProblem>;

interface Point {
  level: Big;
  volume: Big;
}

/** Far finer than any tape, in any unit. */
const LEVEL_DECIMALS = 9;
const MAX_PASSES = 60;

/** Narrows two levels that lie either side of the volume. A straight line between them takes one pass. */
function narrow(
  pointAt: (level: Big) => Outcome<Point, GaugeProblem>,
  [low, high]: Point[],
  wanted: Big,
): Solved {
  let level = high.level;
  for (let pass = 0; pass < MAX_PASSES; pass++) {
    // Halving on every other pass keeps a curve from closing in from one side only.
    const next =
      pass % 2
        ? low.level.plus(high.level).div(2)
        : between(wanted, low.volume, high.volume, low.level, high.level);
    const point = pointAt(next.round(LEVEL_DECIMALS + 3));
    if (!point.ok) return point;
    if (point.volume.gte(wanted)) high = point;
    else low = point;
    if (pass % 2) continue;
    const isSettled = point.volume.eq(wanted) || point.level.minus(level).round(LEVEL_DECIMALS).eq(0);
    level = point.level;
    if (isSettled) break;
  }
  return { ok: true, level };
}

function shapeLevels(shape: Shape, wanted: Big): Big.BigSource[] {
  return [
    0,
    heightOf(shape) ??
      wanted
        .abs()
        .div(shapeVolume(shape, Exact(1)))
        .round(0)
        .plus(1),
  ];
}

function solve(tank: TankGeometry, wanted: Big, attitude: Attitude): Solved {
  const { levelKind: kind, levelUnit, unit } = termsOf(tank);
  const levels = 'shape' in tank ? shapeLevels(tank.shape, wanted) : tank.tables.volumes.levels;
  const pointAt = (level: Big): Outcome<Point, GaugeProblem> => {
    const gauged = volumeAtTableLevel(tank, { value: level.toFixed(), unit: levelUnit, kind }, attitude);
    return gauged.ok ? { ok: true, level, volume: Exact(gauged.volume) } : gauged;
  };
  /** The nearest row, counted from the bottom, that gives a volume. */
  const usableRow = (from: number, to: number): Outcome<Point & { row: number }, GaugeProblem> => {
    for (let row = from; ; row += Math.sign(to - from)) {
      const point = pointAt(Exact(levels[kind === 'dip' ? row : levels.length - 1 - row]));
      if (point.ok) return { ...point, row };
      if (row === to || !['levelOutside', 'unusableCell'].includes(point.problem.kind)) return point;
    }
  };

  const [bottom, top] = [usableRow(0, levels.length - 1), usableRow(levels.length - 1, 0)];
  if (!bottom.ok) return bottom;
  if (!top.ok) return top;
  if (wanted.eq(bottom.volume)) return bottom;
  if (wanted.lt(bottom.volume) || wanted.gt(top.volume))
    return refuse({ kind: 'volumeOutside', min: bottom.volume.toNumber(), max: top.volume.toNumber(), unit });

  let [low, high] = [bottom, top];
  while (high.row - low.row > 1) {
    const middle = (low.row + high.row) >> 1;
    const above = usableRow(middle, high.row - 1);
    const point = above.ok ? above : usableRow(middle, low.row + 1);
    if (!point.ok) break;
    if (point.volume.gte(wanted)) high = point;
    else low = point;
  }
  return narrow(pointAt, [low, high], wanted);
}

/** `tape` says in which kind and unit the level will be read. */
export function levelFor(
  tank: TankGeometry,
  wanted: Wanted,
  tape: { kind: LevelKind; unit: LengthUnit },
  attitude: Attitude = {},
): Outcome<{ level: Level; volume: string; unit: TradeVolumeUnit }, GaugeProblem | { kind: 'needsHeight' }> {
  const { levelKind, levelUnit, unit } = termsOf(tank);
  const volume =
    'percent' in wanted
      ? capacityOf(tank)?.times(wanted.percent).div(100)
      : convertExactly(wanted.volume, wanted.unit, unit);
  if (!volume) return refuse({ kind: 'needsHeight' });
  const solved = solve(tank, volume, attitude);
  if (!solved.ok) return solved;
  const inTable = { value: solved.level.toFixed(), unit: levelUnit, kind: levelKind };
  const read = tapeLevel(tank, inTable, tape.kind, tape.unit);
  if (!read) return refuse({ kind: 'needsReferenceHeight' });
  return {
    ok: true,
    level: { ...tape, value: read.round(LEVEL_DECIMALS).toFixed() },
    volume: volume.toFixed(),
    unit,
  };
}
