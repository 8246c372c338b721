// Weight is standard volume times the density at that base. The trade invoices it in air.
import type { Big, BigSource } from 'big.js';
import { BASES, DENSITY_SCALES, type Base, type DensityUnit } from '../petroleum';
import { convertExactly, Exact, type TradeVolumeUnit, type WeightUnit } from './units';

export const WEIGHINGS = ['air', 'vacuum'] as const;
export type Weighing = (typeof WEIGHINGS)[number];

export interface WeightUnits {
  volume: TradeVolumeUnit;
  weight: WeightUnit;
  weighing: Weighing;
}

/** A density at its base, in the scale in which it was given. */
export interface BaseDensity {
  value: number;
  unit: DensityUnit;
  base: Base;
}

/** Density in air = slope × density in vacuum − offset: table 56 on the metric bases, API MPMS 11.5 at 60 °F. */
export const BUOYANCY = {
  C: { slope: '1', offsetKgM3: '1.1' },
  F: { slope: '1.000149926', offsetKgM3: '1.199407795' },
};

/** The standard's scales again, in decimals: the last bit of a double would decide a tie in a weight. */
function inVacuumKgM3({ value, unit }: BaseDensity): Big {
  if (unit === 'density') return Exact(value);
  const waterKgM3 = Exact(DENSITY_SCALES.rd.toKgM3(1));
  return unit === 'rd' ? waterKgM3.times(value) : waterKgM3.times(141.5).div(Exact(value).plus(131.5));
}

/** Those corrections are known from this density up. */
export const LIGHTEST_IN_AIR_KG_M3 = 500;

/** Vacuum, whatever was chosen, for a liquid that has no weight in air. */
export function weighingFor(density: BaseDensity, chosen: Weighing): Weighing {
  return DENSITY_SCALES[density.unit].toKgM3(density.value) < LIGHTEST_IN_AIR_KG_M3 ? 'vacuum' : chosen;
}

export function weighedDensityKgM3(density: BaseDensity, weighing: Weighing): Big {
  const inVacuum = inVacuumKgM3(density);
  const { slope, offsetKgM3 } = BUOYANCY[BASES[density.base].unit];
  return weighing === 'air' ? inVacuum.times(slope).minus(offsetKgM3) : inVacuum;
}

/** Unrounded. */
export function weightOf(standardVolume: BigSource, density: BaseDensity, units: WeightUnits): Big {
  const kg = convertExactly(standardVolume, units.volume, 'm3').times(
    weighedDensityKgM3(density, units.weighing),
  );
  return convertExactly(kg, 'kg', units.weight);
}

/** The standard volume of a weight, unrounded. */
export function standardVolumeOf(weight: BigSource, density: BaseDensity, units: WeightUnits): Big {
  const m3 = convertExactly(weight, units.weight, 'kg').div(weighedDensityKgM3(density, units.weighing));
  return convertExactly(m3, 'm3', units.volume);
}
