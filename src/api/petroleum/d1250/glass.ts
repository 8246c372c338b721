// A glass hydrometer grows with heat, and so reads too dense. ASTM D1298 (API MPMS 9.1) corrects for that;
// the tables of D1250-08 do not.
import { BASES, type Base, type TemperatureUnit } from '../quantities';
import type { PreparedConditions } from './conditions';

/** ASTM D1298: the expansion of the glass, per degree and per degree squared. */
const GLASS_EXPANSION: Record<TemperatureUnit, [number, number]> = {
  F: [0.00001278, 0.0000000062],
  C: [0.000023, 0.00000002],
};

/** ASTM D1298: multiplies the density that is read from a hydrometer calibrated at a base. */
export function glassFactor(at: PreparedConditions, calibratedAt: Base): number {
  const { degrees, unit } = BASES[calibratedAt];
  const [linear, square] = GLASS_EXPANSION[unit];
  const rise = (unit === 'C' ? at.celsius : at.riseF + 60) - degrees;
  return 1 - linear * rise - square * rise * rise;
}
