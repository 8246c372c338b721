// The correction for pressure.
import { shiftedTemperatureF, type PreparedConditions } from './conditions';

/** 11.1.6.1: Fp, the compressibility in 10⁻⁵ per psi. */
export function compressibility(shiftedKgM3: number, at: PreparedConditions): number {
  const t = shiftedTemperatureF(at);
  return Math.exp(-1.9947 + 0.00013427 * t + (793920 + 2326 * t) / (shiftedKgM3 * shiftedKgM3));
}

/** 11.1.6.1: the factor from a pressure to the atmosphere's. */
export function cplOf(fp: number, { gaugePsi }: PreparedConditions): number {
  return 1 / (1 - 1e-5 * fp * gaugePsi);
}

/** 11.1.6.2: Dp, what pressure adds to the divisor of Newton's step. */
export function pressureSlope(density60KgM3: number, fp: number, at: PreparedConditions): number {
  const byTemperature = 7.9392 + 0.02326 * (at.riseF + 60);
  return (-2 * cplOf(fp, at) * at.gaugePsi * fp * byTemperature) / (density60KgM3 * density60KgM3);
}
