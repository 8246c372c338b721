// Lengths as a tape gives them, and exact conversion between their units.
import type { LengthUnit } from './units';

/** A number in `ftIn` counts inches: only its text has feet. Trims, and a few tables, are in decimal feet. */
export const LENGTH_UNITS = ['mm', 'cm', 'm', 'in', 'ftIn', 'ft'] as const satisfies LengthUnit[];

/** A dip is measured up from the bottom, an ullage down from the top. */
export const LEVEL_KINDS = ['dip', 'ullage'] as const;
export type LevelKind = (typeof LEVEL_KINDS)[number];

export const INCHES_PER_FOOT = 12;

export function isLengthUnit(unit: string): unit is LengthUnit {
  return (LENGTH_UNITS as readonly string[]).includes(unit);
}
