// Lengths as a tape gives them, and exact conversion between their units.
import type { Big, BigSource } from 'big.js';
import { convertExactly, Exact, type LengthUnit } from './units';

/** A number in `ftIn` counts inches: only its text has feet. */
export const LEVEL_UNITS = ['mm', 'cm', 'm', 'in', 'ftIn'] as const;
/** Trims, and a few tables, are in decimal feet. */
export const LENGTH_UNITS = [...LEVEL_UNITS, 'ft'] as const satisfies LengthUnit[];
export type LevelUnit = (typeof LEVEL_UNITS)[number];

/** A dip is measured up from the bottom, an ullage down from the top. */
export const LEVEL_KINDS = ['dip', 'ullage'] as const;
export type LevelKind = (typeof LEVEL_KINDS)[number];

export const INCHES_PER_FOOT = 12;

export function isLengthUnit(unit: string): unit is LengthUnit {
  return (LENGTH_UNITS as readonly string[]).includes(unit);
}

export function convertLength(value: BigSource, from: LengthUnit, to: LengthUnit): Big {
  return convertExactly(value, from, to);
}

/** In inches, from the three numbers that a number pad can type. */
export function inchesOf(feet: BigSource, inches: BigSource, eighths: BigSource = 0): Big {
  return Exact(feet).times(INCHES_PER_FOOT).plus(inches).plus(Exact(eighths).div(8));
}
