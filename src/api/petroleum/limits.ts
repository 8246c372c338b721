import { DECIMALS, within, type PressureUnit, type Range, type Unit } from './quantities';

/** What the standard takes for one input. */
export interface Limit {
  unit: Unit;
  /** For messages: the widest printable values that are accepted. */
  range: Range;
  accepts: (value: number) => boolean;
}

/** The two inputs that every table has. */
export const INPUTS = ['value', 'temperature'] as const;
export type Input = (typeof INPUTS)[number];

/** The printable values between two ends, which may come in either order. */
export function printableRange(unit: Unit, ends: number[]): Range {
  const scale = 10 ** DECIMALS[unit];
  return {
    min: Math.ceil(Math.min(...ends) * scale) / scale,
    max: Math.floor(Math.max(...ends) * scale) / scale,
  };
}

export function rangeLimit(unit: Unit, range: Range): Limit {
  return {
    unit,
    range: printableRange(unit, [range.min, range.max]),
    accepts: (value) => within(value, range),
  };
}

/** Gauge, from a full vacuum to 1,500 psi (11.1.2.3). Each end is rounded outwards, as people type it. */
export const PRESSURE_LIMITS: Record<PressureUnit, Limit> = {
  psi: rangeLimit('psi', { min: -14.7, max: 1500 }),
  kPa: rangeLimit('kPa', { min: -101.33, max: 10342.14 }),
  bar: rangeLimit('bar', { min: -1.0133, max: 103.4214 }),
};

export type LimitProblem = { kind: 'notANumber' } | ({ kind: 'outOfRange' } & Range);

export function checkLimit(limit: Limit, value: number): LimitProblem | null {
  if (!Number.isFinite(value)) return { kind: 'notANumber' };
  return limit.accepts(value) ? null : { kind: 'outOfRange', ...limit.range };
}
