import type { Conditions } from '../conditions';
import { printableRange, rangeLimit, type Limit } from '../limits';
import { checkField, checkPressure, type Failure } from '../problems';
import { COEFFICIENT_SCALES, DENSITY_SCALES, within, type TemperatureUnit } from '../quantities';
import { GROUPS } from './bands';
import {
  DENSITY_AT_BASE,
  prepareLiquid,
  type ByDensity,
  type LiquidWithDensity,
  type ValueAtBase,
} from './liquid';

/** 11.1.2.3 */
export const TEMPERATURE_LIMITS: Record<TemperatureUnit, Limit> = {
  F: rangeLimit('F', { min: -58, max: 302 }),
  C: rangeLimit('C', { min: -50, max: 150 }),
};

/** Group C's density at base. The standard sets no limit; this is the span over which others use Fp. */
export const SPECIAL_DENSITY_LIMIT = rangeLimit('density', GROUPS.A.at60KgM3);

/** 11.1.2.3: for a value at base. A density's limits are on what it comes to at 60 °F. */
export function limitAtBase(meaning: ValueAtBase): Limit {
  if (meaning.commodity === 'C') return rangeLimit(meaning.input, COEFFICIENT_SCALES[meaning.input].range);
  const { commodity, input, base } = meaning;
  const { min, max } = GROUPS[commodity].at60KgM3;
  const ends = [min, max].map((end) => {
    const liquid = prepareLiquid({ commodity, input: 'density', base: '60F' }, end) as LiquidWithDensity;
    return DENSITY_SCALES[input].fromKgM3(DENSITY_AT_BASE[base](liquid));
  });
  const accepts = (value: number): boolean => prepareLiquid(meaning, value) !== null;
  return { unit: input, range: printableRange(input, ends), accepts };
}

/** 11.1.6.2: for an observed density. One within it can still have no solution. */
export function observedLimit({ commodity, input }: ByDensity): Limit {
  const { observedKgM3 } = GROUPS[commodity];
  const { toKgM3, fromKgM3 } = DENSITY_SCALES[input];
  const range = printableRange(input, [observedKgM3.min, observedKgM3.max].map(fromKgM3));
  return { unit: input, range, accepts: (value) => within(toKgM3(value), observedKgM3) };
}

/** 11.1.6.1 */
export function checkConditions(conditions: Conditions): Failure | null {
  const { temperature, temperatureUnit } = conditions;
  return (
    checkField('temperature', TEMPERATURE_LIMITS[temperatureUnit], temperature) ?? checkPressure(conditions)
  );
}
