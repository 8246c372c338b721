// Every number in a calibration keeps the unit that it was given in. A choice of unit changes only what
// is shown and what is typed next, so no tap can lose a number or make it another.
import { Big } from 'big.js';
import { DENSITY_BASES, densityOn, type DensityBasis } from '../measure/density';
import { convertExactly, TRADE_VOLUME_UNITS, type TradeVolumeUnit } from '../measure/units';
import {
  liquidAtBase,
  type Base,
  type ByDensity,
  type DensityCommodity,
  type DensityUnit,
  type Liquid,
  type PressureUnit,
  type TemperatureUnit,
} from '../petroleum';

export const TEMPERATURE_UNITS = ['C', 'F'] as const;
export const COEFFICIENT_UNITS = ['perC', 'perF'] as const;
/** A prover's neck shows how far the level is from the nominal volume. */
export const NECK_UNITS = ['in3', 'mL', 'pct'] as const;
export const READING_UNITS = [...TRADE_VOLUME_UNITS, ...NECK_UNITS] as const;

/** Each is the volume unit in which it is chosen, and the minutes that it counts. */
export const FLOWS = {
  'L/min': { volume: 'L', minutes: 1 },
  'm3/h': { volume: 'm3', minutes: 60 },
  'bbl/h': { volume: 'bbl', minutes: 60 },
  'gal/min': { volume: 'gal', minutes: 1 },
  'impGal/min': { volume: 'impGal', minutes: 1 },
} as const satisfies Record<string, { volume: TradeVolumeUnit; minutes: number }>;

export type FlowUnit = keyof typeof FLOWS;
export type NeckUnit = (typeof NECK_UNITS)[number];
export type CoefficientUnit = (typeof COEFFICIENT_UNITS)[number];
type PlainUnit = TradeVolumeUnit | TemperatureUnit | PressureUnit | 'in3' | 'mL';
export type MeasureUnit = PlainUnit | NeckUnit | CoefficientUnit | DensityBasis | FlowUnit | 'ratio';

export const FLOW_UNITS = Object.keys(FLOWS) as FlowUnit[];

export type Measure = [amount: number, unit: MeasureUnit];

export function isNeck(unit: MeasureUnit): unit is NeckUnit {
  return NECK_UNITS.includes(unit as NeckUnit);
}

export function scaleOf(kind: DensityUnit, base: Base): DensityBasis {
  if (kind !== 'density') return kind;
  return base === '20C' ? 'kgM3At20C' : 'kgM3At15C';
}

export function flowUnitOf(volume: TradeVolumeUnit): FlowUnit {
  return FLOW_UNITS.find((unit) => FLOWS[unit].volume === volume)!;
}

/** Far below any digit that is shown, and short enough to divide by at every keystroke. */
const DECIMALS_CARRIED = 20;

/** In another unit of the same quantity. Densities and a prover's readings have functions of their own. */
export function amountIn([amount, from]: Measure, to: MeasureUnit): Big {
  if (from === to) return Big(amount);
  if (from === 'perC') return Big(amount).div(1.8);
  if (from === 'perF') return Big(amount).times(1.8);
  if (from in FLOWS) {
    const [given, wanted] = [FLOWS[from as FlowUnit], FLOWS[to as FlowUnit]];
    return amountIn([amount, given.volume], wanted.volume).times(wanted.minutes).div(given.minutes);
  }
  return Big(convertExactly(amount, from as PlainUnit, to as PlainUnit).round(DECIMALS_CARRIED));
}

/** What the prover holds by its scale. */
export function proverVolume(reading: Measure, nominal: Measure, unit: MeasureUnit): Big {
  const [amount, from] = reading;
  if (!isNeck(from)) return amountIn(reading, unit);
  const level = amountIn(nominal, unit);
  return level.plus(from === 'pct' ? level.times(amount).div(100) : amountIn(reading, unit));
}

/** The same level, read another way. From or to the neck, that takes the nominal volume. */
export function readingIn(reading: Measure, to: MeasureUnit, nominal: Measure | undefined): Big | undefined {
  if (!isNeck(reading[1]) && !isNeck(to)) return amountIn(reading, to);
  if (!nominal) return undefined;
  if (!isNeck(to)) return proverVolume(reading, nominal, to);
  const unit = to === 'pct' ? nominal[1] : to;
  const excess = proverVolume(reading, nominal, unit).minus(amountIn(nominal, unit));
  return to === 'pct' ? excess.times(100).div(nominal[0]) : excess;
}

export function meaningOf(scale: MeasureUnit, commodity: DensityCommodity): ByDensity & { base: Base } {
  return { commodity, ...DENSITY_BASES[scale as DensityBasis] };
}

/** None outside the standard. */
export function liquidOf([value, scale]: Measure, commodity: DensityCommodity): Liquid | undefined {
  const made = liquidAtBase(meaningOf(scale, commodity), value);
  return made.ok ? made.liquid : undefined;
}

/** The same liquid on another scale. */
export function densityIn(density: Measure, to: MeasureUnit, commodity: DensityCommodity): Big | undefined {
  const value = densityOn(to as DensityBasis, density[0], density[1] as DensityBasis, commodity);
  return value === undefined ? value : Big(value);
}
