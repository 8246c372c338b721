// A liquid is prepared once, then evaluated at any number of conditions.
import {
  COEFFICIENT_SCALES,
  DENSITY_SCALES,
  mapBases,
  within,
  type Base,
  type CoefficientUnit,
  type DensityUnit,
} from '../quantities';
import { GROUPS, type Band, type DensityCommodity } from './bands';
import { AT_BASE, type PreparedConditions } from './conditions';
import { ctlOfBase, ctlTo60F } from './ctl';
import { prepareDensity, solveLiquid } from './solve';

/** A liquid that is known by its density, in the unit `input`. */
export interface ByDensity {
  commodity: DensityCommodity;
  input: DensityUnit;
}

/** A liquid that is known by its coefficient of expansion at 60 °F, in the unit `input`. */
export interface ByCoefficient {
  commodity: 'C';
  input: CoefficientUnit;
}

/** What a value at base stands for. Every VCF table is one of these. */
export type ValueAtBase = (ByDensity | ByCoefficient) & { base: Base };

interface Densities {
  density60KgM3: number;
  /** The density that the liquid was made from, and where it had it. */
  givenKgM3: number;
  givenAt: PreparedConditions;
}

/** Group C has no band, and has densities only if it was given one. */
export interface Liquid extends Partial<Densities> {
  alphaPerF: number;
  band?: Band;
}

export type LiquidWithDensity = Liquid & Densities;

export function hasDensity(liquid: Liquid): liquid is LiquidWithDensity {
  return liquid.density60KgM3 !== undefined;
}

/** 11.1.6.1 and 11.1.7.1: the liquid that has a value at a base, or null outside the standard. */
export function prepareLiquid(meaning: ValueAtBase, value: number): Liquid | null {
  if (meaning.commodity === 'C') {
    const { range, fahrenheitPerDegree } = COEFFICIENT_SCALES[meaning.input];
    return within(value, range) ? { alphaPerF: value / fahrenheitPerDegree / 1e6 } : null;
  }
  const given = prepareDensity(GROUPS[meaning.commodity], DENSITY_SCALES[meaning.input].toKgM3(value));
  // At 60 °F the first guess is the answer, so the solver's tolerance must not widen the limits.
  if (meaning.base === '60F' && given.guess60KgM3 !== given.kgM3) return null;
  return solveLiquid(given, AT_BASE[meaning.base]);
}

/** 11.1.7.1: a liquid of group C, with the density at base that pressure needs. */
export function withDensity({ alphaPerF }: Liquid, givenKgM3: number, base: Base): LiquidWithDensity {
  const density60KgM3 = givenKgM3 / ctlOfBase(alphaPerF, base);
  return { alphaPerF, density60KgM3, givenKgM3, givenAt: AT_BASE[base] };
}

/** 11.1.7.1: a liquid's unrounded CTL to a base, as a function of temperature: one `exp` a call. */
export function prepareCtl({ alphaPerF }: Liquid, base: Base): (at: PreparedConditions) => number {
  const divisor = ctlOfBase(alphaPerF, base);
  return (at) => ctlTo60F(alphaPerF, at.shiftedRiseF) / divisor;
}

/** Where a density was given it is its own answer: the solver's last miss must not decide a rounding tie. */
export function wasGivenAt({ givenAt }: LiquidWithDensity, at: PreparedConditions): boolean {
  return givenAt.riseF === at.riseF && givenAt.gaugePsi === at.gaugePsi;
}

/** 11.1.7.2: for each base, a liquid's density there. */
export const DENSITY_AT_BASE = mapBases((base): ((liquid: LiquidWithDensity) => number) => {
  if (base === '60F') return (liquid) => liquid.density60KgM3;
  const at = AT_BASE[base];
  return (liquid) =>
    wasGivenAt(liquid, at)
      ? liquid.givenKgM3
      : liquid.density60KgM3 * ctlTo60F(liquid.alphaPerF, at.shiftedRiseF);
});
