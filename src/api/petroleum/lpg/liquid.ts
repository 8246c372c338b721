// 5.1.1.3: a liquid is taken as a blend of the two reference fluids between which its density lies.
import { mapBases, BASES, type TemperatureUnit } from '../quantities';
import { FLUIDS, type Fluid } from './fluids';

const { pow } = Math;

export function toKelvin(degrees: number, unit: TemperatureUnit): number {
  return unit === 'C' ? degrees + 273.15 : (degrees + 459.67) / 1.8;
}

export function fromKelvin(kelvin: number, unit: TemperatureUnit): number {
  return unit === 'C' ? kelvin - 273.15 : kelvin * 1.8 - 459.67;
}

export const BASE_K = mapBases((base) => toKelvin(BASES[base].degrees, BASES[base].unit));

/** Two neighbouring fluids. Its functions close over their constants, which Hermes reads faster than fields. */
export interface Pair {
  light: Fluid;
  heavy: Fluid;
  /** h */
  scaling: number;
  /** M, of the blend with the heavy fluid's share δ, at τ = 1 − T/Tc. */
  saturated(share: number, tau: number): number;
  /** γ·C: the relative density at a temperature that is not above the blend's critical one. */
  rdAt(rd60: number, kelvin: number): number;
}

function pairOf(light: Fluid, heavy: Fluid): Pair {
  const [a1, a2, a3, a4] = light.k;
  const [b1, b2, b3, b4] = heavy.k;
  const { rd60: lightRd, criticalK: lightK, criticalMolPerL: lightMolPerL } = light;
  const { criticalMolPerL: heavyMolPerL } = heavy;
  const [rdSpan, spanK, kelvin60] = [heavy.rd60 - lightRd, heavy.criticalK - lightK, BASE_K['60F']];
  const scaling =
    (light.criticalCompressibility * lightMolPerL) / (heavy.criticalCompressibility * heavyMolPerL);
  const saturated = (share: number, tau: number): number => {
    let s1 = lightMolPerL;
    let s2 = heavyMolPerL;
    // At the critical point itself, a double's last bit can leave τ below 0.
    if (tau > 0) {
      const power35 = pow(tau, 0.35);
      const power65 = tau / power35;
      const square = tau * tau;
      s1 *= 1 + (a1 * power35 + (a3 + a4 * tau) * square) / (1 + a2 * power65);
      s2 *= 1 + (b1 * power35 + (b3 + b4 * tau) * square) / (1 + b2 * power65);
    }
    return s1 / (1 + share * (s1 / (scaling * s2) - 1));
  };
  const rdAt = (rd60: number, kelvin: number): number => {
    const share = (rd60 - lightRd) / rdSpan;
    const criticalK = lightK + share * spanK;
    return (rd60 * saturated(share, 1 - kelvin / criticalK)) / saturated(share, 1 - kelvin60 / criticalK);
  };
  return { light, heavy, scaling, saturated, rdAt };
}

/** Lightest first. */
export const PAIRS: readonly Pair[] = FLUIDS.slice(1).map((heavy, i) => pairOf(FLUIDS[i], heavy));

export interface Blend {
  rd60: number;
  pair: Pair;
  /** δ */
  share: number;
  criticalK: number;
}

/** Of a relative density at 60 °F that is not above the heaviest fluid's. */
export function blendOf(rd60: number): Blend {
  let i = 0;
  while (PAIRS[i].heavy.rd60 < rd60) i++;
  const pair = PAIRS[i];
  const { light, heavy } = pair;
  const share = (rd60 - light.rd60) / (heavy.rd60 - light.rd60);
  return { rd60, pair, share, criticalK: light.criticalK + share * (heavy.criticalK - light.criticalK) };
}

/** The unrounded CTL to a base, at one `pow` a call. There is no liquid above the critical temperature. */
export function prepareCtl(
  { pair: { saturated }, share, criticalK }: Blend,
  baseK: number,
): (at: { kelvin: number }) => number | null {
  const atBase = saturated(share, 1 - baseK / criticalK);
  return ({ kelvin }) => (kelvin > criticalK ? null : saturated(share, 1 - kelvin / criticalK) / atBase);
}
