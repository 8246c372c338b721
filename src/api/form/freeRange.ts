// What the free version may do. `readNumber` applies this gate to every input of the standard, in every tool.
import { within, type Range, type Unit } from '../petroleum';

/** Judged on values as typed, inclusive. Group C's coefficients and pressure have no free limit. */
export const FREE_RANGES = {
  api: { min: 25, max: 65 },
  rd: { min: 0.7201, max: 0.9042 },
  density: { min: 720, max: 904 },
  C: { min: -20, max: 60 },
  F: { min: -4, max: 140 },
} satisfies Partial<Record<Unit, Range>>;

export function freeRangeOf(unit: Unit): Range | undefined {
  return (FREE_RANGES as Partial<Record<Unit, Range>>)[unit];
}

export function isLocked(unit: Unit, value: number, fullAccess: boolean): boolean {
  const free = freeRangeOf(unit);
  return !fullAccess && free !== undefined && !within(value, free);
}
