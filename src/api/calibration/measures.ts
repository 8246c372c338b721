// The units that only a calibration has: a prover's neck, and densities on any scale and base.
import { Big } from 'big.js';
import { amountIn, type FieldUnit, type Measure } from '../form/typedNumber';
import { DENSITY_BASES, densityOn, type DensityBasis } from '../measure/density';
import { TRADE_VOLUME_UNITS } from '../measure/units';
import type { Base, ByDensity, DensityCommodity, DensityUnit } from '../petroleum';

/** A prover's neck shows how far the level is from the nominal volume. */
export const NECK_UNITS = ['in3', 'mL', 'pct'] as const;
export const READING_UNITS = [...TRADE_VOLUME_UNITS, ...NECK_UNITS] as const;

export type NeckUnit = (typeof NECK_UNITS)[number];

export function isNeck(unit: FieldUnit): unit is NeckUnit {
  return NECK_UNITS.includes(unit as NeckUnit);
}

/** A neck in per cent has the error's own unit already. */
export function isNeckVolume(unit: FieldUnit): unit is Exclude<NeckUnit, 'pct'> {
  return isNeck(unit) && unit !== 'pct';
}

export function scaleOf(kind: DensityUnit | 'kgL', base: Base): FieldUnit {
  if (kind === 'api' || kind === 'rd') return kind;
  return `${kind === 'kgL' ? kind : 'kgM3'}At${base === '20C' ? base : '15C'}`;
}

/** What the prover holds by its scale. */
export function proverVolume(reading: Measure, nominal: Measure, unit: FieldUnit): Big {
  const [amount, from] = reading;
  if (!isNeck(from)) return amountIn(reading, unit);
  const level = amountIn(nominal, unit);
  return level.plus(from === 'pct' ? level.times(amount).div(100) : amountIn(reading, unit));
}

/** The same level, read another way. From or to the neck, that takes the nominal volume. */
export function readingIn(reading: Measure, to: FieldUnit, nominal: Measure | undefined): Big | undefined {
  if (!isNeck(reading[1]) && !isNeck(to)) return amountIn(reading, to);
  if (!nominal) return undefined;
  if (!isNeck(to)) return proverVolume(reading, nominal, to);
  const unit = to === 'pct' ? nominal[1] : to;
  const excess = proverVolume(reading, nominal, unit).minus(amountIn(nominal, unit));
  return to === 'pct' ? excess.times(100).div(nominal[0]) : excess;
}

export function meaningOf(scale: FieldUnit, commodity: DensityCommodity): ByDensity & { base: Base } {
  return { commodity, ...DENSITY_BASES[scale as DensityBasis] };
}

/** The same liquid on another scale. */
export function densityIn(density: Measure, to: FieldUnit, commodity: DensityCommodity): Big | undefined {
  const value = densityOn(to as DensityBasis, density[0], density[1] as DensityBasis, commodity);
  return value === undefined ? value : Big(value);
}
