// The evaluator: make a liquid, then evaluate it at some conditions towards a base. No table is needed.
import type { Conditions } from '../conditions';
import type { Evaluation } from '../method';
import { checkField, fail, type Outcome } from '../problems';
import { DENSITY_SCALES, mapBases, type Base } from '../quantities';
import { GROUPS, type Band } from './bands';
import { prepareConditions, shiftedTemperatureF } from './conditions';
import { compressibility, cplOf } from './cpl';
import { ctlOfBase, ctlTo60F, shiftDensity, shiftSpecialDensity } from './ctl';
import { glassFactor } from './glass';
import { checkConditions, limitAtBase, observedLimit, SPECIAL_DENSITY_LIMIT } from './limits';
import {
  DENSITY_AT_BASE,
  hasDensity,
  prepareCtl,
  prepareLiquid,
  wasGivenAt,
  withDensity,
  type ByDensity,
  type Liquid,
  type ValueAtBase,
} from './liquid';
import { prepareDensity, solveLiquid } from './solve';

/** 11.1.6.1 and 11.1.7.1. `specialKgM3` is group C's density at that base; other groups ignore it. */
export function liquidAtBase(
  meaning: ValueAtBase,
  value: number,
  specialKgM3?: number,
): Outcome<{ liquid: Liquid }> {
  const failure = checkField('value', limitAtBase(meaning), value);
  if (failure) return failure;
  const liquid = prepareLiquid(meaning, value)!;
  if (meaning.commodity !== 'C' || specialKgM3 === undefined) return { ok: true, liquid };
  return (
    checkField('density', SPECIAL_DENSITY_LIMIT, specialKgM3) ?? {
      ok: true,
      liquid: withDensity(liquid, specialKgM3, meaning.base),
    }
  );
}

export interface GlassCorrection {
  factor: number;
  /** The observed density times the factor. */
  correctedKgM3: number;
}

/** 11.1.6.2 and 11.1.7.2. With `glassBase`, the value is from a glass hydrometer calibrated there. */
export function liquidObserved(
  meaning: ByDensity,
  value: number,
  conditions: Conditions,
  glassBase?: Base,
): Outcome<{ liquid: Liquid; glass?: GlassCorrection }> {
  const failure = checkField('value', observedLimit(meaning), value) ?? checkConditions(conditions);
  if (failure) return failure;
  const at = prepareConditions(conditions);
  const factor = glassBase ? glassFactor(at, glassBase) : 1;
  const correctedKgM3 = DENSITY_SCALES[meaning.input].toKgM3(value) * factor;
  const liquid = solveLiquid(prepareDensity(GROUPS[meaning.commodity], correctedKgM3), at);
  if (!liquid) return fail({ kind: 'noSolution' });
  return { ok: true, liquid, glass: glassBase && { factor, correctedKgM3 } };
}

/** Every figure, unrounded. The optional ones need a density, which group C may lack; it never has a band. */
export interface D1250Evaluation extends Evaluation {
  glass?: GlassCorrection;
  band?: Band;
  /** ρ* (11.1.6.1) */
  shiftedDensityKgM3?: number;
  /** α (11.1.6.1) */
  alphaPerF: number;
  /** t* (11.1.5.3) */
  shiftedTemperatureF: number;
  /** From the temperature to 60 °F (11.1.6.1). */
  ctlTo60F: number;
  /** From the base to 60 °F (11.1.7). CTL is the ratio of the two. */
  ctlOfBase: number;
  /** The pressure as it counts: never negative. */
  gaugePsi: number;
  /** In 10⁻⁵ per psi (11.1.6.1). */
  fp?: number;
  densityKgM3?: Record<Base | 'atConditions', number>;
}

/** 11.1.6.1 and 11.1.7.1 */
export function evaluate(liquid: Liquid, conditions: Conditions, base: Base): Outcome<D1250Evaluation> {
  const failure = checkConditions(conditions);
  if (failure) return failure;
  const at = prepareConditions(conditions);
  const { alphaPerF, band } = liquid;
  const ctl = prepareCtl(liquid, base)(at);
  const byTemperature = {
    ok: true,
    band,
    alphaPerF,
    shiftedTemperatureF: shiftedTemperatureF(at),
    ctlTo60F: ctlTo60F(alphaPerF, at.shiftedRiseF),
    ctlOfBase: ctlOfBase(alphaPerF, base),
    gaugePsi: at.gaugePsi,
    ctl,
  } as const;
  if (!hasDensity(liquid)) {
    if (at.gaugePsi > 0) return fail({ kind: 'densityNeeded', field: 'density' });
    return { ...byTemperature, cpl: 1, ctpl: ctl };
  }

  const { density60KgM3, givenKgM3 } = liquid;
  const shiftedDensityKgM3 = band
    ? shiftDensity(density60KgM3, band.k0, band.k1, band.k2)
    : shiftSpecialDensity(density60KgM3, alphaPerF);
  const fp = compressibility(shiftedDensityKgM3, at);
  const cpl = cplOf(fp, at);
  const densityKgM3 = {
    atConditions: wasGivenAt(liquid, at) ? givenKgM3 : density60KgM3 * byTemperature.ctlTo60F * cpl,
    ...mapBases((each) => DENSITY_AT_BASE[each](liquid)),
  };
  return { ...byTemperature, shiftedDensityKgM3, fp, cpl, ctpl: ctl * cpl, densityKgM3 };
}
