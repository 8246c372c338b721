// The converter's arithmetic, and how it rounds.
import { Big, type BigSource } from 'big.js';
import { DENSITY_BASES, densityOn, tableOnBasis, type DensityBasis } from '../measure/density';
import { convertExactly, isTemperature } from '../measure/units';
import { DECIMALS, type Commodity } from '../petroleum';
import type { PlainUnit } from './units';

/** Rounded as the converter shows it. */
export function convert(value: BigSource, from: PlainUnit, to: PlainUnit): Big {
  const exact = convertExactly(value, from, to);
  if (isTemperature(to)) return exact.round(2, Big.roundHalfEven);
  if (to === 'cm3' || to === 'in3') return exact.round(6, Big.roundHalfEven);
  return exact.abs().lt(1) ? exact.prec(6, Big.roundHalfEven) : exact.round(4, Big.roundHalfEven);
}

/** Rounded as the tables print. There is none where `densityOn` has none. */
export function convertDensity(
  value: number,
  from: DensityBasis,
  to: DensityBasis,
  commodity: Commodity,
): number | undefined {
  const exact = densityOn(to, value, from, commodity);
  return exact === undefined
    ? exact
    : tableOnBasis(from, commodity)!.method.round(exact, 10 ** DECIMALS[DENSITY_BASES[to].input]);
}
