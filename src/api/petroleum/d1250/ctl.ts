// The correction for temperature.
import type { Base } from '../quantities';
import { AT_BASE } from './conditions';

// Hermes interprets, so a lookup on `Math` in the inner loop costs as much as the arithmetic.
const { exp } = Math;

/** 11.1.6.1: the temperature shift δ₆₀. */
const SHIFT_F = 0.01374979547;

/** 11.1.6.1: ρ*, the density at 60 °F moved to IPTS-68, by its band's constants. */
export function shiftDensity(rho: number, k0: number, k1: number, k2: number): number {
  const fitted = k0 + (k1 + k2 * rho) * rho;
  const a = ((SHIFT_F / 2) * fitted) / (rho * rho);
  const b = (2 * k0 + k1 * rho) / fitted;
  const x = a * (1 + 0.8 * a);
  // x is below 7e-6, so two terms give exp(x) − 1 more exactly than a double `exp` can.
  return rho * (1 + (x * (1 + x / 2)) / (1 + a * (1 + 1.6 * a) * b));
}

/** 11.1.6.1: ρ* in group C, by its measured coefficient. */
export function shiftSpecialDensity(density60KgM3: number, alphaPerF: number): number {
  return density60KgM3 * exp(0.5 * alphaPerF * SHIFT_F * (1 + 0.4 * alphaPerF * SHIFT_F));
}

/** 11.1.6.1: α, the coefficient of thermal expansion. */
export function expansionCoefficient(shiftedKgM3: number, k0: number, k1: number, k2: number): number {
  return (k0 / shiftedKgM3 + k1) / shiftedKgM3 + k2;
}

/** 11.1.6.1: the factor from a temperature to 60 °F. */
export function ctlTo60F(alphaPerF: number, shiftedRiseF: number): number {
  return exp(-alphaPerF * shiftedRiseF * (1 + 0.8 * alphaPerF * (shiftedRiseF + SHIFT_F)));
}

/** 11.1.7: the factor from a base to 60 °F, where all the maths runs. */
export function ctlOfBase(alphaPerF: number, base: Base): number {
  return base === '60F' ? 1 : ctlTo60F(alphaPerF, AT_BASE[base].shiftedRiseF);
}
