// From a tank as it is stored to all that gauging it takes.
import mapValues from 'lodash/mapValues';
import pickBy from 'lodash/pickBy';
import type { ReadContext } from '../form/readField';
import { readForm, type ReadForm } from '../form/readForm';
import { amountIn, type Reading } from '../form/typedNumber';
import { convertExactly, type LengthUnit, type TradeVolumeUnit } from '../measure/units';
import type { TemperatureUnit } from '../petroleum';
import { SITE_TANK_FIELDS } from './fields';
import {
  shapeSchema,
  type Length,
  type Roof,
  type Shape,
  type Shell,
  type TankGeometry,
  type TankTables,
} from './model';
import { refuse, type Outcome } from './problems';
import type { SiteTank } from './site';
import type { Heights } from './volume';

export interface CalibratedTank {
  geometry: TankGeometry;
  shell?: Shell;
  roof?: Roof;
}

export type TankProblem = {
  kind: 'tableLoading' | 'notLookedUp' | 'tableLost' | 'noTable' | 'notSetUp' | 'tankGone';
};
export type Calibrated = Outcome<CalibratedTank, TankProblem>;

/** An attachment that has been read. It has no value if it is missing or damaged. */
export interface LoadedTables {
  value?: TankTables;
}

type TankNumbers = ReadForm<typeof SITE_TANK_FIELDS>['numbers'];

/** Each number has the mark that it was typed with, and tanks are free. */
export const AS_TYPED: ReadContext = { mark: '.', fullAccess: true };

export function lengthOfReading({ digits, unit }: Reading): Length {
  return { value: digits, unit: unit as LengthUnit };
}

function shapeOfTank(tank: SiteTank, numbers: TankNumbers): Shape {
  const lengthUnit = tank.source === 'perLevel' ? tank.perUnit : tank.levelUnit;
  const { volumePerLevel, diameter, length, width, height, endDepth } = numbers;
  const sizes = mapValues(pickBy({ diameter, length, width, height, endDepth }, 'value'), (size) =>
    convertExactly(size!.digits, size!.unit as LengthUnit, lengthUnit).toFixed(),
  );
  return shapeSchema.parse({
    kind: tank.source,
    lengthUnit,
    unit: volumePerLevel?.unit ?? tank.volumeUnit,
    volumePerLevel: volumePerLevel?.digits,
    ...sizes,
  });
}

function shellOfTank({ insulated }: SiteTank, { tableTemperature, alpha }: TankNumbers): Shell {
  const temperatureUnit = tableTemperature!.unit as TemperatureUnit;
  return {
    temperatureUnit,
    tableTemperature: tableTemperature!.digits,
    alpha: amountIn(alpha!, `per${temperatureUnit}`).toFixed(),
    insulated: !!insulated,
  };
}

function roofOfTank({ roofKind, zoneKind }: SiteTank, numbers: TankNumbers): Roof {
  const { value: from, unit } = lengthOfReading(numbers.zoneFrom!);
  const criticalZone = { kind: zoneKind!, unit, from, to: amountIn(numbers.zoneTo!, unit).toFixed() };
  if (roofKind === 'ignored') {
    const { digits: weight, unit: weightUnit } = numbers.roofWeight!;
    return { kind: 'ignored', criticalZone, weight, weightUnit: weightUnit as SiteTank['weightUnit'] };
  }
  const perUnit = (numbers.roofPerApi ?? numbers.roofPerDensity)!;
  return {
    kind: 'deducted',
    criticalZone,
    scale: roofKind!,
    reference: (numbers.roofApi ?? numbers.roofDensity)!.digits,
    volumePerUnit: perUnit.digits,
    volumeUnit: perUnit.unit as TradeVolumeUnit,
  };
}

/** All of it but its table. */
export interface TankBasics extends Omit<CalibratedTank, 'geometry'> {
  heights: Heights;
  shape?: Shape;
}

function basicsOf(tank: SiteTank): Outcome<TankBasics, TankProblem> {
  const { fields, numbers } = readForm(SITE_TANK_FIELDS, tank, tank, AS_TYPED);
  if (fields.some(({ kind, problem }) => problem && kind !== 'text')) return refuse({ kind: 'notSetUp' });
  const { referenceHeight, datumOffset } = numbers;
  return {
    ok: true,
    heights: {
      referenceHeight: referenceHeight && lengthOfReading(referenceHeight),
      datumOffset: datumOffset && lengthOfReading(datumOffset),
    },
    shape: tank.source === 'table' ? undefined : shapeOfTank(tank, numbers),
    shell: tank.hasShell ? shellOfTank(tank, numbers) : undefined,
    roof: tank.hasRoof ? roofOfTank(tank, numbers) : undefined,
  };
}

const knownBasics = new WeakMap<SiteTank, ReturnType<typeof basicsOf>>();

export function tankBasics(tank: SiteTank): Outcome<TankBasics, TankProblem> {
  if (!knownBasics.has(tank)) knownBasics.set(tank, basicsOf(tank));
  return knownBasics.get(tank)!;
}

export function calibrated(tank: SiteTank, loaded?: LoadedTables): Calibrated {
  const basics = tankBasics(tank);
  if (!basics.ok) return basics;
  const { heights, shape, shell, roof } = basics;
  const source = shape ? { shape } : loaded?.value && { tables: loaded.value };
  if (!source) return refuse({ kind: !tank.table ? 'noTable' : loaded ? 'tableLost' : 'tableLoading' });
  return { ok: true, geometry: { ...source, ...heights }, shell, roof };
}
